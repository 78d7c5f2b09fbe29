// Spreads a shop's label that was typed into one value field over the rows of its sides.
import { LIMITS } from "@/constants/limits";
import { AXES } from "@/constants/marks";
import { t } from "@/constants/strings";
import { caseKey } from "@/rules/common/text";
import { blankRow, withRowChanged } from "@/rules/editor/rows";
import { certainAxis } from "@/rules/fit/marks";
import { sideRows } from "@/rules/labels/asRows";
import { readShopLabel, upright } from "@/rules/labels/readLabel";
import { readTypedValue } from "@/rules/reading/typedValue";
import { showValue } from "@/rules/units/conversion";
import { isLength } from "@/rules/units/lengths";

/**
 * @typedef {object} Fill
 * @property {{ id?: string, label: string, text: string, unit: string }[]} sides One without an id is a new row.
 * @property {string[]} notUsed
 */

function labelsIn(row, decimalMark) {
  if (!isLength(row) || !row.text.trim()) return [];
  if (!readTypedValue(row.text, row.unit, decimalMark).problem) return [];
  const read = readShopLabel(row.text, row.unit, decimalMark);
  return (read.readings ?? [read]).filter((label) => AXES.filter((axis) => label[axis]).length > 1);
}

function freeLabel(wanted, rows) {
  const taken = new Set(rows.map(({ label }) => caseKey(label)));
  let label = wanted;
  for (let number = 2; taken.has(caseKey(label)); number++) label = `${wanted} ${number}`;
  return label;
}

/** @returns {Fill[]} The ways to fill rows from the one with this id. No other row's value changes. */
export function fillsFrom(draft, source, decimalMark) {
  const labels = labelsIn(source, decimalMark);
  if (labels.length === 0) return [];
  const axisOf = ({ label }) => certainAxis(label, { categoryId: draft.categoryId });
  // The sides of a row that the user called "Mattress" are the mattress's, not the item's.
  const ownName = !source.template && !axisOf(source) && source.label.trim();
  const isEmpty = (row) =>
    isLength(row) && row.label.trim() && (row.id === source.id || !row.text.trim());
  const empty = ownName ? [] : draft.rows.filter(isEmpty);
  const rowsOf = sideRows();

  function fill(label, targetOf) {
    const sides = [];
    for (const [at, side] of rowsOf(label).entries()) {
      const name = ownName ? t("import.sideOf", { label: ownName, side: side.label }) : side.label;
      const target = targetOf(side, at) ?? { label: freeLabel(name, [...draft.rows, ...sides]) };
      sides.push({
        id: target.id,
        label: target.label,
        text: showValue(side, decimalMark),
        unit: side.unit,
      });
    }
    return { sides, notUsed: label.notUsed };
  }
  const byName = (side) => axisOf(side) && empty.find((row) => axisOf(row) === axisOf(side));

  return labels.flatMap((label) => {
    if (!label.isPair) return fill(label, byName);
    const hasRoom = empty.length > 1 && rowsOf(label).length === 2;
    return hasRoom
      ? fill(label, (_, at) => empty[at])
      : [label, upright(label)].map((each) => fill(each, byName));
  });
}

/** The rows after a fill, or null if that takes more than an item holds. */
export function filledRows(rows, sourceId, { sides }, newId) {
  const source = rows.find(({ id }) => id === sourceId);
  const stays = source.template || sides.some(({ id }) => id === sourceId);
  const added = sides
    .filter(({ id }) => !id)
    .map(({ id: _, ...side }) => ({ ...blankRow(newId()), ...side }));
  // New rows take the place of a row that goes.
  let filled = stays
    ? [...withRowChanged(rows, sourceId, { text: "" }), ...added]
    : rows.flatMap((row) => (row === source ? added : row));
  for (const { id, text, unit } of sides) filled = withRowChanged(filled, id, { text, unit });
  return filled.length > LIMITS.rows ? null : filled;
}
