import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import { LIMITS } from "@/constants/limits";
import { groundedCopy } from "@/device/photo/whiteGround";

const JPEG = { format: SaveFormat.JPEG, compress: 0.8 };

// The bounds only ever shrink a picture.
const bounded = (uri, side) =>
  ImageManipulator.manipulate(uri, { maxWidth: side, maxHeight: side });

// The pixels are native memory, which the garbage collector does not see.
async function withImage(context, work) {
  let image;
  try {
    image = await context.renderAsync();
    return await work(image);
  } finally {
    image?.release();
    context.release();
  }
}

const saveJpeg = async (image) => (await image.saveAsync(JPEG)).uri;

/** A temporary JPEG of an opaque picture, without its tags. */
export const shrinkPicture = (uri, side = LIMITS.photoSide) =>
  withImage(bounded(uri, side), saveJpeg);

/** The same as `{ uri, base64, width, height }`, for a page that holds it. */
export const embeddedPicture = (uri, side) =>
  withImage(bounded(uri, side), (image) => image.saveAsync({ ...JPEG, base64: true }));

/** Re-encodes a picture as a temporary JPEG: upright, on white and without its tags. */
export const compressPicture = (uri) =>
  withImage(bounded(uri, LIMITS.photoSide), async (image) => {
    const copy = await groundedCopy(uri, image);
    return copy ? withImage(copy, saveJpeg) : saveJpeg(image);
  });
