import { AXES } from "@/constants/marks";
import { t } from "@/constants/strings";
import { labelOf, readShopLabel } from "@/rules/labels/readLabel";
import { showValue } from "@/rules/units/conversion";

/**
 * The three side fields as typed, and their unit.
 * @typedef {{ unit: string, width: string, depth: string, height: string, isPair?: boolean, wasPair?: boolean }} SideTexts
 */

function showSide(side, unit, mark) {
  return side
    ? [...new Set([side.least, side.greatest])]
        .map((value) => showValue({ value, unit }, mark))
        .join("-")
    : "";
}

/** @returns {SideTexts} */
export const sideTextsOf = (label, mark) => ({
  unit: label.unit,
  isPair: label.isPair,
  ...Object.fromEntries(AXES.map((axis) => [axis, showSide(label[axis], label.unit, mark)])),
});

/** The sides as one line that reads back the same: with their letters, unless they are a pair, or three and not `isNamed`. */
export function showSides(sides, isNamed = false) {
  const given = AXES.filter((axis) => sides[axis].trim());
  const isInOrder =
    (given.length === AXES.length && !isNamed) || (sides.isPair && `${given}` === "width,depth");
  const parts = given.map(
    (axis) => (isInOrder ? "" : `${t(`fitAxes.${axis}.letter`)} `) + sides[axis].trim(),
  );
  return given.length > 0 ? `${parts.join(" × ")} ${sides.unit}` : "";
}

export const showLabel = (label, mark) => showSides(sideTextsOf(label, mark));

function readSideField(text, unit, mark) {
  const read = readShopLabel(text, unit, mark, { isUnitSure: true });
  if (read.problem) return { problem: read.readings ? "unclearSide" : read.problem };
  const isOne = !read.depth && !read.height && read.notUsed.length === 0;
  return isOne ? { ...read.width, unit: read.unit } : { problem: "unclearSide" };
}

/** Reads the side fields like a label. A problem comes with the `axis` of its field. */
function readSides(sides, mark) {
  const read = {};
  for (const axis of AXES.filter((each) => sides[each].trim())) {
    read[axis] = readSideField(sides[axis], sides.unit, mark);
    if (read[axis].problem) return { ...read[axis], axis };
  }
  if (Object.keys(read).length === 0) return { problem: "noSize" };
  return {
    ...labelOf(read),
    isPair: Boolean(sides.isPair && read.width && read.depth && !read.height),
  };
}

/**
 * What the size fields hold: the `label` to check, or a `problem`, and the `sides` to show.
 * Edited sides count before the text.
 */
export function readSizeForm({ text, sides }, defaultUnit, mark) {
  const read = sides ? readSides(sides, mark) : readShopLabel(text, defaultUnit, mark);
  const shown = sides ?? sideTextsOf(read.problem ? { unit: defaultUnit } : read, mark);
  if (text.trim() === "") return { sides: shown };
  return read.problem ? { ...read, sides: shown } : { label: read, sides: shown };
}

/** Whether a search query reads as two or three sides. */
export function readsAsSize(query, mark) {
  const read = readShopLabel(query, "cm", mark);
  const [label] = read.readings ?? [read];
  return AXES.filter((axis) => label[axis]).length > 1;
}

/** Two sides that had no names, with the second as the depth or as the height. */
export const withSecondAs = (sides, axis) => ({
  ...sides,
  depth: "",
  height: "",
  [axis]: sides.depth || sides.height,
  isPair: false,
  wasPair: true,
});
