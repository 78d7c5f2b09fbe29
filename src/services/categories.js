import { OTHER_CATEGORY_ID } from "@/constants/categories";
import {
  deleteEmptyCategoryRows,
  selectCustomCategories,
  upsertCategory,
} from "@/repositories/categories";
import { insertDeletedIds } from "@/repositories/deletedIds";
import { selectIdsInCategory } from "@/repositories/items";
import { nowAsText } from "@/rules/common/dates";
import { dateAfter, dateIn, stateOf } from "@/rules/merge/state";
import { changeFields } from "@/services/item/saving";
import { editCollection } from "@/services/writeGate";

// Both give the custom categories as they now are.
const editCategories = (work) =>
  editCollection(async (db) => {
    await work(db);
    return selectCustomCategories(db);
  });

/** Saves the `category` that `readCategoryForm` gave. */
export const saveCategory = (category) =>
  editCategories(async (db) => {
    const before = (await selectCustomCategories(db)).find(({ id }) => id === category.id);
    const mergeState = before && stateOf({ all: dateAfter(nowAsText(), dateIn(before, "all")) });
    await upsertCategory(db, { ...category, mergeState });
  });

/** Its items move to Other. */
export const deleteCategory = (id) =>
  editCategories(async (db) => {
    await changeFields(
      db,
      await selectIdsInCategory(db, id),
      { categoryId: OTHER_CATEGORY_ID },
      { keepsDates: true },
    );
    await deleteEmptyCategoryRows(db, [id]);
    await insertDeletedIds(db, [id], nowAsText());
  });
