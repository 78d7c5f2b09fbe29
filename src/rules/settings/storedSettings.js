import { INITIAL_SETTINGS } from "@/constants/settings";
import { applySchema, RECORDS } from "@/rules/item/schemas";

export function parseLeniently(json) {
  try {
    return JSON.parse(json);
  } catch {
    return null;
  }
}

/** Settings from what was stored. Whatever is missing or damaged takes its default, one by one. */
export function soundSettings(stored) {
  return Object.fromEntries(
    Object.entries(RECORDS.settings.entries).map(([key, schema]) => [
      key,
      applySchema(schema, stored?.[key]).value ?? INITIAL_SETTINGS[key],
    ]),
  );
}
