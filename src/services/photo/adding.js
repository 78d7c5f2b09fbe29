import { FOLDERS } from "@/constants/files";
import { rethrowNamingFullDisk } from "@/device/files/fullDisk";
import { isOutOfSpace, releaseUri, takeIntoFolder } from "@/device/files/store";
import { pickPictures } from "@/device/photo/camera";
import { emptyPickerFolder } from "@/device/photo/pickerFolder";
import { compressPicture } from "@/device/photo/pictures";
import { afterSweep } from "@/services/storedFiles";

/** Gives the new photo's name, or null if the picture cannot be read. */
async function storePicture(original, hold) {
  await afterSweep();
  const compressed = await compressPicture(original).catch(async (error) => {
    if (await isOutOfSpace(error)) throw error;
  });
  if (!compressed) return null;
  const name = hold.newName();
  await takeIntoFolder(compressed, FOLDERS.photos, name);
  return name;
}

/**
 * Picks pictures and stores them under `hold`, one by one while `room()` is above 0, awaiting `onStored(file)` for
 * each. Gives the names of those that were `unread`, and the number that were `surplus`.
 */
export async function addPhotosFrom(source, { hold, room, onProgress, onStored }) {
  const outcome = { unread: [], surplus: 0 };
  try {
    const pictures = await pickPictures(source, room());
    for (const [done, { uri, name }] of pictures.entries()) {
      onProgress?.({ done, total: pictures.length });
      if (room() > 0) {
        const file = await storePicture(uri, hold).catch(rethrowNamingFullDisk);
        if (file) await onStored(file);
        else outcome.unread.push(name);
      } else outcome.surplus++;
      // Only here, so that an original that is not in the draft yet outlives a kill.
      await releaseUri(uri).catch(() => {});
    }
    return outcome;
  } finally {
    await emptyPickerFolder();
  }
}
