import { selectGroupsBesides, selectItemsById, updateItems } from "@/repositories/items";
import { nowAsText } from "@/rules/dates";
import { spellingAmong } from "@/rules/groups";
import { forEachPage } from "@/services/paging";
import { editCollection } from "@/services/writeGate";

/**
 * Puts items into the group `name`, or into none for null, in one transaction. Gives those
 * that changed. With `isRenaming` it is the group that changes, so the items keep their dates.
 */
export const moveToGroup = (ids, name, { isRenaming, onProgress } = {}) =>
  editCollection(async (db) => {
    const group = spellingAmong(await selectGroupsBesides(db, ids))(name);
    const changes = { group, ...(!isRenaming && { isSample: false, updatedAt: nowAsText() }) };
    const changed = [];
    async function movePage(page) {
      const moved = (await selectItemsById(db, page))
        .filter((before) => before.group !== group)
        .map((before) => ({ before, item: { ...before, ...changes } }));
      await updateItems(db, moved);
      changed.push(...moved.map(({ item }) => item));
    }
    await forEachPage(ids, movePage, onProgress);
    return changed;
  });
