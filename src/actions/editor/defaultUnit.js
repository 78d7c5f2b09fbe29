import { setSettings } from "@/actions/settings/choosing";
import { t } from "@/constants/strings";
import { claimInchesOffer } from "@/services/settings/changing";
import { tellUser } from "@/stores/useFeedbackStore";
import { currentUnitSystem } from "@/stores/useSettingsStore";

/** Once on a phone, to someone who picks inches under a metric default. */
export async function offerInches() {
  const isMetric = currentUnitSystem() === "metric";
  if (!isMetric || !(await claimInchesOffer().catch(() => false))) return;
  tellUser(t("editor.inchesOffer"), {
    label: t("editor.inchesYes"),
    screen: "Editor",
    onPress: () => setSettings({ unitSystem: "imperial" }),
  });
}
