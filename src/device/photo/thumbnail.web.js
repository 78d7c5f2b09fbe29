// The manipulator would decode the photo on the page's own thread, while the list is scrolling.
import { FOLDERS } from "@/constants/files";
import { loadFileUri } from "@/device/files/store";

export async function thumbnailOf(name, side) {
  const file = await (await fetch(await loadFileUri(FOLDERS.photos, name))).blob();
  const small = await createImageBitmap(file, { resizeWidth: side, resizeQuality: "medium" });
  const canvas = new OffscreenCanvas(small.width, small.height);
  canvas.getContext("bitmaprenderer").transferFromImageBitmap(small);
  return URL.createObjectURL(await canvas.convertToBlob({ type: "image/jpeg", quality: 0.8 }));
}
