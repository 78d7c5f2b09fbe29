import { LIMITS } from "@/constants/limits";
import { deleteEmptyCategoryRows, moveItemsOfCategory } from "@/repositories/categories";
import { forgetDeletedIds, insertDeletedIds } from "@/repositories/deletedIds";
import { insertItems, selectAllIds, selectGroupsBesides, updateItems } from "@/repositories/items";
import { upsertRows } from "@/repositories/rows";
import { nowAsText } from "@/rules/common/dates";
import { AppFailure } from "@/rules/common/errors";
import { spellingAmong } from "@/rules/groups/names";
import { idsOf, withoutLooseWays } from "@/rules/item/shape";
import { keepWhatIsReplaced } from "@/services/backup/keeping";
import { deleteWithin } from "@/services/item/deleting";
import { forEachPage } from "@/services/item/paging";
import { passCheckpoint, runJob } from "@/services/job";
import { removeUnnamedPhotos } from "@/services/photo/files";
import { changeCollection, countOfWrites } from "@/services/writeGate";

async function writeCategories(db, { changed, renumbered, spare }, items) {
  const needed = new Set(items.map(({ categoryId }) => categoryId));
  const written = [...changed, ...spare.filter(({ id }) => needed.has(id))];
  await upsertRows(db, "categories", written);
  for (const [from, to] of renumbered) await moveItemsOfCategory(db, from, to);
  await deleteEmptyCategoryRows(
    db,
    renumbered.map(([from]) => from),
  );
  return written;
}

async function write(db, { plan, keeping }, ticked, job) {
  const endedFiles = await keepWhatIsReplaced(db, keeping);
  const going = ticked.flatMap(({ kind, item }) => (kind === "deleted" ? item.id : []));
  const staying = [...ticked.filter(({ kind }) => kind !== "deleted"), ...plan.waiting];
  const categories = await writeCategories(
    db,
    plan.categories,
    staying.map(({ item }) => item),
  );
  // An item that stays in its group holds on to the group's spelling.
  const spelled = spellingAmong(
    await selectGroupsBesides(
      db,
      staying.flatMap(({ item, before }) => (item.group === before?.group ? [] : item.id)),
    ),
  );
  const there = new Set([...(await selectAllIds(db)), ...staying.map(({ item }) => item.id)]);
  const fitted = staying.map(({ item, before }) => ({
    before,
    item: withoutLooseWays(
      item.group === before?.group ? item : { ...item, group: spelled(item.group) },
      (id) => there.has(id),
    ),
  }));
  if (there.size - going.length > LIMITS.backupItems) throw new AppFailure("tooManyToMerge");
  async function writePage(page) {
    await insertItems(
      db,
      page.flatMap(({ item, before }) => (before ? [] : item)),
    );
    await updateItems(
      db,
      page.filter(({ before }) => before),
    );
  }
  await forEachPage(fitted, writePage, (done) => passCheckpoint(job, "merging", done));
  await forgetDeletedIds(db, idsOf([...categories, ...fitted.map(({ item }) => item)]));
  await deleteWithin(db, going);
  await insertDeletedIds(db, going, nowAsText());
  await passCheckpoint(job, "finishing", 1);
  return endedFiles;
}

/** Makes the `ticked` changes of what `prepareMerge` gave, in one transaction that also keeps the data before. */
export const applyMerge = (prepared, ticked, job = {}) =>
  runJob(job, async () => {
    if (countOfWrites() !== prepared.writes) throw new AppFailure("changeFailed");
    await passCheckpoint(job, "merging", 0);
    await removeUnnamedPhotos(await changeCollection((db) => write(db, prepared, ticked, job)));
  });
