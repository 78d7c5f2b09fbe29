// Android may end the app while its camera is open. The picker then has no result for the next
// launch, but the camera has written the picture into the picker's folder.
import { listFiles, loadFileUri, removeFile } from "@/device/files/store";
import { hasContent } from "@/device/photo/hasContent";

const FOLDER = "ImagePicker";

/** The addresses of the pictures left there. The file for a shot that was never taken is empty. */
export async function leftPictures() {
  const uris = [];
  for (const name of await listFiles(FOLDER)) {
    if (await hasContent(FOLDER, name)) uris.push(await loadFileUri(FOLDER, name));
  }
  return uris;
}

/** An original may carry the position where it was taken. Never rejects. */
export async function emptyPickerFolder() {
  const names = await listFiles(FOLDER).catch(() => []);
  await Promise.allSettled(names.map((name) => removeFile(FOLDER, name)));
}
