import { askInJob, startJob } from "@/actions/job";
import { setSettings } from "@/actions/settings/choosing";
import { t } from "@/constants/strings";
import { saveToFolder } from "@/device/files/folderPicker";
import { summaryLines } from "@/rules/backup/format";
import { createBackup } from "@/services/backup/create";

const missingLines = ({ missingPhotos }) =>
  missingPhotos > 0 ? [t("backup.missingPhotos", { count: missingPhotos })] : [];

// Neither platform reports a cancelled share, so only the user knows.
const askWhetherSaved = (summary) =>
  askInJob({
    icon: "content-save-outline",
    title: t("backup.savedTitle"),
    lines: [...summaryLines(summary), ...missingLines(summary)],
    yes: t("backup.savedYes"),
    no: t("backup.savedNo"),
  });

async function record({ createdAt }, isSaved, moreLines = []) {
  if (!isSaved) return t("backup.notSaved");
  const isRecorded = await setSettings({ lastBackupAt: createdAt });
  return isRecorded && [t("backup.saved"), ...moreLines].join("\n");
}

async function shareFlow(job) {
  const summary = await createBackup(job);
  return record(summary, await askWhetherSaved(summary));
}

async function folderFlow(job) {
  const summary = await createBackup(job, saveToFolder);
  return record(summary, summary.isSaved, missingLines(summary));
}

export const backUpAndShare = (navigation) => startJob(shareFlow, "backupFailed", navigation);
export const backUpToFolder = (navigation) => startJob(folderFlow, "backupFailed", navigation);
