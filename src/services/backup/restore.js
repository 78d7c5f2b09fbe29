import { FOLDERS } from "@/constants/files";
import { pickFile } from "@/device/filePicker";
import { writeBase64 } from "@/device/files";
import { deleteOwnRows, insertOwnRows } from "@/repositories/collection";
import { withDatabase } from "@/repositories/database";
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

/** The sweep comes first, since it would take the picker's copy. Null if the user picked none. */
export const pickBackup = async () => {
  await afterSweep();
  return pickFile();
};

/** Checks the whole of a picked file, changes nothing, and gives its summary. */
export const inspectBackup = (file, job = {}) =>
  runJob(job, () => readAsStep(job, "checking", file.open, readBackup));

/** `keeping` is what the user agreed to for the present data. */
export function restoreBackup(file, keeping, job = {}) {
  const incoming = holdPhotos();

  async function keepPhoto(base64) {
    const name = incoming.newName();
    await writeBase64(FOLDERS.photos, name, base64);
    return name;
  }

  return runJob(job, async () => {
    const backup = await readAsStep(job, "restoring", file.open, (next) =>
      readForRestore(next, keepPhoto),
    );
    await replaceEverything(backup, keeping, incoming, job);
  }).finally(incoming.release);
}
