import { startJob } from "@/actions/job";
import { reloadCollection } from "@/actions/list";
import { t } from "@/constants/strings";
import { withPickedBackup } from "@/services/backup/restore";
import { passCheckpoint } from "@/services/job";
import { applyMerge } from "@/services/merge/apply";
import { prepareMerge } from "@/services/merge/prepare";
import { useJobStore } from "@/stores/useJobStore";
import { useMergeStore } from "@/stores/useMergeStore";

function askInPreview(navigation, prepared) {
  useJobStore.setState({ progress: null });
  return new Promise((answer) => {
    useMergeStore.setState({ prepared, answer });
    navigation.navigate("Merge");
  });
}

/** Within a job, with a file that has been picked. Gives the message for its outcome. */
export async function mergeWith(file, job, navigation) {
  const prepared = await prepareMerge(file, job);
  try {
    await passCheckpoint(job, "checking", 1);
    const { changes, categories } = prepared.plan;
    if (changes.length + categories.changed.length === 0) return t("merge.nothing");
    const ticked = await askInPreview(navigation, prepared);
    if (!ticked) return null;
    await applyMerge(prepared, ticked, job);
    await reloadCollection();
    return t("merge.done");
  } finally {
    useMergeStore.setState({ prepared: null, answer: null });
    await prepared.release();
  }
}

export const mergeFromFile = (navigation) =>
  startJob(
    (job) => withPickedBackup((file) => mergeWith(file, job, navigation)),
    "mergeFailed",
    navigation,
  );
