import { setLanguage } from "@/constants/strings";
import { phoneLanguages } from "@/device/locale";
import { setSystemTheme } from "@/device/systemTheme";
import { selectAppearance, storeAppearance } from "@/repositories/appearance";
import { setAlphabet } from "@/rules/list/order";
import { languageInUse } from "@/rules/settings/appearance";

function apply({ language, theme }) {
  const { spoken, alphabet } = languageInUse(language, phoneLanguages());
  setLanguage(spoken);
  setAlphabet(alphabet);
  setSystemTheme(theme);
  return { language, theme, spoken, alphabet };
}

// Both put the choices into effect, and give them with the `spoken` language and the `alphabet`.
export const loadAppearance = async () => apply(await selectAppearance());
export const changeAppearance = (choices) => storeAppearance(choices).then(() => apply(choices));
