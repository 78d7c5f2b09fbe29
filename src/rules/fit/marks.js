// Which side each row of a marked item limits. What a label says for certain is done, and the rest is asked.
import { ROOM_CATEGORY_ID } from "@/constants/categories";
import { AXES, UNSURE } from "@/constants/marks";
import { t } from "@/constants/strings";
import { sameData } from "@/rules/common/sameData";
import { kindOf } from "@/rules/fit/kinds";
import { templateSideNamed } from "@/rules/reading/phrases";
import { tokensOf } from "@/rules/reading/tokens";
import { isLength } from "@/rules/units/lengths";

export const axesOf = (fitAs) => (fitAs === "doorway" ? ["width", "height"] : AXES);

/** The axis of a label that is just a side's name or a built-in template's, or else undefined. */
export function certainAxis(label, { categoryId, fitAs }) {
  const tokens = tokensOf(label).filter(({ text }) => text !== "." && text !== ":");
  const isName = tokens.length === 1 && tokens[0].type === "side" && tokens[0].form !== "compound";
  const name = isName ? tokens[0].meaning : templateSideNamed(tokens);
  const axis = name === "length" && categoryId === ROOM_CATEGORY_ID ? "depth" : name;
  return axesOf(fitAs).includes(axis) ? axis : undefined;
}

export function axisOf(row, item) {
  if (!item.fitAs || !isLength(row)) return null;
  const isDecided = row.axis === null || axesOf(item.fitAs).includes(row.axis);
  return isDecided ? row.axis : (certainAxis(row.label, item) ?? UNSURE);
}

/** An item in which each length row has the axis that was decided for it, or a certain one, or is unsure. */
export const withRowsMarked = (item) => ({
  ...item,
  ...(item.fitAs !== "space" && { keepFree: null, wayIn: null }),
  measurements: item.measurements.map((row) => ({ ...row, axis: axisOf(row, item) })),
});

/** The item marked as another kind, or as none. What was decided for its rows goes. */
export const markedAs = (item, fitAs) =>
  withRowsMarked({
    ...item,
    fitAs,
    measurements: item.measurements.map((row) => ({ ...row, axis: undefined })),
  });

/** The item with the marks that the check goes by, which for unmarked furniture are not stored. */
export const asChecked = (item) => (item.fitAs ? item : markedAs(item, kindOf(item)));

/** Whether changing the mark would lose nothing that the user chose. */
export const isPlainlyMarked = (item) =>
  !item.keepFree &&
  !item.wayIn &&
  sameData(markedAs(item, item.fitAs).measurements, item.measurements);

export const unsureRows = ({ measurements }) => measurements.filter(({ axis }) => axis === UNSURE);

export const uncountedRows = ({ measurements }) =>
  measurements.filter((row) => isLength(row) && row.axis === null);

/** `axes` has an axis or null by row id. */
export const withAxes = (item, axes) => ({
  ...item,
  measurements: item.measurements.map((row) =>
    row.id in axes ? { ...row, axis: axes[row.id] } : row,
  ),
});

export function describeAxis(axis) {
  if (axis === UNSURE) return t("marking.unsure");
  return axis ? t("marking.countsAs", { axis: t(`fitAxes.${axis}.word`) }) : t("marking.none");
}
