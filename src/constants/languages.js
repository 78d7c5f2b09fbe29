import { de, en, es, fr, ja } from "make-plural";

// Each language under its own name, with its plural rule and the ways to load its text and its wording of dates.
export const LANGUAGES = {
  en: {
    name: "English",
    pluralOf: en,
    load: () => require("@/constants/locales/en.json"),
    loadDates: () => require("dayjs/locale/en"),
  },
  de: {
    name: "Deutsch",
    pluralOf: de,
    load: () => require("@/constants/locales/de.json"),
    loadDates: () => require("dayjs/locale/de"),
  },
  es: {
    name: "Español",
    pluralOf: es,
    load: () => require("@/constants/locales/es.json"),
    loadDates: () => require("dayjs/locale/es"),
  },
  fr: {
    name: "Français",
    pluralOf: fr,
    load: () => require("@/constants/locales/fr.json"),
    loadDates: () => require("dayjs/locale/fr"),
  },
  ja: {
    name: "日本語",
    pluralOf: ja,
    load: () => require("@/constants/locales/ja.json"),
    loadDates: () => require("dayjs/locale/ja"),
  },
};
