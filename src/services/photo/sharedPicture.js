import { FOLDERS } from "@/constants/files";
import { loadFileUri, removeFile, takeIntoFolder } from "@/device/files/store";
import { shrinkPicture } from "@/device/photo/pictures";
import { snapshotOf } from "@/device/photo/snapshot";
import { shareFile } from "@/device/send/sharing";
import { afterSweep } from "@/services/storedFiles";

/** Sends a photo beneath `overlay` as a new JPEG, which has no tags. It stays until the next launch. */
export async function sendPicture(file, name, pixels, overlay) {
  await afterSweep();
  const uri = await loadFileUri(FOLDERS.photos, file);
  const jpeg = await shrinkPicture(await snapshotOf({ uri, ...pixels, overlay }));
  await removeFile(FOLDERS.outgoing, name);
  await takeIntoFolder(jpeg, FOLDERS.outgoing, name);
  await shareFile(FOLDERS.outgoing, name);
}
