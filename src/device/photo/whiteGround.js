// JPEG has no transparency, and Android's encoder turns it black. On a phone the manipulator cannot
// lay one picture over another, so the picture is shown on a white view and that is captured.
import { File, FileMode } from "expo-file-system";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import { releaseUri } from "@/device/files/store";
import { snapshotOf } from "@/device/photo/snapshot";

// What cameras write, JPEG and HEIC, by their first bytes: a name or a type may be wrong.
const OPAQUE_START = /^(\xff\xd8|.{4}ftyphei)/s;

async function isOpaque(uri) {
  const handle = new File(uri).open(FileMode.ReadOnly);
  try {
    return OPAQUE_START.test(String.fromCharCode(...(await handle.readBytes(12))));
  } finally {
    handle.close();
  }
}

/** A manipulator context with `image`, read from `uri`, on white. Null if it needs no ground. */
export async function groundedCopy(uri, image) {
  if (await isOpaque(uri)) return null;
  const upright = await image.saveAsync({ format: SaveFormat.PNG });
  try {
    // A view's size is rounded to the screen's pixels, so the capture may be one larger.
    const bounds = { maxWidth: upright.width, maxHeight: upright.height };
    return ImageManipulator.manipulate(await snapshotOf(upright), bounds);
  } finally {
    await releaseUri(upright.uri);
  }
}
