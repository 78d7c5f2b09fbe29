import isEqual from "fast-deep-equal";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { newId } from "@/device/ids";
import { deleteEmptyCategoryRows, selectCustomCategories } from "@/repositories/categories";
import { withDatabase } from "@/repositories/database";
import {
  deleteItemRows,
  selectIdsChangedAt,
  selectItems,
  selectItemsById,
  updateItems,
} from "@/repositories/items";
import { upsertRows } from "@/repositories/rows";
import { indexCategories, markOnSave } from "@/rules/categories/known";
import { caseKey } from "@/rules/common/text";
import {
  categoryFinder,
  indexByName,
  isKnownIn,
  templateFor,
  unknownCategories,
  updatedWith,
} from "@/rules/import/collection";
import { idsOf } from "@/rules/item/shape";
import { dropWaysThrough } from "@/services/item/deleting";
import { forEachPage } from "@/services/item/paging";
import { addItems, changeItems } from "@/services/item/saving";
import { editCollection } from "@/services/writeGate";

const selectIndex = async (db) => indexByName(await selectItems(db, "true"));

/** The phone's items, as `matchesOf` takes them. */
export const loadItemIndex = () => withDatabase(selectIndex);

async function createCategories(db, found, before, readyMades) {
  const byName = new Map(
    unknownCategories(found, categoryFinder(indexCategories(before).values())).map((name) => [
      caseKey(name),
      { name, items: [] },
    ]),
  );
  for (const item of found) byName.get(caseKey(item.category))?.items.push(item);
  const created = [...byName.values()].map(({ name, items }) => ({
    id: newId(),
    name,
    isBuiltIn: false,
    templateFields: templateFor(name, items, readyMades),
  }));
  await upsertRows(db, "categories", created);
  return created;
}

function contentsOf(found, custom) {
  const categories = indexCategories(custom);
  const idOf = categoryFinder(categories.values());
  // They share one date, and ties go by id. So in this order the list shows them as the file does.
  const ids = found.map(() => newId()).sort();
  return found.map(({ name, group, notes, category, measurements }, at) => {
    const categoryId = idOf(category) ?? OTHER_CATEGORY_ID;
    const rows = measurements.map((row) => ({ ...row, id: newId() }));
    return {
      id: ids[at],
      name,
      group,
      notes,
      categoryId,
      fitAs: markOnSave(categories.get(categoryId), null),
      measurements: rows,
    };
  });
}

/**
 * Adds the `FoundItem`s that are not there yet and makes the `updates`, each `{ id, found }`: all, or none. With
 * `readyMades`, the ready-made categories, unknown ones are created. Gives the `items` added, those `updated` as
 * `{ item, before }`, the categories `created`, and all the `custom` ones.
 */
export const addImport = (found, { updates = [], readyMades } = {}) =>
  editCollection(async (db) => {
    const index = await selectIndex(db);
    const fresh = found.filter((item) => !isKnownIn(index, item));
    const before = await selectCustomCategories(db);
    const created = readyMades ? await createCategories(db, fresh, before, readyMades) : [];
    const custom = [...before, ...created];
    const foundFor = new Map(updates.map((update) => [update.id, update.found]));
    const stored = await selectItemsById(db, idsOf(updates));
    const updated = await changeItems(
      db,
      stored.map((item) => ({
        before: item,
        content: updatedWith(item, foundFor.get(item.id), newId),
      })),
    );
    return { items: await addItems(db, contentsOf(fresh, custom)), updated, created, custom };
  });

/**
 * Takes back what `addImport` gave, apart from the items that were edited since. Gives the `ids` that are gone, the items
 * `restored`, and the `custom` categories left.
 */
export const takeBackImport = ({ items, updated, created }, onProgress) =>
  editCollection(async (db) => {
    // With no edit since, they have no photos.
    const ids = await selectIdsChangedAt(db, idsOf(items), items[0]?.updatedAt ?? "");
    await forEachPage(ids, (page) => deleteItemRows(db, page), onProgress);
    const present = new Map(
      (
        await selectItemsById(
          db,
          updated.map(({ item }) => item.id),
        )
      ).map((item) => [item.id, item]),
    );
    const reverted = updated
      .filter(({ item }) => isEqual(present.get(item.id), item))
      .map(({ item, before }) => ({ item: before, before: item }));
    await updateItems(db, reverted);
    await dropWaysThrough(db, ids);
    await deleteEmptyCategoryRows(db, idsOf(created));
    return {
      ids,
      restored: reverted.map(({ item }) => item),
      custom: await selectCustomCategories(db),
    };
  });
