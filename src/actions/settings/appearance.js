import { reloadCollection } from "@/actions/list";
import { LANGUAGES } from "@/constants/languages";
import { SYSTEM, THEMES } from "@/constants/settings";
import { t } from "@/constants/strings";
import { LANGUAGE_CHOICES } from "@/rules/settings/appearance";
import { changeAppearance } from "@/services/settings/appearance";
import { useAppearanceStore } from "@/stores/useAppearanceStore";
import { offerChoices, tellFailure } from "@/stores/useFeedbackStore";
import { useLaunchStore } from "@/stores/useLaunchStore";

export const languageName = (code) => (code === SYSTEM ? t("themes.system") : LANGUAGES[code].name);
export const themeName = (theme) => t(`themes.${theme}`);

async function choose(key, title, values, nameOf) {
  const before = useAppearanceStore.getState();
  const value = await offerChoices({
    title,
    selected: before[key],
    choices: values.map((each) => ({ value: each, label: nameOf(each) })),
  });
  if (value === undefined) return;
  try {
    const changed = await changeAppearance({ ...before, [key]: value });
    if (key === "language") {
      // The screens are drawn anew in the language, with the categories' names and their order.
      await reloadCollection();
      useLaunchStore.setState({ firstTab: "Settings" });
    }
    useAppearanceStore.setState(changed);
  } catch (error) {
    tellFailure(error, "changeFailed");
  }
}

export const chooseLanguage = () =>
  choose("language", t("settings.language"), LANGUAGE_CHOICES, languageName);
export const chooseTheme = () => choose("theme", t("settings.theme"), THEMES, themeName);
