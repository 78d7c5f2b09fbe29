import * as v from "valibot";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { fitsLength } from "@/rules/common/text";
import { FIELDS, MARK_FIELDS, PHOTO_LIST } from "@/rules/item/schemas";
import { RADIUS_UNIT, showRadius } from "@/rules/nearby/radius";
import { showValue } from "@/rules/units/conversion";
import { isLength } from "@/rules/units/lengths";

/**
 * @typedef {object} DraftRow
 * @property {string} id Its measurement's.
 * @property {string} label
 * @property {string} text The value as typed.
 * @property {string} unit
 * @property {{ label: string, unit?: string } | null} template The field that it was made from.
 * @property {string | null} [axis]
 * @property {string} [markedAs] The label for which that axis was decided.
 * @property {{ value: number, unit: string }} [former] What it held before another unit was picked for it.
 */

/**
 * An item as it stands in the editor: text as typed, not yet checked.
 * @typedef {object} Draft
 * @property {string} itemId
 * @property {string} name
 * @property {string} categoryId
 * @property {string} group
 * @property {string} notes
 * @property {string | null} fitAs As the item's, like the next two.
 * @property {object | null} keepFree
 * @property {object | null} wayIn
 * @property {import("@/rules/item/shape").Photo[]} photos
 * @property {DraftRow[]} rows
 * @property {{ latitude: number, longitude: number, label: string, radius: string, unit: "m" | "ft" } | null} place
 */

const STORED_DRAFT = v.looseObject({
  itemId: v.pipe(v.string(), v.uuid()),
  name: v.string(),
  categoryId: v.string(),
  group: v.optional(v.string(), ""),
  notes: v.string(),
  fitAs: v.nullish(v.string(), null),
  ...MARK_FIELDS,
  photos: PHOTO_LIST,
  rows: v.array(
    v.looseObject({
      id: v.string(),
      label: v.string(),
      text: v.string(),
      unit: FIELDS.unit,
      former: v.optional(v.object({ value: FIELDS.value, unit: FIELDS.unit })),
    }),
  ),
  place: v.nullable(
    v.object({
      latitude: v.number(),
      longitude: v.number(),
      label: v.string(),
      radius: v.string(),
      unit: v.optional(v.picklist(["m", "ft"]), "m"),
    }),
  ),
});

/** The draft in what was stored, or null if the editor could not show it. */
export function soundDraft(stored) {
  const { success, output } = v.safeParse(STORED_DRAFT, stored);
  return success ? output : null;
}

/** @returns {Draft} */
export const blankDraft = (itemId) => ({
  itemId,
  name: "",
  categoryId: OTHER_CATEGORY_ID,
  group: "",
  notes: "",
  fitAs: null,
  keepFree: null,
  wayIn: null,
  photos: [],
  rows: [],
  place: null,
});

export const draftPlace = ({ latitude, longitude, label, radiusMeters }, unitSystem) => ({
  latitude,
  longitude,
  label: label ?? "",
  radius: showRadius(radiusMeters, RADIUS_UNIT[unitSystem]),
  unit: RADIUS_UNIT[unitSystem],
});

/** @returns {Draft} */
export const draftOfItem = (item, decimalMark, unitSystem) => ({
  itemId: item.id,
  name: item.name,
  categoryId: item.categoryId,
  group: item.group ?? "",
  notes: item.notes,
  fitAs: item.fitAs,
  keepFree: item.keepFree,
  wayIn: item.wayIn,
  photos: item.photos,
  rows: item.measurements.map(({ id, label, value, unit, axis }) => ({
    id,
    label,
    text: unit === TEXT_UNIT ? value : showValue({ value, unit }, decimalMark),
    unit,
    template: null,
    axis,
    markedAs: item.fitAs && isLength({ unit }) ? label : undefined,
  })),
  place: item.place && draftPlace(item.place, unitSystem),
});

/** A draft for a new item like this one, with ids of its own. It shares the photos' files. */
export function copyOfDraft(draft, newId) {
  const ids = new Map(draft.rows.map(({ id }) => [id, newId()]));
  const name = t("editor.copyName", { name: draft.name });
  return {
    ...draft,
    itemId: newId(),
    name: fitsLength(name, LIMITS.nameLength) ? name : draft.name,
    rows: draft.rows.map((row) => ({ ...row, id: ids.get(row.id) })),
    photos: draft.photos.map((photo) => ({
      ...photo,
      arrows: photo.arrows.map((arrow) => ({
        ...arrow,
        measurementId: ids.get(arrow.measurementId),
      })),
    })),
  };
}
