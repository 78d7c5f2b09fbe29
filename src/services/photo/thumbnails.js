// Small copies of photos under the same names, in the cache. Any that is missing is made again.
import { FOLDERS } from "@/constants/files";
import { loadFileUri, removeFile, takeIntoFolder } from "@/device/files/store";
import { hasContent } from "@/device/photo/hasContent";
import { thumbnailOf } from "@/device/photo/thumbnail";
import { createTurns } from "@/rules/common/turns";

// Enough for a list tile on the densest screens, also once cropped to a square.
const SIDE = 256;

const uris = new Map();
// One at a time: each holds a whole photo in memory.
const inTurn = createTurns();

const isStored = (name) => hasContent(FOLDERS.thumbnails, name);

async function make(name) {
  if (await isStored(name)) return;
  // An empty one would be in the way.
  await removeFile(FOLDERS.thumbnails, name);
  await takeIntoFolder(await thumbnailOf(name, SIDE), FOLDERS.thumbnails, name);
}

/** The thumbnail's address, if it was loaded before. */
export const peekThumbnail = (name) => uris.get(name);

/** Gives its address. It is not made, and gives null, if its row has scrolled away by its turn. */
export async function loadThumbnail(name, isWanted) {
  if (!(await isStored(name))) await inTurn(() => isWanted() && make(name));
  if (!isWanted()) return null;
  uris.set(name, await loadFileUri(FOLDERS.thumbnails, name));
  return uris.get(name);
}

/** Never rejects. */
export function dropThumbnail(name) {
  uris.delete(name);
  return inTurn(() => removeFile(FOLDERS.thumbnails, name)).catch(() => {});
}
