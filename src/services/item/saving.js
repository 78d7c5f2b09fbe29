// The one way in for items. Whatever their source, they are checked and counted here.
import { withDatabase } from "@/repositories/database";
import {
  countItems,
  insertItems,
  selectGroupsBesides,
  selectIdsAmong,
  selectItem,
  selectItemsById,
  updateItems,
} from "@/repositories/items";
import { nowAsText } from "@/rules/common/dates";
import { AppFailure, describeProblem } from "@/rules/common/errors";
import { sameData } from "@/rules/common/sameData";
import { withRowsMarked } from "@/rules/fit/marks";
import { spellingAmong } from "@/rules/groups/names";
import { applySchema, ITEM } from "@/rules/item/schemas";
import { filesOf, idsOf, withoutLooseArrows, withoutLooseWays } from "@/rules/item/shape";
import { stamped, stampedNew } from "@/rules/merge/stamps";
import { hasRoomFor } from "@/rules/premium/plan";
import { forEachPage } from "@/services/item/paging";
import { digestsOf } from "@/services/photo/digests";
import { removeUnnamedPhotos } from "@/services/photo/files";
import { currentPlan } from "@/services/premium";
import { editCollection } from "@/services/writeGate";

export const loadItem = (id) => withDatabase((db) => selectItem(db, id));

function checked(content) {
  const { value, problem } = applySchema(ITEM, withRowsMarked(content));
  if (problem) throw new AppFailure("invalidItem", describeProblem(problem));
  return withoutLooseArrows(value);
}

/** The items with each group spelled as the others spell it, and with no way in through a door that is gone. */
export async function fittedIn(db, items, hasNewGroups = items.some(({ group }) => group)) {
  const ids = idsOf(items);
  const spelled = spellingAmong(hasNewGroups ? await selectGroupsBesides(db, ids) : []);
  const doorways = items.flatMap(({ wayIn }) => Object.keys(wayIn ?? {}));
  const there = new Set(doorways.length > 0 ? ids.concat(await selectIdsAmong(db, doorways)) : []);
  return items.map((item) =>
    withoutLooseWays({ ...item, group: spelled(item.group) }, (id) => there.has(id)),
  );
}

/** Adds items within a transaction of `editCollection`, where the free plan's limit is judged. */
export async function addItems(db, contents, { isSample = false } = {}) {
  const { total } = await countItems(db);
  if (!hasRoomFor(contents.length, total, currentPlan().isPremium))
    throw new AppFailure("needsPremium");
  const now = nowAsText();
  const items = (await fittedIn(db, contents.map(checked))).map((item) =>
    stampedNew({ ...item, isSample }, now),
  );
  await insertItems(db, items);
  return items;
}

const unmarked = (item) => checked({ ...item, fitAs: null });

async function withChange(changed, before) {
  if (sameData(changed, checked(before))) return before;
  const isSample = before.isSample && sameData(unmarked(changed), unmarked(before));
  const losesPhoto = filesOf(before).some((file) => !filesOf(changed).includes(file));
  const digests = losesPhoto ? await digestsOf([...filesOf(before), ...filesOf(changed)]) : null;
  const now = nowAsText();
  return stamped(
    { ...changed, isSample, createdAt: before.createdAt, updatedAt: now },
    before,
    now,
    digests,
  );
}

/** Within a transaction, gives stored items their new `content`. Gives each as `{ item, before }`. */
export async function changeItems(db, changes) {
  const contents = await fittedIn(
    db,
    changes.map(({ content }) => checked(content)),
    changes.some(({ content, before }) => content.group && content.group !== before.group),
  );
  const pairs = [];
  for (const [at, { before }] of changes.entries())
    pairs.push({ before, item: await withChange(contents[at], before) });
  await updateItems(
    db,
    pairs.filter(({ item, before }) => item !== before),
  );
  return pairs;
}

/**
 * Adds or changes an item, and gives it as stored. `first(db)` begins the same transaction.
 * @param {import("@/rules/item/shape").ItemContent} content
 */
export async function saveItem(content, first) {
  const { item, before } = await editCollection(async (db) => {
    await first?.(db);
    const stored = await selectItem(db, content.id);
    if (stored) return (await changeItems(db, [{ content, before: stored }]))[0];
    return { item: (await addItems(db, [content]))[0] };
  });
  await removeUnnamedPhotos(filesOf(before).filter((file) => !filesOf(item).includes(file)));
  return item;
}

/** Within a transaction, gives many items the same `fields`. Gives those that changed. */
export async function changeFields(db, ids, fields, { keepsDates, onProgress }) {
  const now = nowAsText();
  const changes = { ...fields, ...(!keepsDates && { isSample: false, updatedAt: now }) };
  const changed = [];
  async function changePage(page) {
    const pairs = (await selectItemsById(db, page))
      .filter((before) => Object.keys(fields).some((field) => before[field] !== fields[field]))
      .map((before) => ({ before, item: stamped({ ...before, ...changes }, before, now) }));
    await updateItems(db, pairs);
    changed.push(...pairs.map(({ item }) => item));
  }
  await forEachPage(ids, changePage, onProgress);
  return changed;
}
