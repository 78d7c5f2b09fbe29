import { selectGroupsBesides } from "@/repositories/items";
import { spellingAmong } from "@/rules/groups/names";
import { changeFields } from "@/services/item/saving";
import { editCollection } from "@/services/writeGate";

/**
 * Puts items into the group `name`, or into none for null, in one transaction. Gives those
 * that changed. With `isRenaming` it is the group that changes, so the items keep their dates.
 */
export const moveToGroup = (ids, name, { isRenaming, onProgress } = {}) =>
  editCollection(async (db) => {
    const group = spellingAmong(await selectGroupsBesides(db, ids))(name);
    return changeFields(db, ids, { group }, { keepsDates: isRenaming, onProgress });
  });
