import { emptyPickerFolder } from "@/device/pickerFolder";
import { selectCustomCategories } from "@/repositories/categories";
import { openDatabase, withDatabase } from "@/repositories/database";
import { countItems, selectEntries, selectItem } from "@/repositories/items";
import { selectStoredSettings, settlePendingSettings } from "@/repositories/settings";
import {
  draftSlot,
  entitlementSlot,
  listTopSlot,
  pendingSettingsSlot,
  selectSlots,
} from "@/repositories/slots";
import { TOP_ENTRIES } from "@/rules/entries";
import { startBilling } from "@/services/premium";

async function selectAllButEntries(db) {
  const [slots, categories, stored] = await Promise.all([
    selectSlots(db),
    selectCustomCategories(db),
    selectStoredSettings(),
  ]);
  return { slots, categories, settings: pendingSettingsSlot.among(slots) ?? stored };
}

/** The top of the list as it was last seen, or null if that no longer holds. */
async function selectTop(db, top, sortKey) {
  if (top?.sortKey !== sortKey) return null;
  const [entries, { total }] = await Promise.all([selectEntries(db, top.ids), countItems(db)]);
  return entries.length === TOP_ENTRIES ? { entries, total, groups: top.groups } : null;
}

export const keepListTop = (top) => withDatabase((db) => listTopSlot.write(db, top));

export const loadEntries = () => withDatabase((db) => selectEntries(db));

/** All that the tabs show: `{ entries, categories, settings }`. */
export const loadCollection = () =>
  withDatabase(async (db) => {
    const { slots: _, ...rest } = await selectAllButEntries(db);
    return { ...rest, entries: await selectEntries(db) };
  });

/**
 * Opens the app's data. The `collection` may have only the `top` of the list in the place of its
 * `entries`. `draft` is an edit that was cut short, of `draftItem` or of a new item.
 */
export async function openAppData() {
  await openDatabase();
  const { slots, ...opened } = await withDatabase(async (db) => {
    const { slots, ...rest } = await selectAllButEntries(db);
    const top = await selectTop(db, listTopSlot.among(slots), rest.settings.sortKey);
    const draft = draftSlot.among(slots);
    return {
      slots,
      collection: { ...rest, top, entries: top ? null : await selectEntries(db) },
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
