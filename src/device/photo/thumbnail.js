import { FOLDERS } from "@/constants/files";
import { loadFileUri } from "@/device/files/store";
import { shrinkPicture } from "@/device/photo/pictures";

/** A temporary JPEG of a stored photo, with at most `side` pixels on its longer side. */
export const thumbnailOf = async (name, side) =>
  shrinkPicture(await loadFileUri(FOLDERS.photos, name), side);
