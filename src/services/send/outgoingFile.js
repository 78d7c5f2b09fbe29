import { FOLDERS } from "@/constants/files";
import { t } from "@/constants/strings";
import { rethrowNamingFullDisk } from "@/device/files/fullDisk";
import { shareFile } from "@/device/send/sharing";
import { isoDay, nowAsText } from "@/rules/common/dates";
import { passCheckpoint } from "@/services/job";
import { afterSweep, emptyFolder } from "@/services/storedFiles";

/**
 * Shares the file that `write(name)` makes, if it says that it made one. A shared file stays until the
 * next one or the next launch, because Android's receiver may read it later. Any other is removed.
 */
export async function sendFile(extension, job, write) {
  const name = `${t("send.fileName")}-${isoDay(nowAsText())}.${extension}`;
  await afterSweep();
  await emptyFolder(FOLDERS.outgoing);
  try {
    if (!(await write(name).catch(rethrowNamingFullDisk))) return;
    await passCheckpoint(job, "sharing", 1);
    await shareFile(FOLDERS.outgoing, name);
  } catch (error) {
    await emptyFolder(FOLDERS.outgoing);
    await emptyFolder(FOLDERS.printed);
    throw error;
  }
}
