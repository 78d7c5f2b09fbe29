import { t } from "@/constants/strings";
import { caseKey } from "@/rules/common/text";
import { measurementText, showValue } from "@/rules/units/conversion";
import { isLength } from "@/rules/units/lengths";
import { unbroken } from "@/rules/units/numbers";

export const SHOWN_ROWS = 2;

const SIDE_OF_FIELD = { width: "width", depth: "depth", height: "height", ceilingHeight: "height" };

function shortLabel(label) {
  const field = Object.keys(SIDE_OF_FIELD).find(
    (key) => caseKey(t(`fields.${key}`)) === caseKey(label),
  );
  return field ? t(`fitAxes.${SIDE_OF_FIELD[field]}.letter`) : label;
}

/**
 * What follows an entry's first two measurements, as its `text` and its `name` for a screen reader:
 * the third if it is the last, such as "H 83", or else how many more there are. Null for none.
 */
export function rowBadge({ preview, rowCount }, decimalMark) {
  const count = rowCount - SHOWN_ROWS;
  if (count < 1) return null;
  if (count > 1) return { text: `+${count}`, name: t("detail.moreRows", { count }) };
  const last = preview[SHOWN_ROWS];
  const whole = measurementText(last, "asEntered", decimalMark);
  const isSameUnit = isLength(last) && preview.every(({ unit }) => unit === last.unit);
  const value = isSameUnit ? showValue(last, decimalMark) : whole;
  return {
    text: unbroken(`${shortLabel(last.label)}\u00a0${value}`),
    name: `${last.label} ${whole}`,
  };
}
