import { LANGUAGES } from "@/constants/languages";
import { SYSTEM, THEMES } from "@/constants/settings";

export const LANGUAGE_CHOICES = [SYSTEM, ...Object.keys(LANGUAGES)];

/** The `{ language, theme }` chosen. Whatever is missing or damaged follows the phone. */
export const soundAppearance = (stored) => ({
  language: LANGUAGE_CHOICES.includes(stored?.language) ? stored.language : SYSTEM,
  theme: THEMES.includes(stored?.theme) ? stored.theme : SYSTEM,
});

/**
 * The language to speak, and the one whose alphabet orders names. A phone in a language that the
 * app lacks still gets its own A–Z.
 */
export function languageInUse(choice, phoneLanguages) {
  if (choice !== SYSTEM) return { spoken: choice, alphabet: choice };
  const known = phoneLanguages.find(({ languageCode }) => languageCode in LANGUAGES);
  return { spoken: known?.languageCode ?? "en", alphabet: phoneLanguages[0]?.languageCode ?? "en" };
}
