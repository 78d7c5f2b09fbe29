import isEqual from "fast-deep-equal";
import { columnsAsPairs, rowsAsJson, selectJson, upsertRows } from "@/repositories/rows";
import { columnsOf } from "@/repositories/tables";
import { idsOf } from "@/rules/item/shape";
import { ENTRY_FIELDS, madeSearchable, PREVIEW_ROWS } from "@/rules/list/entries";

/** The first parameter is a JSON list. */
export const AMONG_IDS = "id IN (SELECT value FROM json_each(?1))";
const OF_ITEM = "WHERE itemId = items.id";
const IN_ORDER = `${OF_ITEM} ORDER BY position`;

const without = (table, ...left) => columnsOf(table).filter((name) => !left.includes(name));
const partsOfItem = (table, rest) => rowsAsJson(table, rest, without(table, "itemId", "position"));

const ENTRY_JSON = `json_object(
  ${columnsAsPairs("items", ENTRY_FIELDS)},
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

export const entriesAsJson = (rest) => eachItem(ENTRY_JSON, rest);

/** @returns {Promise<import("@/rules/list/entries").Entry[]>} */
export const selectEntries = async (db) =>
  (await selectJson(db, entriesAsJson())).map(madeSearchable);

/**
 * The whole items that meet an SQL condition.
 * @returns {Promise<import("@/rules/item/shape").Item[]>}
 */
export const selectItems = (db, condition, params) =>
  selectJson(db, eachItem(ITEM_JSON, `WHERE ${condition}`), params);

export const selectItem = async (db, id) => (await selectItems(db, "id = ?1", [id]))[0] ?? null;

/** In the order of `ids`, without those that are gone. */
export async function selectItemsById(db, ids) {
  const items = await selectItems(db, AMONG_IDS, [JSON.stringify(ids)]);
  const byId = new Map(items.map((item) => [item.id, item]));
  return ids.flatMap((id) => byId.get(id) ?? []);
}

export const selectPlaces = (db) => selectJson(db, rowsAsJson("places"));

export const countItems = (db) =>
  db.getFirstAsync("SELECT count(*) AS total, total(isSample) AS samples FROM items");

const inPlace = (itemId, parts) => parts.map((part, position) => ({ ...part, itemId, position }));

/** An item's rows in each of the tables of its parts. */
const PARTS = {
  measurements: ({ id, measurements }) => inPlace(id, measurements),
  photos: ({ id, photos }) => inPlace(id, photos),
  places: ({ id, place }) => (place ? [{ ...place, itemId: id }] : []),
};

export async function insertItems(db, items) {
  await upsertRows(db, "items", items);
  for (const [table, partsOf] of Object.entries(PARTS))
    await upsertRows(db, table, items.flatMap(partsOf));
}

// Only then can the old parts be written over: no two may share a position.
const staysInPlace = (old, parts) => old.every(({ id }, at) => id && id === parts[at]?.id);

/** Writes each `item`, and those of its parts that differ from what it had `before`. */
export async function updateItems(db, changes) {
  await upsertRows(
    db,
    "items",
    changes.map(({ item }) => item),
  );
  for (const [table, partsOf] of Object.entries(PARTS)) {
    const changed = changes
      .map(({ item, before }) => ({ id: item.id, parts: partsOf(item), old: partsOf(before) }))
      .filter(({ parts, old }) => !isEqual(parts, old));
    const emptied = changed.filter(({ parts, old }) => !staysInPlace(old, parts));
    if (emptied.length > 0) {
      await db.runAsync(`DELETE FROM ${table} WHERE itemId IN (SELECT value FROM json_each(?))`, [
        JSON.stringify(idsOf(emptied)),
      ]);
    }
    await upsertRows(
      db,
      table,
      changed.flatMap(({ parts }) => parts),
    );
  }
}

export const deleteItemRows = (db, ids) =>
  db.runAsync(`DELETE FROM items WHERE ${AMONG_IDS}`, [JSON.stringify(ids)]);

const selectIds = (db, condition, params) =>
  selectJson(db, eachItem("id", `WHERE ${condition}`), params);

/** Those of the items whose last change was at `date`. */
export const selectIdsChangedAt = (db, ids, date) =>
  selectIds(db, `${AMONG_IDS} AND updatedAt = ?2`, [JSON.stringify(ids), date]);
export const selectAllIds = (db) => selectIds(db, "true");
export const selectSampleIds = (db) => selectIds(db, "isSample");
export const selectOwnIds = (db) => selectIds(db, "NOT isSample");
export const selectIdsInCategory = (db, id) => selectIds(db, "categoryId = ?", [id]);
export const selectIdsAmong = (db, ids) => selectIds(db, AMONG_IDS, [JSON.stringify(ids)]);

/** The groups' names, as spelled by the items other than these. */
export const selectGroupsBesides = (db, ids) =>
  selectJson(db, eachItem(`DISTINCT "group"`, `WHERE "group" IS NOT NULL AND NOT ${AMONG_IDS}`), [
    JSON.stringify(ids),
  ]);

/** The spaces whose way in names an item that is not there. */
export const selectWithLooseWays = (db) =>
  selectItems(
    db,
    "wayIn IS NOT NULL AND EXISTS (SELECT 1 FROM json_each(wayIn) WHERE key NOT IN (SELECT id FROM items))",
  );
