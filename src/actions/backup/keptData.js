import { askInJob, startJob } from "@/actions/job";
import { reloadCollection } from "@/actions/list";
import { t } from "@/constants/strings";
import { keptWords } from "@/rules/backup/keeping";
import { AppFailure } from "@/rules/common/errors";
import { bringBack, discardKeptSet, foreseeKeeping, loadKeptData } from "@/services/backup/keeping";

const contentsOf = (set) => [t("kept.holds", keptWords(set)), keptWords(set).names];

async function bringBackFlow(set, job) {
  const { isDamaged, keeps, itemCount: count } = await foreseeKeeping();
  if (isDamaged) throw new AppFailure("databaseDamaged");
  const isSure = await askInJob({
    icon: "undo",
    title: t("backup.undoTitle"),
    lines: [...contentsOf(set), keeps ? t("kept.inItsPlace", { count }) : t("kept.nothingHere")],
    yes: t("backup.undoYes"),
  });
  if (!isSure) return null;
  job.onProgress("undoing", 1);
  await bringBack(set.id);
  await reloadCollection();
  return t("backup.undone");
}

async function discardFlow(set) {
  const isSure = await askInJob({
    icon: "trash-can-outline",
    title: t("backup.discardTitle"),
    lines: [...contentsOf(set), t("kept.forGood")],
    yes: t("editor.discard"),
    isDanger: true,
  });
  if (!isSure) return null;
  await discardKeptSet(set.id);
  return t("backup.discarded");
}

export const confirmAndBringBack = (navigation, set) =>
  startJob((job) => bringBackFlow(set, job), "changeFailed", navigation);

export const confirmAndDiscardSet = (navigation, set) =>
  startJob(() => discardFlow(set), "changeFailed", navigation);

const onTheOnlySet = (flow) => (navigation) =>
  startJob(
    async (job) => {
      const { sets } = await loadKeptData();
      return sets.length === 1 ? flow(sets[0], job) : navigation.navigate("KeptData");
    },
    "changeFailed",
    navigation,
  );

// Both act on the only set, or else show them all.
export const undoRestore = onTheOnlySet(bringBackFlow);
export const discardEarlierData = onTheOnlySet(discardFlow);
