import { columnsAsPairs, rowsAsJson, selectJson, upsertRows } from "@/repositories/rows";
import { columnsOf } from "@/repositories/tables";
import { madeSearchable, PREVIEW_ROWS } from "@/rules/entries";
import { sameData } from "@/rules/sameData";

/** The first parameter is a JSON list. */
export const AMONG_IDS = "id IN (SELECT value FROM json_each(?1))";
const OF_ITEM = "WHERE itemId = items.id";
const IN_ORDER = `${OF_ITEM} ORDER BY position`;

const without = (table, ...left) => columnsOf(table).filter((name) => !left.includes(name));
const partsOfItem = (table, rest) => rowsAsJson(table, rest, without(table, "itemId", "position"));

const ENTRY_JSON = `json_object(
  ${columnsAsPairs("items", without("items", "notes"))},
  'photo', (SELECT file FROM photos ${IN_ORDER} LIMIT 1),
  'rowCount', (SELECT count(*) FROM measurements ${OF_ITEM}),
  'preview', ${rowsAsJson("measurements", `${IN_ORDER} LIMIT ${PREVIEW_ROWS}`, ["label", "value", "unit"])}
)`;

const ITEM_JSON = `json_object(
  ${columnsAsPairs("items", columnsOf("items"))},
  'measurements', ${partsOfItem("measurements", IN_ORDER)},
  'photos', ${partsOfItem("photos", IN_ORDER)},
  'place', ${partsOfItem("places", OF_ITEM)} -> 0
)`;

const eachItem = (expression, rest = "") =>
  `(SELECT json_group_array(${expression}) FROM items ${rest})`;

/**
 * The entries of all items, or of those with these ids, in the ids' order.
 * @returns {Promise<import("@/rules/entries").Entry[]>}
 */
export async function selectEntries(db, ids) {
  if (!ids) return (await selectJson(db, eachItem(ENTRY_JSON))).map(madeSearchable);
  const some = eachItem(ENTRY_JSON, `WHERE ${AMONG_IDS}`);
  const entries = (await selectJson(db, some, [JSON.stringify(ids)])).map(madeSearchable);
  return entries.sort((a, b) => ids.indexOf(a.id) - ids.indexOf(b.id));
}

/**
 * The whole items that meet an SQL condition.
 * @returns {Promise<import("@/rules/item").Item[]>}
 */
export const selectItems = (db, condition, params) =>
  selectJson(db, eachItem(ITEM_JSON, `WHERE ${condition}`), params);

export const selectItem = async (db, id) => (await selectItems(db, "id = ?1", [id]))[0] ?? null;

export const selectPlaces = (db) => selectJson(db, rowsAsJson("places"));

export const countItems = (db) =>
  db.getFirstAsync("SELECT count(*) AS total, total(isSample) AS samples FROM items");

const inPlace = (itemId, parts) => parts.map((part, position) => ({ ...part, itemId, position }));

/** Each table's rows for these items. */
const rowsOf = (items) => ({
  items,
  measurements: items.flatMap(({ id, measurements }) => inPlace(id, measurements)),
  photos: items.flatMap(({ id, photos }) => inPlace(id, photos)),
  places: items.flatMap(({ id, place }) => (place ? [{ ...place, itemId: id }] : [])),
});

export async function insertItems(db, items) {
  for (const [table, rows] of Object.entries(rowsOf(items))) await upsertRows(db, table, rows);
}

/** Writes the parts that differ from the item as it was `before`. Measurements keep their rows. */
export async function updateItem(db, item, before) {
  const run = (sql) => db.runAsync(sql, [item.id]);
  const [rows, oldRows] = [item, before].map((each) => rowsOf([each]));
  const idsOf = ({ measurements }) => measurements.map(({ id }) => id);
  const hasMoved = !sameData(idsOf(item), idsOf(before));
  await upsertRows(db, "items", rows.items);
  // They step aside first, since no two may share a position.
  if (hasMoved) await run("UPDATE measurements SET position = -1 - position WHERE itemId = ?");
  await upsertRows(db, "measurements", rows.measurements);
  if (hasMoved) await run("DELETE FROM measurements WHERE itemId = ? AND position < 0");
  for (const table of ["photos", "places"].filter((each) => !sameData(rows[each], oldRows[each]))) {
    await run(`DELETE FROM ${table} WHERE itemId = ?`);
    await upsertRows(db, table, rows[table]);
  }
}

export async function deleteWhere(db, condition, params = []) {
  const items = await selectItems(db, condition, params);
  await db.runAsync(`DELETE FROM items WHERE ${condition}`, params);
  return items;
}

// Both give the items that they deleted.
export const deleteItemRow = (db, id) => deleteWhere(db, "id = ?1", [id]);
export const deleteSampleRows = (db) => deleteWhere(db, "isSample");
