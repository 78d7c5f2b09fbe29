import { I18n } from "i18n-js";
import { LANGUAGES } from "@/constants/languages";

const i18n = new I18n();

// One pass, so that a name such as "%{count}" is never taken for a placeholder itself.
i18n.interpolate = (_, message, values) => message.replace(/%\{(\w+)\}/g, (_, key) => values[key]);

// Hermes has no Intl.PluralRules. A message may have a form for none, and need not have every other.
i18n.pluralization.register("default", ({ locale }, count) => [
  ...(count === 0 ? ["zero"] : []),
  LANGUAGES[locale].pluralOf(count),
  "other",
]);

/** From now on `t` speaks this language. */
export function setLanguage(code) {
  i18n.locale = code;
}

export function t(key, values) {
  // Until a language is set, it is English.
  i18n.translations[i18n.locale] ??= LANGUAGES[i18n.locale].load();
  return i18n.t(key, values);
}

/** Words in a row, as the language separates them. */
export const listed = (parts) => parts.join(t("formats.comma"));

/** The first few records' names, and how many more there are. */
export function someNames(records, most) {
  const names = listed(records.slice(0, most).map(({ name }) => name));
  return records.length > most
    ? t("common.andMore", { names, count: records.length - most })
    : names;
}
