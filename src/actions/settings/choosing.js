import { changeSettings } from "@/services/settings/changing";
import { offerChoices, tellFailure } from "@/stores/useFeedbackStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

/** Shows the change at once, and takes it back if it cannot be stored. Gives whether it was. */
export async function setSettings(changes) {
  const before = useSettingsStore.getState();
  useSettingsStore.setState(changes);
  try {
    await changeSettings(changes);
    return true;
  } catch (error) {
    useSettingsStore.setState(
      Object.fromEntries(Object.keys(changes).map((key) => [key, before[key]])),
    );
    tellFailure(error, "changeFailed");
    return false;
  }
}

/** Lets the user pick one of a setting's `values`. `describe(value)` gives `{ label, hint }`. */
export async function chooseSetting(key, title, values, describe) {
  const value = await offerChoices({
    title,
    selected: useSettingsStore.getState()[key],
    choices: values.map((each) => ({ value: each, ...describe(each) })),
  });
  if (value !== undefined) await setSettings({ [key]: value });
}
