import { setSettings } from "@/actions/settings/choosing";
import { t } from "@/constants/strings";
import { addSamples, deleteSamples } from "@/services/samples";
import { tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showAddedItems, showWithoutItems } from "@/stores/useItemStore";

export async function loadSamples() {
  try {
    showAddedItems(await addSamples());
    await setSettings({ sampleLoaded: true });
  } catch (error) {
    tellFailure(error, "changeFailed");
  }
}

export async function removeSamples() {
  try {
    const ids = await deleteSamples();
    showWithoutItems(ids);
    if (ids.length > 0) tellUser(t("settings.samplesRemoved", { count: ids.length }));
    await setSettings({ sampleLoaded: false });
  } catch (error) {
    tellFailure(error, "changeFailed");
  }
}
