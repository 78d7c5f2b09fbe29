// Reads a file and the phone's data, and works out their merge. The file is read once: photos that the phone
// lacks wait under a hold.
import { digestOf } from "@/device/digest";
import { selectCustomCategories } from "@/repositories/categories";
import { withDatabase } from "@/repositories/database";
import { selectDeletedIds } from "@/repositories/deletedIds";
import { selectItems } from "@/repositories/items";
import { readForRestore } from "@/rules/backup/reader";
import { indexCategories } from "@/rules/categories/known";
import { AppFailure } from "@/rules/common/errors";
import { filesOf } from "@/rules/item/shape";
import { itemsOfRows, planMerge } from "@/rules/merge/plan";
import { foreseeKeeping } from "@/services/backup/keeping";
import { passCheckpoint, readAsStep, runJob } from "@/services/job";
import { digestsOf } from "@/services/photo/digests";
import { holdPhotos } from "@/services/photo/files";
import { countOfWrites } from "@/services/writeGate";

const loadHere = () =>
  withDatabase(async (db) => ({
    items: await selectItems(db, "true"),
    categories: await selectCustomCategories(db),
    deletedIds: await selectDeletedIds(db),
  }));

/** Gives each photo here its digest, and gives their files by it. */
async function filesByDigest(here, job) {
  const digests = await digestsOf(here.items.flatMap(filesOf), (done) =>
    passCheckpoint(job, "comparing", done),
  );
  for (const { photos } of here.items)
    for (const photo of photos) photo.digest = digests.get(photo.file);
  return new Map([...digests].map(([file, digest]) => [digest, file]));
}

function photoKeeper(knownFiles, hold) {
  const met = new Set();
  return async (base64, itemId) => {
    const [files, digest] = [await knownFiles(), await digestOf(base64)];
    // Items may share a file, but one item's photos are told apart by theirs.
    const isTwin = met.size === met.add(`${itemId} ${digest}`).size;
    if (isTwin) return { digest, file: await hold.write(base64) };
    if (!files.has(digest)) files.set(digest, await hold.write(base64));
    return { digest, file: files.get(digest) };
  };
}

/**
 * Gives the `plan` with the file's `summary`, both sides' `categories` by id, the `keeping` to agree to,
 * and `release()`, which ends the hold.
 */
export function prepareMerge(file, job = {}) {
  const hold = holdPhotos();
  async function prepare() {
    const [keeping, writes] = [await foreseeKeeping(), countOfWrites()];
    if (keeping.isDamaged) throw new AppFailure("databaseDamaged");
    // SQLite has its own thread, so it reads the phone's items while the file is checked.
    const loading = loadHere();
    loading.catch(() => {});
    let files;
    const knownFiles = () => (files ??= loading.then((here) => filesByDigest(here, job)));
    const keepPhoto = photoKeeper(knownFiles, hold);
    const { rows, ...summary } = await readAsStep(job, "checking", file.open, (next) =>
      readForRestore(next, keepPhoto),
    );
    await knownFiles();
    const here = await loading;
    const plan = planMerge(here, { ...rows, items: itemsOfRows(rows) });
    const categories = indexCategories([
      ...rows.categories,
      ...here.categories,
      ...plan.categories.changed,
    ]);
    return { plan, summary, categories, keeping, writes, release: hold.release };
  }
  return runJob(job, prepare, hold.release);
}
