import { t } from "@/constants/strings";
import { openSystemSettings } from "@/device/systemSettings";
import { failureCode } from "@/rules/common/errors";
import { askUser, tellFailure, tellUser } from "@/stores/useFeedbackStore";

const ICONS = {
  cameraDenied: "camera-off-outline",
  libraryDenied: "image-off-outline",
  locationDenied: "map-marker-off-outline",
};

export async function goToSystemSettings() {
  if (!(await openSystemSettings())) tellUser(t("common.settingsByHand"));
}

/** Explains a refused permission and offers Settings. Any other failure is simply told. */
export async function explainDeviceFailure(error, fallback) {
  const code = failureCode(error);
  if (!ICONS[code]) return tellFailure(error, fallback);
  const wantsSettings = await askUser({
    icon: ICONS[code],
    title: t(`errors.${code}`),
    lines: [t(`permissions.${code}`)],
    yes: t("common.openSettings"),
    no: t("common.notNow"),
  });
  if (wantsSettings) await goToSystemSettings();
}
