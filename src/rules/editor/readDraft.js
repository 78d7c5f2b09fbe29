import { TEXT_UNIT } from "@/constants/units";
import { decidedAxis, isUnusedRow } from "@/rules/editor/rows";
import { rowFieldKey, startFormCheck } from "@/rules/form/formCheck";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { readRadius } from "@/rules/nearby/radius";
import { readTypedValue } from "@/rules/reading/typedValue";

/** A row's `{ value, unit }`, or its `{ problem }`. */
export const readRowValue = ({ text, unit }, decimalMark) =>
  unit === TEXT_UNIT
    ? { ...applySchema(FIELDS.textValue, text), unit }
    : readTypedValue(text, unit, decimalMark);

function checkRadius({ radius, unit }) {
  const read = applySchema(FIELDS.radius, readRadius(radius, unit));
  return read.problem && unit === "ft" ? { problem: "badRadiusInFeet" } : read;
}

/** Checks a draft. With no `problems`, `content` is what to save and `dropped` counts unused rows. */
export function readDraft(draft, decimalMark) {
  const { problems, take, field } = startFormCheck();
  const { itemId, categoryId, fitAs, keepFree, wayIn, photos, place } = draft;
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
    group: field("group", FIELDS.group, draft.group),
    notes: field("notes", FIELDS.notes, draft.notes),
    fitAs,
    keepFree,
    wayIn,
    measurements,
    photos,
    place: place && {
      latitude: place.latitude,
      longitude: place.longitude,
      label: field("placeLabel", FIELDS.placeLabel, place.label),
      radiusMeters: take("radius", checkRadius(place)).value,
    },
  };
  return { problems, content, dropped: draft.rows.length - measurements.length };
}
