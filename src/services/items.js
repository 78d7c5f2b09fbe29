// The one way in for items. Whatever their source, they are checked and counted here.
import { withDatabase } from "@/repositories/database";
import {
  countItems,
  insertItems,
  selectGroupsBesides,
  selectItem,
  updateItems,
} from "@/repositories/items";
import { nowAsText } from "@/rules/dates";
import { AppFailure, describeProblem } from "@/rules/errors";
import { withRowsMarked } from "@/rules/fit/marks";
import { spellingAmong } from "@/rules/groups";
import { filesOf, idsOf, withoutLooseArrows } from "@/rules/item";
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

/** Gives the way to spell the groups of these items. */
export const spellingFor = async (db, items) =>
  spellingAmong(
    items.some(({ group }) => group) ? await selectGroupsBesides(db, idsOf(items)) : [],
  );

/** Adds items within a transaction of `editCollection`, where the free plan's limit is judged. */
export async function addItems(db, contents, { isSample = false } = {}) {
  const { total } = await countItems(db);
  if (!hasRoomFor(contents.length, total, currentPlan().isPremium))
    throw new AppFailure("needsPremium");
  const [now, spelled] = [nowAsText(), await spellingFor(db, contents)];
  const items = contents.map(checked).map((item) => ({
    ...item,
    group: spelled(item.group),
    isSample,
    createdAt: now,
    updatedAt: now,
  }));
  await insertItems(db, items);
  return items;
}

const unmarked = (item) => checked({ ...item, fitAs: null });

async function changeItem(db, before, content) {
  const changed = { ...content, group: (await spellingFor(db, [content]))(content.group) };
  if (sameData(changed, checked(before))) return before;
  const item = {
    ...changed,
    isSample: before.isSample && sameData(unmarked(changed), unmarked(before)),
    createdAt: before.createdAt,
    updatedAt: nowAsText(),
  };
  await updateItems(db, [{ item, before }]);
  return item;
}

/**
 * Adds or changes an item, and gives it as stored. `first(db)` begins the same transaction.
 * @param {import("@/rules/item").ItemContent} content
 */
export async function saveItem(content, first) {
  const [item, before] = await editCollection(async (db) => {
    await first?.(db);
    const stored = await selectItem(db, content.id);
    if (stored) return [await changeItem(db, stored, checked(content)), stored];
    return addItems(db, [content]);
  });
  await removeUnnamedPhotos(filesOf(before).filter((file) => !filesOf(item).includes(file)));
  return item;
}
