import { DEFAULT_RADIUS } from "@/constants/limits";
import { TEXT_UNIT } from "@/constants/units";
import { rowFieldKey, startFormCheck } from "@/rules/editor/formCheck";
import { decidedAxis, isUnusedRow } from "@/rules/editor/rows";
import { tokensOf } from "@/rules/reading/tokens";
import { readTypedValue } from "@/rules/reading/typedValue";
import { applySchema, FIELDS } from "@/rules/schemas";

/** Whole metres, or 0 if unreadable. A radius is at least 50, so "1,000" has only one reading. */
export function readRadius(typed) {
  const text = tokensOf(typed)
    .map((token) => token.text)
    .join(" ");
  if (text === "") return DEFAULT_RADIUS;
  const digits = /^(\d[., ]\d{3}|\d+)(?: m)?$/.exec(text)?.[1] ?? "";
  return Number(digits.replace(/\D/, ""));
}

/** A row's `{ value, unit }`, or its `{ problem }`. */
export const readRowValue = ({ text, unit }, decimalMark) =>
  unit === TEXT_UNIT
    ? { ...applySchema(FIELDS.textValue, text), unit }
    : readTypedValue(text, unit, decimalMark);

/** Checks a draft. With no `problems`, `content` is what to save and `dropped` counts unused rows. */
export function readDraft(draft, decimalMark) {
  const { problems, take, field } = startFormCheck();
  const { itemId, categoryId, fitAs, photos, place } = draft;
  const name = field("name", FIELDS.itemName, draft.name);
  const measurements = draft.rows
    .filter((row) => !isUnusedRow(row))
    .map((row) => {
      const label = field(rowFieldKey(row.id, "label"), FIELDS.label, row.label);
      const { value, unit } = take(rowFieldKey(row.id, "value"), readRowValue(row, decimalMark));
      return { id: row.id, label, value, unit, axis: decidedAxis(row) };
    });
  const content = {
    id: itemId,
    name,
    categoryId,
    notes: field("notes", FIELDS.notes, draft.notes),
    fitAs,
    measurements,
    photos,
    place: place && {
      latitude: place.latitude,
      longitude: place.longitude,
      label: field("placeLabel", FIELDS.placeLabel, place.label),
      radiusMeters: field("radius", FIELDS.radius, readRadius(place.radius)),
    },
  };
  return { problems, content, dropped: draft.rows.length - measurements.length };
}
