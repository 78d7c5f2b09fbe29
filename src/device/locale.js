import { getLocales } from "expo-localization";

// Each reading builds every locale's record anew.
let locales = getLocales();

// It stays as at launch, so that a number shown with one mark is never read back with another.
export const DECIMAL_MARK = locales[0]?.decimalSeparator === "," ? "," : ".";

/** Android changes the phone's language without restarting the app. */
export const rereadLocales = () => void (locales = getLocales());

/** The phone's languages, the most wanted first, as `{ languageCode, languageTag }`. */
export const phoneLanguages = () => locales;

export const phoneRegion = () => locales[0]?.regionCode;
