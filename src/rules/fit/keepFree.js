// The room that a space keeps free, as it is typed and shown.
import { AXES } from "@/constants/marks";
import { listed, t } from "@/constants/strings";
import { nullIfEmpty } from "@/rules/item/shape";
import { readTypedValue } from "@/rules/reading/typedValue";
import { measurementText, showValue } from "@/rules/units/conversion";

/** By axis, the text for a field in `unit`. */
export const keepFreeTexts = (keepFree, unit, mark) =>
  Object.fromEntries(
    AXES.map((axis) => {
      const free = keepFree?.[axis];
      if (!free) return [axis, ""];
      return [
        axis,
        free.unit === unit ? showValue(free, mark) : measurementText(free, "asEntered", mark),
      ];
    }),
  );

/** Gives `{ keepFree, problems }`, both by axis. An empty field or a 0 keeps nothing free. */
export function readKeepFree(texts, unit, mark) {
  const [keepFree, problems] = [{}, {}];
  for (const axis of AXES.filter((each) => !/^\s*0?\s*$/.test(texts[each]))) {
    const read = readTypedValue(texts[axis], unit, mark);
    if (read.problem) problems[axis] = "plainLength";
    else keepFree[axis] = { value: read.value, unit: read.unit };
  }
  return { keepFree: nullIfEmpty(keepFree), problems };
}

/** Such as "Kept free: height 5 cm", or null. */
export function describeKeepFree(keepFree, mark) {
  const sides = Object.entries(keepFree ?? {}).map(([axis, free]) =>
    t("fitAnswers.side", {
      axis: t(`fitAxes.${axis}.word`),
      amount: measurementText(free, "asEntered", mark),
    }),
  );
  return sides.length > 0 ? t("fitAnswers.keptFree", { sides: listed(sides) }) : null;
}
