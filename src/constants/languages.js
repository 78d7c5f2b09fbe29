import { de, en, es, fr, ja } from "make-plural";

// Each language under its own name, with its plural rule and the way to load its text.
export const LANGUAGES = {
  en: { name: "English", pluralOf: en, load: () => require("@/constants/locales/en.json") },
  de: {
    name: "Deutsch",
    pluralOf: de,
    load: () => require("@/constants/locales/de.json"),
  },
  es: {
    name: "Español",
    pluralOf: es,
    load: () => require("@/constants/locales/es.json"),
  },
  fr: {
    name: "Français",
    pluralOf: fr,
    load: () => require("@/constants/locales/fr.json"),
  },
  ja: { name: "日本語", pluralOf: ja, load: () => require("@/constants/locales/ja.json") },
};
