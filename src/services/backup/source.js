// What a backup must hold, read a page or a photo at a time. Edits are held off meanwhile, so
// the writer and the check after it see the same data.
import { FOLDERS } from "@/constants/files";
import { listFiles, readBase64 } from "@/device/files/store";
import { selectBackupVersion, selectOwnPage, selectPhotos } from "@/repositories/collection";
import { isSound, withDatabase } from "@/repositories/database";
import { selectSettings } from "@/repositories/settings";
import { wholeJpeg } from "@/rules/backup/jpeg";
import { renumbered } from "@/rules/backup/records";
import { AppFailure } from "@/rules/common/errors";

/** Gives `{ version, settings, photos, photoCount }`. `photos` are those whose files are there. */
export async function surveyCollection() {
  const filesThere = new Set(await listFiles(FOLDERS.photos));
  return withDatabase(async (db) => {
    // Damage can read as fewer rows, and a backup without them would pass for whole.
    if (!(await isSound(db))) throw new AppFailure("databaseDamaged");
    const named = await selectPhotos(db);
    const photos = renumbered(named.filter(({ file }) => filesThere.has(file)));
    return {
      version: await selectBackupVersion(db, photos),
      settings: await selectSettings(db),
      photos,
      photoCount: named.length,
    };
  });
}

/** Gives the way to a table's next page of rows, which is empty at their end. */
export function pagesOf(table) {
  let last;
  return async () => {
    const rows = await withDatabase((db) => selectOwnPage(db, table, last));
    last = rows.at(-1) ?? last;
    return rows;
  };
}

/** Null for a damaged photo. */
export const pictureOf = async ({ file }) => wholeJpeg(await readBase64(FOLDERS.photos, file));
