import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { AMONG_IDS } from "@/repositories/items";
import { rowsAsJson, selectJson, upsertRows } from "@/repositories/rows";

export const selectCustomCategories = (db) =>
  selectJson(db, rowsAsJson("categories", "WHERE NOT isBuiltIn"));

export const upsertCategory = (db, category) => upsertRows(db, "categories", [category]);

export async function deleteCategoryRow(db, id) {
  await db.runAsync("UPDATE items SET categoryId = ? WHERE categoryId = ?", [
    OTHER_CATEGORY_ID,
    id,
  ]);
  await db.runAsync("DELETE FROM categories WHERE id = ? AND NOT isBuiltIn", [id]);
}

export const deleteEmptyCategoryRows = (db, ids) =>
  db.runAsync(
    `DELETE FROM categories WHERE ${AMONG_IDS} AND id NOT IN (SELECT categoryId FROM items)`,
    [JSON.stringify(ids)],
  );
