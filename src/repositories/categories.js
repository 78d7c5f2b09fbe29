import { AMONG_IDS } from "@/repositories/items";
import { rowsAsJson, selectJson, upsertRows } from "@/repositories/rows";

export const selectCustomCategories = (db) =>
  selectJson(db, rowsAsJson("categories", "WHERE NOT isBuiltIn"));

export const upsertCategory = (db, category) => upsertRows(db, "categories", [category]);

/** For a category that takes another id. The items do not count as changed. */
export const moveItemsOfCategory = (db, from, to) =>
  db.runAsync("UPDATE items SET categoryId = ? WHERE categoryId = ?", [to, from]);

export const deleteEmptyCategoryRows = (db, ids) =>
  db.runAsync(
    `DELETE FROM categories WHERE ${AMONG_IDS} AND NOT isBuiltIn AND id NOT IN (SELECT categoryId FROM items)`,
    [JSON.stringify(ids)],
  );
