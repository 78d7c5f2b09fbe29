import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { newId } from "@/device/ids";
import { deleteEmptyCategoryRows, selectCustomCategories } from "@/repositories/categories";
import { withDatabase } from "@/repositories/database";
import { selectItems } from "@/repositories/items";
import { upsertRows } from "@/repositories/rows";
import { indexCategories } from "@/rules/categories";
import { categoryFinder, sameItemKey, unknownCategories } from "@/rules/import/collection";
import { idsOf } from "@/rules/item";
import { deleteHoldingPhotos, deleteWithin, forGood } from "@/services/deleting";
import { addItems } from "@/services/items";
import { editCollection } from "@/services/writeGate";

const selectItemKeys = async (db) => new Set((await selectItems(db, "true")).map(sameItemKey));

/** The `sameItemKey` of every item on the phone. */
export const loadItemKeys = () => withDatabase(selectItemKeys);

const finderOf = (custom) => categoryFinder(indexCategories(custom).values());

const newCategory = (name) => ({ id: newId(), name, isBuiltIn: false, templateFields: [] });

const contentOf = ({ category, measurements, ...item }, idOf) => ({
  ...item,
  id: newId(),
  categoryId: idOf(category) ?? OTHER_CATEGORY_ID,
  measurements: measurements.map((row) => ({ ...row, id: newId() })),
});

/**
 * Adds all the `FoundItem`s that are not there yet, or none. Gives the `items` added, the categories
 * `created` for them, and all the `custom` ones.
 */
export const addImport = (found, { createsCategories } = {}) =>
  editCollection(async (db) => {
    const keys = await selectItemKeys(db);
    const fresh = found.filter((item) => !keys.has(sameItemKey(item)));
    const before = await selectCustomCategories(db);
    const created = createsCategories
      ? unknownCategories(fresh, finderOf(before)).map(newCategory)
      : [];
    await upsertRows(db, "categories", created);
    const custom = [...before, ...created];
    const idOf = finderOf(custom);
    const items = await addItems(
      db,
      fresh.map((item) => contentOf(item, idOf)),
    );
    return { items, created, custom };
  });

/** Removes what `addImport` gave, unless it was edited since. Gives the `ids` and the `custom` left. */
export async function takeBackImport({ items, created }) {
  const deletion = await deleteHoldingPhotos(async (db) => {
    const deleted = await deleteWithin(db, idsOf(items), {
      spares: ({ updatedAt }) => updatedAt !== items[0].updatedAt,
    });
    await deleteEmptyCategoryRows(db, idsOf(created));
    return { ...deleted, custom: await selectCustomCategories(db) };
  });
  return { ids: await forGood(deletion), custom: deletion.custom };
}
