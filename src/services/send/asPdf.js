import { FOLDERS } from "@/constants/files";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { rethrowNamingFullDisk } from "@/device/files/fullDisk";
import { loadFileUri, releaseUri } from "@/device/files/store";
import { DECIMAL_MARK, phoneRegion } from "@/device/locale";
import { embeddedPicture } from "@/device/photo/pictures";
import { printPage } from "@/device/send/printing";
import { nowAsText } from "@/rules/common/dates";
import { failureCode } from "@/rules/common/errors";
import { paperOf } from "@/rules/send/paper";
import { pdfPage, pdfSection, underHeadings } from "@/rules/send/pdfPage";
import { passCheckpoint } from "@/services/job";
import { overLimit, readChosenItems } from "@/services/send/chosenItems";
import { sendFile } from "@/services/send/outgoingFile";

const MOST_BYTES = TRANSFER_LIMITS.pdfMegabytes * 2 ** 20;
// What the pictures may have of the room that the text leaves. The rest is for their frames and arrows.
const PICTURES_SHARE = 0.9;
const SMALLEST_SIDE = 120;

const bytesOf = (text) => new TextEncoder().encode(text).length;

// Where a picture starts: the more there are, the smaller each is.
const sideFor = (photos) => Math.round(Math.min(1000, 6500 / Math.sqrt(photos)));

async function shrunkTo(bytes, photoUri, side) {
  const { uri, ...picture } = await embeddedPicture(photoUri, side).catch(rethrowNamingFullDisk);
  await releaseUri(uri).catch(() => {});
  const share = bytes / picture.base64.length;
  if (share >= 1 || side <= SMALLEST_SIDE) return picture;
  const smaller = Math.floor(side * Math.sqrt(Math.max(share, 0)) * 0.9);
  return shrunkTo(bytes, photoUri, Math.max(smaller, SMALLEST_SIDE));
}

/** Null for a photo that is missing or damaged. */
async function pictureOf(file, bytes, side) {
  try {
    return await shrunkTo(bytes, await loadFileUri(FOLDERS.photos, file), side);
  } catch (error) {
    if (failureCode(error)) throw error;
    return null;
  }
}

async function layOut(items, photoCount, view, job) {
  const paper = paperOf(phoneRegion());
  const photosOf = new Map(items.map((item) => [item, []]));
  const shown = { view, decimalMark: DECIMAL_MARK };
  const pageOf = (drawn) =>
    pdfPage(
      items.map((item) => pdfSection(item, photosOf.get(item).map(drawn), shown)),
      paper,
      nowAsText(),
    );
  // Counted without the pictures, which would be copied once more.
  const textBytes = () =>
    bytesOf(pageOf((photo) => ({ ...photo, picture: { ...photo.picture, base64: "" } })));

  const room = (MOST_BYTES - textBytes()) * PICTURES_SHARE;
  let [done, used, missingPhotos] = [0, 0, 0];
  for (const item of items) {
    for (const { file, arrows } of item.photos) {
      await passCheckpoint(job, "shrinking", done / photoCount);
      const picture = await pictureOf(
        file,
        (room - used) / (photoCount - done++),
        sideFor(photoCount),
      );
      used += picture?.base64.length ?? 0;
      if (picture) photosOf.get(item).push({ picture, arrows });
      else missingPhotos++;
    }
  }
  if (textBytes() + used > MOST_BYTES) throw overLimit("pdfTooLarge");
  return { page: pageOf((photo) => photo), paper, missingPhotos };
}

/** `view` is one of the VIEWS. Gives `{ missingPhotos }`, the count of those left out. */
export async function sendAsPdf(ids, view, job = {}) {
  if (ids.length > TRANSFER_LIMITS.pdfItems) throw overLimit("pdfTooManyItems");
  const items = [];
  await readChosenItems(ids, job, (some) => items.push(...some));
  const photoCount = items.reduce((sum, { photos }) => sum + photos.length, 0);
  if (photoCount > TRANSFER_LIMITS.pdfPhotos) throw overLimit("pdfTooManyPhotos");
  const { page, paper, missingPhotos } = await layOut(underHeadings(items), photoCount, view, job);
  await passCheckpoint(job, "printing", 1);
  await sendFile("pdf", job, (name) => printPage(page, paper, name, job.signal));
  return { missingPhotos };
}
