import { askInJob, startJob } from "@/actions/job";
import { launchApp } from "@/actions/launch";
import { reloadCollection } from "@/actions/list";
import { mergeWith } from "@/actions/merge";
import { describeSettingAside } from "@/actions/recovery";
import { t } from "@/constants/strings";
import { summaryLines } from "@/rules/backup/format";
import { describeKeeping } from "@/rules/backup/keeping";
import { foreseeKeeping } from "@/services/backup/keeping";
import { inspectBackup, restoreBackup, withPickedBackup } from "@/services/backup/restore";
import { passCheckpoint } from "@/services/job";

// Data that cannot be read cannot be counted or kept either. It is set aside.
async function describeReplacing(keeping, { isRecovery }) {
  if (!keeping.isDamaged) {
    return [t("backup.replaces", { count: keeping.itemCount }), ...describeKeeping(keeping)];
  }
  return [...(isRecovery ? [] : [t("kept.damaged")]), ...(await describeSettingAside())];
}

async function restoreWith(file, job, navigation) {
  const summary = await inspectBackup(file, job);
  const keeping = job.isRecovery ? { isDamaged: true } : await foreseeKeeping();
  const mayMerge = summary.lacks > 0 && !keeping.isDamaged;
  const lines = [
    ...summaryLines(summary),
    ...(await describeReplacing(keeping, job)),
    ...(mayMerge ? [t("merge.lacks", { count: summary.lacks })] : []),
  ];
  await passCheckpoint(job, "checking", 1);
  const answer = await askInJob({
    icon: "backup-restore",
    title: t("backup.replaceTitle"),
    lines,
    yes: t("backup.replace"),
    other: mayMerge && t("merge.instead"),
    isDanger: true,
  });
  if (answer === "other") return mergeWith(file, job, navigation);
  if (!answer) return null;
  await restoreBackup(file, keeping, job);
  await (job.isRecovery ? launchApp() : reloadCollection());
  return t("backup.restored");
}

/** Without `navigation`, from the recovery screen. */
export const restoreFromFile = (navigation) =>
  startJob(
    (job) => withPickedBackup((file) => restoreWith(file, job, navigation)),
    "restoreFailed",
    navigation,
  );
