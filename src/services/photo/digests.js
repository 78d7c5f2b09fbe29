import { FOLDERS } from "@/constants/files";
import { digestOf } from "@/device/digest";
import { listFiles } from "@/device/files/store";
import { pictureOf } from "@/services/backup/source";

/** By file, what tells a photo by its content. One that is missing or damaged has none. `beforeEach(fraction)` is awaited. */
export async function digestsOf(files, beforeEach) {
  const digests = new Map();
  const there = new Set(files.length > 0 ? await listFiles(FOLDERS.photos) : []);
  const wanted = [...new Set(files)].filter((file) => there.has(file));
  for (const [at, file] of wanted.entries()) {
    await beforeEach?.(at / wanted.length);
    const base64 = await pictureOf({ file });
    if (base64) digests.set(file, await digestOf(base64));
  }
  return digests;
}
