// What a restore replaces stays on the phone as a set, so that it can be brought back.
import { LIMITS } from "@/constants/limits";
import { deleteOwnRows, selectHasOwnRows } from "@/repositories/collection";
import { inTransaction, isSound, withDatabase } from "@/repositories/database";
import { countItems } from "@/repositories/items";
import {
  copyFromKeptSet,
  deleteKeptSet,
  insertKeptSet,
  selectKeptSets,
} from "@/repositories/keptSets";
import { selectSettings, settlePendingSettings } from "@/repositories/settings";
import { asideSlot, pendingSettingsSlot } from "@/repositories/slots";
import { nowAsText } from "@/rules/common/dates";
import { AppFailure } from "@/rules/common/errors";
import { removeUnnamedPhotos } from "@/services/photo/files";
import { changeCollection, whileEditsWait } from "@/services/writeGate";

/** The kept `sets`, and the date since which damaged data has been set aside, if any. */
export const loadKeptData = () =>
  withDatabase(async (db) => ({
    sets: await selectKeptSets(db),
    asideSince: (await asideSlot.read(db))?.since ?? null,
  }));

async function selectKeeping(db) {
  const keeps = await selectHasOwnRows(db);
  return {
    isDamaged: false,
    itemCount: (await countItems(db)).total,
    keeps,
    ending: (keeps && (await selectKeptSets(db))[LIMITS.keptSets - 1]) || null,
  };
}

/**
 * What would become of the present data if it were replaced, for the user to agree to.
 * @returns {Promise<import("@/rules/backup/keeping").Keeping>}
 */
export const foreseeKeeping = () =>
  withDatabase(async (db) => ((await isSound(db)) ? selectKeeping(db) : { isDamaged: true }));

const keepPresent = async (db) =>
  insertKeptSet(db, { keptAt: nowAsText(), settings: await selectSettings(db) });

/**
 * Within the transaction that replaces the present data, before its rows go. It ends no set but the
 * one that was `agreed`. Gives the photo files of that set.
 */
export async function keepWhatIsReplaced(db, agreed) {
  const { keeps, ending } = await selectKeeping(db);
  if (ending && ending.id !== agreed.ending?.id) throw new AppFailure("changeFailed");
  const files = ending ? await deleteKeptSet(db, ending.id) : [];
  if (keeps) await keepPresent(db);
  return files;
}

async function swapWith(db, setId) {
  // Damage can read as fewer rows, and those would be missing from what is kept.
  if (!(await isSound(db))) throw new AppFailure("databaseDamaged");
  const set = (await selectKeptSets(db)).find(({ id }) => id === setId);
  if (!set) throw new AppFailure("nothingToUndo");
  if (await selectHasOwnRows(db)) await keepPresent(db);
  await deleteOwnRows(db);
  await copyFromKeptSet(db, setId);
  await deleteKeptSet(db, setId);
  await pendingSettingsSlot.write(db, set.settings);
}

/** Keeps the present data in the set's place, so that this can be taken back too. On any plan. */
export const bringBack = (setId) =>
  whileEditsWait(async () => {
    await changeCollection((db) => swapWith(db, setId));
    await withDatabase(settlePendingSettings);
  });

export const discardKeptSet = async (setId) =>
  removeUnnamedPhotos(await inTransaction((db) => deleteKeptSet(db, setId)));
