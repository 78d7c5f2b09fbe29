import { FOLDERS } from "@/constants/files";
import { openReader, openWriter } from "@/device/files/store";
import { shareFile } from "@/device/send/sharing";
import { backupFileName } from "@/rules/backup/format";
import { nowAsText } from "@/rules/common/dates";
import { verifyBackup } from "@/services/backup/verify";
import { writeBackup } from "@/services/backup/write";
import { passCheckpoint, readAsStep, runJob } from "@/services/job";
import { emptyFolder } from "@/services/storedFiles";

async function writeFile(name, createdAt, job) {
  const writer = await openWriter(FOLDERS.outgoing, name);
  const written = await writeBackup(writer, createdAt, job).catch(async (error) => {
    await writer.close().catch(() => {});
    throw error;
  });
  await writer.close();
  return written;
}

/**
 * Writes a backup, reads it back and hands it to `deliver(folder, name)`, whose answer is the summary's
 * `isSaved`. The file stays until the next backup or launch,
 * because Android's receiver may read it later.
 */
export function createBackup(job = {}, deliver = shareFile) {
  const removeBackups = () => emptyFolder(FOLDERS.outgoing);
  return runJob(
    job,
    async () => {
      await removeBackups();
      const createdAt = nowAsText();
      const name = backupFileName(createdAt);
      const { missingPhotos, ...written } = await writeFile(name, createdAt, job);
      const open = () => openReader(FOLDERS.outgoing, name);
      const summary = await readAsStep(job, "verifying", open, (next) =>
        verifyBackup(next, written),
      );
      await passCheckpoint(job, "sharing", 1);
      const isSaved = await deliver(FOLDERS.outgoing, name);
      return { ...summary, missingPhotos, isSaved };
    },
    removeBackups,
  );
}
