import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { selectCustomCategories } from "@/repositories/categories";
import {
  countItems,
  deleteItemRows,
  insertItems,
  selectItemsById,
  selectWithLooseWays,
  updateItems,
} from "@/repositories/items";
import { indexCategories } from "@/rules/categories";
import { AppFailure } from "@/rules/errors";
import { filesOf, idsOf, withoutLooseWays } from "@/rules/item";
import { hasRoomFor } from "@/rules/plan";
import { fittedIn } from "@/services/items";
import { forEachPage } from "@/services/paging";
import { holdPhotos } from "@/services/photo/files";
import { currentPlan } from "@/services/premium";
import { editCollection } from "@/services/writeGate";

/**
 * @typedef {object} Deletion
 * @property {import("@/rules/item").Item[]} items
 * @property {import("@/rules/item").Item[]} spaces Those that had one of them in their `wayIn`, as they were.
 * @property {number} countBefore How many items there were.
 * @property {() => Promise<void>} release Lets their photos go.
 */

/**
 * Deletes in one transaction. `choose(db)` gives the ids, `spares(item)` may keep some, and `last(db)` ends the transaction.
 * @returns {Promise<Deletion>}
 */
export async function deleteChosen(choose, { spares, last, onProgress } = {}) {
  let hold;
  const items = [];
  try {
    return await editCollection(async (db) => {
      const { total } = await countItems(db);
      async function deletePage(ids) {
        const page = (await selectItemsById(db, ids)).filter((item) => !spares?.(item));
        await deleteItemRows(db, idsOf(page));
        items.push(...page);
      }
      await forEachPage(await choose(db), deletePage, onProgress);
      const spaces = await selectWithLooseWays(db);
      const gone = new Set(idsOf(items));
      await updateItems(
        db,
        spaces.map((before) => ({ before, item: withoutLooseWays(before, (id) => !gone.has(id)) })),
      );
      await last?.(db);
      hold = holdPhotos(items.flatMap(filesOf));
      return { items, spaces, countBefore: total, release: hold.release };
    });
  } catch (error) {
    await hold?.release();
    throw error;
  }
}

export const deleteItems = (ids, onProgress) => deleteChosen(() => ids, { onProgress });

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
    return back.concat(await restoreWays(db, spaces, back));
  });
