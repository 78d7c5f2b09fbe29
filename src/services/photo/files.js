// The one owner of the photo files. Callers say which they may have let go of, and the tables decide.
import { FOLDERS } from "@/constants/files";
import { listFiles, removeFile, writeBase64 } from "@/device/files/store";
import { newId } from "@/device/ids";
import { isDatabaseTrusted, withDatabase } from "@/repositories/database";
import { selectUnnamed } from "@/repositories/photoNames";
import { dropThumbnail } from "@/services/photo/thumbnails";

const holds = new Set();

const isHeld = (file) => [...holds].some((held) => held.has(file));

/**
 * Removes those of the files that nothing names or holds. Never rejects: a file that stays is only
 * wasted space, and the next launch tries again.
 */
export async function removeUnnamedPhotos(files) {
  if (files.length === 0) return;
  // In one turn, so that no file can pass from a hold to the tables between the two questions.
  const unnamed = await withDatabase(async (db) =>
    isDatabaseTrusted() ? (await selectUnnamed(db, files)).filter((file) => !isHeld(file)) : [],
  ).catch(() => []);
  for (const file of unnamed) {
    await removeFile(FOLDERS.photos, file).catch(() => {});
    await dropThumbnail(file);
  }
}

export async function sweepPhotos() {
  const listed = (folder) => listFiles(folder).catch(() => []);
  const files = [...(await listed(FOLDERS.photos)), ...(await listed(FOLDERS.thumbnails))];
  await removeUnnamedPhotos([...new Set(files)]);
}

/** Keeps files that the tables may not name, such as an open edit's, until `release()`. */
export function holdPhotos(files = []) {
  const held = new Set(files);
  holds.add(held);
  // Never one used before: expo-image caches by address, and replacing a file is not atomic.
  function newName() {
    const file = `${newId()}.jpg`;
    holds.add(held.add(file));
    return file;
  }
  return {
    has: (file) => held.has(file),
    newName,
    /** Gives the new file's name. */
    async write(base64) {
      const file = newName();
      await writeBase64(FOLDERS.photos, file, base64);
      return file;
    },
    release() {
      holds.delete(held);
      return removeUnnamedPhotos([...held]);
    },
  };
}
