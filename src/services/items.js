// The one way in for items. Whatever their source, they are checked and counted here.
import { withDatabase } from "@/repositories/database";
import {
  countItems,
  deleteItemRow,
  insertItems,
  selectItem,
  updateItem,
} from "@/repositories/items";
import { nowAsText } from "@/rules/dates";
import { AppFailure, describeProblem } from "@/rules/errors";
import { withRowsMarked } from "@/rules/fit/marks";
import { filesOf, withoutLooseArrows } from "@/rules/item";
import { hasRoomFor } from "@/rules/plan";
import { sameData } from "@/rules/sameData";
import { applySchema, ITEM } from "@/rules/schemas";
import { removeUnnamedPhotos } from "@/services/photo/files";
import { currentPlan } from "@/services/premium";
import { editCollection } from "@/services/writeGate";

export const loadItem = (id) => withDatabase((db) => selectItem(db, id));

function checked(content) {
  const { value, problem } = applySchema(ITEM, withRowsMarked(content));
  if (problem) throw new AppFailure("invalidItem", describeProblem(problem));
  return withoutLooseArrows(value);
}

/** Adds items within a transaction of `editCollection`, where the free plan's limit is judged. */
export async function addItems(db, contents, { isSample = false } = {}) {
  const now = nowAsText();
  const items = contents.map((each) => ({
    ...checked(each),
    isSample,
    createdAt: now,
    updatedAt: now,
  }));
  const { total } = await countItems(db);
  if (!hasRoomFor(items.length, total, currentPlan().isPremium))
    throw new AppFailure("needsPremium");
  await insertItems(db, items);
  return items;
}

async function changeItem(db, before, content) {
  const item = {
    ...checked(content),
    isSample: false,
    createdAt: before.createdAt,
    updatedAt: nowAsText(),
  };
  await updateItem(db, item, before);
  return item;
}

/**
 * Adds or changes an item, and gives it as stored. `alongside(db)` joins the same transaction.
 * @param {import("@/rules/item").ItemContent} content
 */
export async function saveItem(content, alongside) {
  const before = await loadItem(content.id);
  if (before && sameData(checked(content), checked(before))) {
    if (alongside) await withDatabase(alongside);
    return before;
  }
  const item = await editCollection(async (db) => {
    const saved = before
      ? await changeItem(db, before, content)
      : (await addItems(db, [content]))[0];
    await alongside?.(db);
    return saved;
  });
  await removeUnnamedPhotos(filesOf(before).filter((file) => !filesOf(item).includes(file)));
  return item;
}

/** Runs a deletion, then removes the photos of what it deleted. Gives the deleted items' ids. */
export async function deleteWithPhotos(deleteRows) {
  const deleted = await editCollection(deleteRows);
  await removeUnnamedPhotos(deleted.flatMap(filesOf));
  return deleted.map(({ id }) => id);
}

export const deleteItem = (id) => deleteWithPhotos((db) => deleteItemRow(db, id));
