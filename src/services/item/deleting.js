import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { selectCustomCategories } from "@/repositories/categories";
import { forgetDeletedIds, insertDeletedIds } from "@/repositories/deletedIds";
import {
  countItems,
  deleteItemRows,
  insertItems,
  selectItemsById,
  selectWithLooseWays,
  updateItems,
} from "@/repositories/items";
import { indexCategories } from "@/rules/categories/known";
import { nowAsText } from "@/rules/common/dates";
import { AppFailure } from "@/rules/common/errors";
import { filesOf, idsOf, withoutLooseWays } from "@/rules/item/shape";
import { hasRoomFor } from "@/rules/premium/plan";
import { forEachPage } from "@/services/item/paging";
import { fittedIn } from "@/services/item/saving";
import { holdPhotos } from "@/services/photo/files";
import { currentPlan } from "@/services/premium";
import { editCollection } from "@/services/writeGate";

/**
 * @typedef {object} Deletion
 * @property {import("@/rules/item/shape").Item[]} items
 * @property {import("@/rules/item/shape").Item[]} spaces Those that had one of them in their `wayIn`, as they were.
 * @property {number} countBefore How many items there were.
 * @property {() => Promise<void>} release Lets their photos go.
 */

/** Takes items that have been deleted off every way in. Gives the spaces as they were. */
export async function dropWaysThrough(db, ids) {
  const [spaces, gone] = [await selectWithLooseWays(db), new Set(ids)];
  await updateItems(
    db,
    spaces.map((before) => ({ before, item: withoutLooseWays(before, (id) => !gone.has(id)) })),
  );
  return spaces;
}

/** Within a transaction. Gives the `items` and `spaces` of a Deletion. */
export async function deleteWithin(db, ids, onProgress) {
  const items = [];
  async function deletePage(page) {
    items.push(...(await selectItemsById(db, page)));
    await deleteItemRows(db, page);
  }
  await forEachPage(ids, deletePage, onProgress);
  return { items, spaces: await dropWaysThrough(db, ids) };
}

/**
 * Runs `work(db)`, which gives what `deleteWithin` does, as one transaction, and holds the photos.
 * @returns {Promise<Deletion>}
 */
export async function deleteHoldingPhotos(work) {
  let hold;
  try {
    return await editCollection(async (db) => {
      const { total } = await countItems(db);
      const deleted = await work(db);
      hold = holdPhotos(deleted.items.flatMap(filesOf));
      return { ...deleted, countBefore: total, release: hold.release };
    });
  } catch (error) {
    await hold?.release();
    throw error;
  }
}

export const deleteItems = (ids, onProgress) =>
  deleteHoldingPhotos(async (db) => {
    const deleted = await deleteWithin(db, ids, onProgress);
    await insertDeletedIds(
      db,
      idsOf(deleted.items.filter(({ isSample }) => !isSample)),
      nowAsText(),
    );
    return deleted;
  });

/** For a deletion that cannot be taken back. Gives the ids of its items. */
export async function forGood({ items, release }) {
  await release();
  return idsOf(items);
}

async function restoreWays(db, spaces, back) {
  const ids = new Set(idsOf(back));
  const waysOf = new Map(
    spaces.map((space) => [space.id, withoutLooseWays(space, (id) => ids.has(id)).wayIn]),
  );
  const changes = (await selectItemsById(db, idsOf(spaces)))
    .filter(({ fitAs }) => fitAs === "space")
    .map((before) => ({
      before,
      item: { ...before, wayIn: { ...waysOf.get(before.id), ...before.wayIn } },
    }));
  await updateItems(db, changes);
  return changes.map(({ item }) => item);
}

/** Puts the items back as they were, and gives all that this changed. The free plan ends up with no more than it had. */
export const undoDeletion = ({ items, spaces, countBefore }, onProgress) =>
  editCollection(async (db) => {
    const { total } = await countItems(db);
    const isNoMore = total + items.length <= countBefore;
    if (!isNoMore && !hasRoomFor(items.length, total, currentPlan().isPremium))
      throw new AppFailure("needsPremium");
    const categories = indexCategories(await selectCustomCategories(db));
    const back = (await fittedIn(db, items)).map((item) => ({
      ...item,
      categoryId: categories.has(item.categoryId) ? item.categoryId : OTHER_CATEGORY_ID,
    }));
    await forEachPage(back, (page) => insertItems(db, page), onProgress);
    await forgetDeletedIds(db, idsOf(back));
    return back.concat(await restoreWays(db, spaces, back));
  });
