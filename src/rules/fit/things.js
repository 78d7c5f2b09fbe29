// From a saved thing to a product's size, and back.
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { LIMITS } from "@/constants/limits";
import { AXES } from "@/constants/marks";
import { asChecked, unsureRows } from "@/rules/fit/marks";
import { sideRows } from "@/rules/labels/asRows";
import { labelOf } from "@/rules/labels/readLabel";
import { labelKindNamed } from "@/rules/reading/phrases";
import { isNumeric, isUnknown, textOf, tokensOf } from "@/rules/reading/tokens";
import { exactLength } from "@/rules/units/lengths";

/** A thing as a shop label, as large as its largest row on each axis. It has the `thing`, with its marks. */
export function labelOfThing(item) {
  const thing = asChecked(item);
  const sides = {};
  for (const { axis, value, unit } of thing.measurements.filter((row) => AXES.includes(row.axis))) {
    const length = exactLength(value, unit);
    if (!(sides[axis]?.length >= length))
      sides[axis] = { least: value, greatest: value, unit, length };
  }
  return { ...labelOf(sides), thing, isUnsure: unsureRows(thing).length > 0 };
}

export const hasSides = (label) => AXES.some((axis) => label[axis]);

const endsName = (token) =>
  isNumeric(token) ||
  ["side", "unit", "joiner", "amount"].includes(token.type) ||
  labelKindNamed([token]);

/** The first words of a label that are no part of its size, or else nothing. */
export function nameInLabel(text) {
  const runs = [[]];
  for (const token of tokensOf(text)) {
    if (endsName(token)) runs.push([]);
    else runs.at(-1).push(token);
  }
  const words =
    runs.find((run) =>
      run.some((token) => isUnknown(token) && /\p{L}{3}|[\u3040-\u9fff]/u.test(token.text)),
    ) ?? [];
  const [first, last] = [
    words.findIndex(({ isWord }) => isWord),
    words.findLastIndex(({ isWord }) => isWord),
  ];
  return [...textOf(words.slice(first, last + 1), text)]
    .slice(0, LIMITS.nameLength)
    .join("")
    .trim();
}

/** The content of the item that keeps a label. A range gives two rows, of which the greater counts. */
export function thingOfLabel(label, { name, group }, newId) {
  const rowsOf = sideRows();
  const measurements = AXES.flatMap((axis) =>
    rowsOf({ unit: label.unit, [axis]: label[axis] }).map((row) => ({ ...row, id: newId(), axis })),
  );
  return { id: newId(), name, group, categoryId: OTHER_CATEGORY_ID, fitAs: "thing", measurements };
}
