import { askInJob, startJob, startJobOnTab } from "@/actions/job";
import { launchApp } from "@/actions/launch";
import { t } from "@/constants/strings";
import { discardDataSetAside, loadRescuedPlan, startEmpty } from "@/services/recovery";

export const describeSettingAside = async () => [
  t("recovery.setsAside"),
  ...((await loadRescuedPlan()) ? [] : [t("recovery.planUnknown")]),
];

async function startEmptyFlow() {
  const isSure = await askInJob({
    icon: "archive-arrow-down-outline",
    title: t("recovery.emptyTitle"),
    lines: await describeSettingAside(),
    yes: t("recovery.startEmpty"),
    isDanger: true,
  });
  if (!isSure) return;
  await startEmpty();
  await launchApp();
}

export const confirmAndStartEmpty = () => startJob(startEmptyFlow, "changeFailed");

async function discardFlow() {
  const isSure = await askInJob({
    icon: "trash-can-outline",
    title: t("recovery.discardTitle"),
    lines: [t("recovery.discardText")],
    yes: t("editor.discard"),
    isDanger: true,
  });
  if (!isSure) return null;
  await discardDataSetAside();
  return t("backup.discarded");
}

export const confirmAndDiscardAside = () => startJobOnTab(discardFlow, "changeFailed");
