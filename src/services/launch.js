import { emptyPickerFolder } from "@/device/photo/pickerFolder";
import { selectCustomCategories } from "@/repositories/categories";
import { openDatabase, withDatabase } from "@/repositories/database";
import { selectEntries, selectItem } from "@/repositories/items";
import { selectOpening } from "@/repositories/launch";
import {
  selectSettings,
  selectStoredSettings,
  settlePendingSettings,
} from "@/repositories/settings";
import { draftSlot, entitlementSlot, listTopSlot, pendingSettingsSlot } from "@/repositories/slots";
import { TOP_ENTRIES } from "@/rules/list/entries";
import { startBilling } from "@/services/premium";

/** The top of the list as it was last seen, or null if that no longer holds. */
function topOf({ slots, entries, total }, sortKey) {
  const top = listTopSlot.among(slots);
  if (top?.sortKey !== sortKey || entries.length !== TOP_ENTRIES) return null;
  return {
    entries: entries.sort((a, b) => top.ids.indexOf(a.id) - top.ids.indexOf(b.id)),
    total,
    groups: top.groups,
  };
}

export const keepListTop = (top) => withDatabase((db) => listTopSlot.write(db, top));

export const loadEntries = () => withDatabase((db) => selectEntries(db));

/** All that the tabs show: `{ entries, categories, settings }`. */
export const loadCollection = () =>
  withDatabase(async (db) => ({
    categories: await selectCustomCategories(db),
    settings: await selectSettings(db),
    entries: await selectEntries(db),
  }));

/**
 * Opens the app's data. The `collection` may have only the `top` of the list in the place of its
 * `entries`. `draft` is an edit that was cut short, of `draftItem` or of a new item.
 */
export async function openAppData() {
  await openDatabase();
  const { slots, ...opened } = await withDatabase(async (db) => {
    const [opening, stored] = await Promise.all([selectOpening(db), selectStoredSettings()]);
    const { slots, categories } = opening;
    const settings = pendingSettingsSlot.among(slots) ?? stored;
    const top = topOf(opening, settings.sortKey);
    const hasAll = opening.entries.length === opening.total;
    const entries = hasAll ? opening.entries : top ? null : await selectEntries(db);
    const draft = draftSlot.among(slots);
    return {
      slots,
      collection: { categories, settings, entries, top: entries ? null : top },
      draft,
      draftItem: draft && (await selectItem(db, draft.itemId)),
    };
  });
  startBilling(entitlementSlot.among(slots));
  if (pendingSettingsSlot.among(slots)) withDatabase(settlePendingSettings);
  // With a draft, the reopened editor first takes the picture that the camera left there.
  if (!opened.draft) emptyPickerFolder();
  return opened;
}
