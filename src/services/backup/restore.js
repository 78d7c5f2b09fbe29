import { pickFile } from "@/device/files/filePicker";
import { deleteOwnRows, insertOwnRows } from "@/repositories/collection";
import { withDatabase } from "@/repositories/database";
import { selectOwnIds } from "@/repositories/items";
import { settlePendingSettings } from "@/repositories/settings";
import { pendingSettingsSlot } from "@/repositories/slots";
import { readBackup, readForRestore } from "@/rules/backup/reader";
import { keepWhatIsReplaced } from "@/services/backup/keeping";
import { passCheckpoint, readAsStep, runJob } from "@/services/job";
import { holdPhotos, removeUnnamedPhotos } from "@/services/photo/files";
import { setDataAside } from "@/services/recovery";
import { afterSweep } from "@/services/storedFiles";
import { changeCollection } from "@/services/writeGate";

// The commit is the restore. Nothing after it can fail.
async function replaceEverything({ rows, settings }, keeping, incoming, job) {
  const checkpoint = (fraction) => passCheckpoint(job, "replacing", fraction);
  async function fill(db) {
    await insertOwnRows(db, rows, checkpoint);
    await pendingSettingsSlot.write(db, settings);
    await passCheckpoint(job, "finishing", 1);
  }
  async function overOldRows(db) {
    const endedFiles = await keepWhatIsReplaced(db, keeping);
    await checkpoint(0);
    await deleteOwnRows(db);
    await fill(db);
    return endedFiles;
  }
  await checkpoint(0);
  if (keeping.isDamaged) await setDataAside(fill, incoming.has);
  else await removeUnnamedPhotos(await changeCollection(overOldRows));
  await withDatabase(settlePendingSettings);
}

/** Gives what `work(file)` does with a file that the user picks, or null if they pick none. No copy of it stays. */
export async function withPickedBackup(work) {
  // The sweep comes first, since it would take the picker's copy.
  await afterSweep();
  const file = await pickFile();
  return file && work(file).finally(() => file.release().catch(() => {}));
}

/** Checks the whole of a picked file and changes nothing. Gives its summary, and how many of the phone's items it `lacks`. */
export const inspectBackup = (file, job = {}) =>
  runJob(job, async () => {
    // Damaged data is set aside whatever the file holds.
    const lacked = new Set(job.isRecovery ? [] : await withDatabase(selectOwnIds).catch(() => []));
    const take = (key, records) =>
      key === "items" && records.forEach(({ id }) => lacked.delete(id));
    const summary = await readAsStep(job, "checking", file.open, (next) =>
      readBackup(next, { take }),
    );
    return { ...summary, lacks: lacked.size };
  });

/** `keeping` is what the user agreed to for the present data. */
export function restoreBackup(file, keeping, job = {}) {
  const incoming = holdPhotos();

  const keepPhoto = async (base64) => ({ file: await incoming.write(base64) });
  return runJob(job, async () => {
    const backup = await readAsStep(job, "restoring", file.open, (next) =>
      readForRestore(next, keepPhoto),
    );
    await replaceEverything(backup, keeping, incoming, job);
  }).finally(incoming.release);
}
