import { t } from "@/constants/strings";
import { SYSTEM_UNIT } from "@/constants/units";
import { askUser } from "@/stores/useFeedbackStore";
import { currentUnitSystem } from "@/stores/useSettingsStore";

export const defaultUnit = () => SYSTEM_UNIT[currentUnitSystem()];

export const askToDiscard = () =>
  askUser({
    icon: "pencil-off-outline",
    title: t("editor.discardTitle"),
    lines: [t("editor.discardText")],
    yes: t("editor.discard"),
    no: t("editor.keepEditing"),
    isDanger: true,
  });
