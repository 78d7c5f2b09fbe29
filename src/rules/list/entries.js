import { foldText } from "@/rules/search/results";

export const PREVIEW_ROWS = 3;
/** The item's own fields that its entry has too. */
export const ENTRY_FIELDS = [
  "id",
  "name",
  "categoryId",
  "group",
  "isSample",
  "createdAt",
  "updatedAt",
  "fitAs",
];
/** Enough entries to fill a phone's screen. */
export const TOP_ENTRIES = 14;

/**
 * What the list keeps of an item.
 * @typedef {object} Entry
 * @property {string} id
 * @property {string} name
 * @property {string} categoryId
 * @property {string | null} group
 * @property {boolean} isSample
 * @property {string} createdAt
 * @property {string} updatedAt
 * @property {"thing" | "space" | "doorway" | null} fitAs
 * @property {string | null} photo The file of its first photo.
 * @property {number} rowCount
 * @property {{ label: string, value: number | string, unit: string }[]} preview Its first rows.
 * @property {string} searchText Its name, folded once.
 */

/** Completes an entry in place, since launch does this for every item. */
export function madeSearchable(entry) {
  entry.searchText = foldText(entry.name);
  return entry;
}

/** @returns {Entry} */
export const entryOfItem = ({ measurements, photos, ...item }) =>
  madeSearchable({
    ...Object.fromEntries(ENTRY_FIELDS.map((field) => [field, item[field]])),
    photo: photos[0]?.file ?? null,
    rowCount: measurements.length,
    preview: measurements
      .slice(0, PREVIEW_ROWS)
      .map(({ label, value, unit }) => ({ label, value, unit })),
  });
