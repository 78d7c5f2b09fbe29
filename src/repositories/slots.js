// Single JSON values, by name. One that is damaged reads as absent.
import { soundDraft } from "@/rules/editor/draft";
import { soundEntitlement } from "@/rules/premium/plan";
import { parseLeniently, soundSettings } from "@/rules/settings/storedSettings";

/** `sound(stored)` gives the value, or null if it is of no use. */
function slot(name, sound) {
  const valueOf = (json) => (json ? sound(parseLeniently(json)) : null);
  return {
    /** The value among those that `selectOpening` gave. */
    among: (all) => valueOf(all[name]),
    read: async (db) =>
      valueOf((await db.getFirstAsync("SELECT json FROM slots WHERE name = ?", [name]))?.json),
    write: (db, value) =>
      db.runAsync(
        "INSERT INTO slots VALUES (?, ?) ON CONFLICT (name) DO UPDATE SET json = excluded.json",
        [name, JSON.stringify(value)],
      ),
    // One native call, where a statement with a parameter takes three. The names are those below.
    clear: (db) => db.execAsync(`DELETE FROM slots WHERE name = '${name}'`),
  };
}

// Wrapped, so that a launch without a draft does not load its schema.
export const draftSlot = slot("draft", (stored) => soundDraft(stored));
export const entitlementSlot = slot("entitlement", soundEntitlement);
export const pendingSettingsSlot = slot(
  "pendingSettings",
  (stored) => stored && soundSettings(stored),
);
/** `{ since, files }`: when a damaged database was set aside, and the photos that went with it. */
export const asideSlot = slot("aside", (stored) => (stored?.files ? stored : null));
/** `{ sortKey, ids, groups }`: the top of the list, so that launch can draw it without sorting. */
export const listTopSlot = slot("listTop", (stored) =>
  Array.isArray(stored?.ids) && Array.isArray(stored.groups) ? stored : null,
);
export const inchesOfferedSlot = slot("inchesOffered", Boolean);
/** The product sizes last checked, each as `{ text, name }`. */
export const recentSizesSlot = slot("recentSizes", (stored) =>
  Array.isArray(stored) ? stored.filter((each) => typeof each?.text === "string") : null,
);
