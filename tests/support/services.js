// The app without its screens.
import { readFileSync } from "node:fs";
import path from "node:path";
import { recordsOf } from "../standIns/sqlite";
import { phone, startProcess } from "./process";
import { idOf } from "./seededData";

const DAY = 24 * 60 * 60 * 1000;

export const daysFromNow = (days) => new Date(Date.now() + days * DAY).toISOString();

export const caseFile = (name) => readFileSync(path.join(__dirname, "../cases/backups", name));

export const bytesOf = (document) => Buffer.from(JSON.stringify(document));

/** The services of a new process that has not opened its data. */
export function startServices() {
  startProcess();
  const app = {
    ...require("@/device/billing"),
    ...require("@/services/backup/create"),
    ...require("@/services/backup/keeping"),
    ...require("@/services/backup/restore"),
    ...require("@/services/categories"),
    ...require("@/services/item/deleting"),
    ...require("@/services/editor/drafts"),
    ...require("@/services/groups"),
    ...require("@/services/history"),
    ...require("@/services/item/saving"),
    ...require("@/services/launch"),
    ...require("@/services/merge/apply"),
    ...require("@/services/merge/prepare"),
    ...require("@/services/photo/adding"),
    ...require("@/services/photo/files"),
    ...require("@/services/premium"),
    ...require("@/services/recovery"),
    ...require("@/services/samples"),
    ...require("@/services/settings/changing"),
    ...require("@/services/storedFiles"),
  };

  function withFile(bytes, work) {
    phone.pickedFile = bytes;
    return app.withPickedBackup(work);
  }
  app.restoreFrom = (bytes, job) =>
    withFile(bytes, async (file) => {
      await app.inspectBackup(file, { isRecovery: job?.isRecovery });
      const keeping = job?.isRecovery ? { isDamaged: true } : await app.foreseeKeeping();
      await app.restoreBackup(file, keeping, job);
    });
  /** Gives what was prepared. `isTicked(change)` stands for the user in the preview. */
  app.mergeFrom = (bytes, isTicked = require("@/rules/merge/plan").isTickedAtFirst) =>
    withFile(bytes, async (file) => {
      const prepared = await app.prepareMerge(file);
      const ticked = prepared.plan.changes.filter(
        (change) => change.kind !== "full" && isTicked(change),
      );
      await app.applyMerge(prepared, ticked).finally(prepared.release);
      return prepared;
    });
  app.backupBytes = () => app.createBackup().then(() => phone.shared.at(-1).bytes);
  app.deleteItem = (id) => app.deleteItems([id]).then(app.forGood);
  const latestSet = async () => (await app.loadKeptData()).sets[0]?.id;
  app.undoRestore = async () => app.bringBack(await latestSet());
  app.dropKeptSet = async () => app.discardKeptSet(await latestSet());
  return app;
}

/** Launches a new process and gives its services, with what launch read as `opened`. */
export async function launchServices() {
  const app = startServices();
  app.opened = await app.openAppData();
  await app.afterSweep();
  await app.loadCollection();
  return app;
}

export async function launchPremium() {
  const app = await launchServices();
  await app.buyPremium();
  return app;
}

/** Puts a backup's data on the phone, and leaves it on the free plan unless `premiumDays` is given. */
export async function seedPhone(backup, { premiumDays, settings } = {}) {
  const app = await launchPremium();
  if (backup) await app.restoreFrom(Buffer.isBuffer(backup) ? backup : bytesOf(backup));
  if (settings) await app.changeSettings(settings);
  setCachedPremium(premiumDays);
}

export function setCachedPremium(days) {
  const cached = { isPremium: days !== undefined, expiresAt: days ? daysFromNow(days) : null };
  phone.database.run("UPDATE slots SET json = ? WHERE name = 'entitlement'", [
    JSON.stringify(cached),
  ]);
  phone.asyncStorage.set("entitlement", JSON.stringify(cached));
}

/** What the editor would hand to `saveItem`. */
export const contentOf = (number, changes) => ({
  id: idOf(number),
  name: `Item ${number}`,
  categoryId: "other",
  notes: "",
  photos: [],
  measurements: [
    {
      id: idOf(number + 1e6),
      label: "Width",
      value: number,
      unit: "cm",
    },
  ],
  place: null,
  ...changes,
});

const rowsOf = (table, order, condition = "true") =>
  recordsOf(phone.database.exec(`SELECT * FROM ${table} WHERE ${condition} ORDER BY ${order}`));

export const photosOf = (...files) => files.filter(Boolean).map((file) => ({ file, arrows: [] }));

/** The user's data straight from SQL and the disk, each photo as its bytes and not its name. */
export function storedData() {
  const photos = rowsOf("photos", "itemId, position").map(({ file, ...photo }) => ({
    ...photo,
    base64: phone.disk.read("photos", file).toString("base64"),
  }));
  return {
    items: rowsOf("items", "id").map((item) => ({
      ...item,
      photo: photos.find(({ itemId }) => itemId === item.id)?.base64 ?? null,
    })),
    measurements: rowsOf("measurements", "itemId, position"),
    categories: rowsOf("categories", "id", "NOT isBuiltIn"),
    places: rowsOf("places", "itemId"),
    photos,
  };
}

/** Files that no item names, whether on the phone or kept. */
export function strayFiles() {
  const named = phone.query("SELECT file FROM photos UNION SELECT file FROM kept_photos").flat();
  return ["photos", "outgoing", "DocumentPicker", "ImagePicker", "ImageManipulator", "Print"]
    .flatMap((folder) => phone.disk.list(folder))
    .filter((name) => !named.includes(name));
}

/** A stored row without the dates that the clock gave it. */
export const undated = ({ measuredAt, earlier, mergeState, ...row }) => row;
