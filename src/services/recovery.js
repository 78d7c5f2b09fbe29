// The way on from a damaged database. Nothing is deleted: it and its photos are set aside, whole.
import { FOLDERS } from "@/constants/files";
import { listFiles } from "@/device/files/store";
import { deleteDatabasesSetAside, startNewDatabase, withDatabase } from "@/repositories/database";
import { rescueEntitlement } from "@/repositories/entitlement";
import { selectStoredSettings } from "@/repositories/settings";
import { asideSlot, entitlementSlot, pendingSettingsSlot } from "@/repositories/slots";
import { nowAsText } from "@/rules/common/dates";
import { removeUnnamedPhotos } from "@/services/photo/files";

/** The plan that a new database will start with, or null if it is not known. */
export const loadRescuedPlan = () => withDatabase(rescueEntitlement);

/** `fill(db)` writes the new database's data, and `isNew(file)` is true of the photos that belong to it. */
export async function setDataAside(fill, isNew) {
  const files = (await listFiles(FOLDERS.photos)).filter((file) => !isNew?.(file));
  const entitlement = await loadRescuedPlan();
  await startNewDatabase(async (db) => {
    await asideSlot.write(db, { since: nowAsText(), files });
    if (entitlement) await entitlementSlot.write(db, entitlement);
    await fill(db);
  });
}

/** The user's preferences stay. What the settings said of the old items goes with those. */
export const startEmpty = () =>
  setDataAside(async (db) =>
    pendingSettingsSlot.write(db, {
      ...(await selectStoredSettings()),
      lastBackupAt: null,
      lastReminderAt: null,
      sampleLoaded: false,
    }),
  );

export async function discardDataSetAside() {
  const aside = await withDatabase(asideSlot.read);
  await deleteDatabasesSetAside();
  await withDatabase(asideSlot.clear);
  await removeUnnamedPhotos(aside?.files ?? []);
}
