// Settings live in AsyncStorage, which no SQLite transaction covers. A restore therefore commits
// them to a pending row, and that row is the truth until it has been copied over.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { pendingSettingsSlot } from "@/repositories/slots";
import { parseLeniently, soundSettings } from "@/rules/settings/storedSettings";

const KEY = "settings";

const store = (settings) => AsyncStorage.setItem(KEY, JSON.stringify(settings));

/** For a caller that knows of no pending row. */
export const selectStoredSettings = async () =>
  soundSettings(parseLeniently(await AsyncStorage.getItem(KEY)));

export const selectSettings = async (db) =>
  (await pendingSettingsSlot.read(db)) ?? selectStoredSettings();

/** Copies pending settings over. Failing is harmless: the row stays, and the next launch retries. */
export async function settlePendingSettings(db) {
  try {
    const pending = await pendingSettingsSlot.read(db);
    if (!pending) return;
    await store(pending);
    await pendingSettingsSlot.clear(db);
  } catch {}
}

export async function storeSettings(db, settings) {
  if (!(await pendingSettingsSlot.read(db))) return store(settings);
  await pendingSettingsSlot.write(db, settings);
  return settlePendingSettings(db);
}
