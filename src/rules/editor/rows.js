import { LIMITS } from "@/constants/limits";
import { LENGTH_UNITS } from "@/constants/units";
import { caseKey } from "@/rules/common/text";

const isBlank = (text) => text.trim() === "";

export const blankRow = (id, unit) => ({ id, label: "", text: "", unit, template: null });

/** What was decided for a row holds while it has the label that it had then. Otherwise undefined. */
export const decidedAxis = ({ label, axis, markedAs }) =>
  markedAs !== undefined && caseKey(label) === caseKey(markedAs) ? axis : undefined;

/** The length unit that a template gave last. A row's own unit may be a typed one, which must not spread. */
export const lastTemplateUnit = (rows) =>
  rows.findLast((row) => row.template?.unit in LENGTH_UNITS)?.template.unit;

/** A row made from a template field, which it remembers so as to tell whether it was touched. */
export const templateRow = (field, id) => ({ id, ...field, text: "", template: field });

/** A row without its value. Like a template's, it is dropped if it stays empty. */
export const clearedRow = (row) => ({ ...row, text: "", template: { label: row.label } });

export const isBlankRow = (row) => isBlank(row.label + row.text);

const keepsTemplateLabel = (row) => row.label === row.template?.label;

/** Dropped on save: a template row without a value, or a wholly blank one. */
export const isUnusedRow = (row) =>
  isBlank(row.text) && (isBlank(row.label) || keepsTemplateLabel(row));

export const areUntouched = (rows) =>
  rows.every(
    (row) => isBlank(row.text) && keepsTemplateLabel(row) && row.unit === row.template.unit,
  );

/** The template fields whose labels no row has yet: those that fit, and how many do not. */
export function fieldsToAdd(rows, template) {
  const present = new Set(rows.map((row) => caseKey(row.label)));
  const missing = template.filter((field) => !present.has(caseKey(field.label)));
  const fitting = missing.slice(0, LIMITS.rows - rows.length);
  return { fitting, leftOut: missing.length - fitting.length };
}

export function withRowMoved(rows, from, to) {
  if (to < 0 || to >= rows.length) return rows;
  const moved = [...rows];
  moved.splice(to, 0, ...moved.splice(from, 1));
  return moved;
}

export const withRowChanged = (rows, id, changes) =>
  rows.map((row) => (row.id === id ? { ...row, ...changes } : row));

export const withoutRow = (rows, id) => rows.filter((row) => row.id !== id);

export const withRowAt = (rows, row, index) => [...rows.slice(0, index), row, ...rows.slice(index)];

/** The empty length rows in another unit. A template's row still counts as untouched. */
export const withEmptyRowsIn = (rows, unit) =>
  rows.map((row) =>
    isBlank(row.text) && row.unit in LENGTH_UNITS
      ? { ...row, unit, template: row.template && { ...row.template, unit } }
      : row,
  );
