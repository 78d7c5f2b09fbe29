import { recordWriter } from "@/repositories/tables";
import { BACKUP_FORMAT, OPTIONAL_LIST, ROW_LISTS } from "@/rules/backup/format";
import { photoRecord } from "@/rules/backup/records";
import { pagesOf, pictureOf, surveyCollection } from "@/services/backup/source";
import { passCheckpoint } from "@/services/job";

const leftOpen = (object) => JSON.stringify(object).slice(0, -1);

/** Writes the document. Gives its `settings`, the `photos` in it, and how many are missing. */
export async function writeBackup(writer, createdAt, job) {
  const { version, settings, photos, photoCount } = await surveyCollection();
  const firstFiles = new Map(
    photos.filter(({ position }) => position === 0).map(({ itemId, file }) => [itemId, file]),
  );

  async function writeList(key, produce) {
    let separator = "";
    await writer.write(`,\n"${key}":[`);
    await produce(async (json) => {
      await writer.write(`${separator}\n${json}`);
      separator = ",";
    });
    await writer.write("]");
  }

  await writer.write(leftOpen({ format: BACKUP_FORMAT, version, createdAt }));
  for (const key of ROW_LISTS) {
    const [nextPage, recordOf] = [pagesOf(key), recordWriter(key)];
    const first = await nextPage();
    if (key === OPTIONAL_LIST && first.length === 0) continue;
    await writeList(key, async (append) => {
      for (let rows = first; rows.length > 0; rows = await nextPage()) {
        await passCheckpoint(job, "writing", 0);
        const records = rows.map((row) => recordOf(row, firstFiles.get(row.id) ?? null));
        await append(JSON.stringify(records).slice(1, -1));
      }
    });
  }
  await writer.write(`,\n"settings":${JSON.stringify(settings)}`);

  const written = [];
  await writeList("photos", async (append) => {
    for (const [index, photo] of photos.entries()) {
      await passCheckpoint(job, "writing", index / photos.length);
      const base64 = await pictureOf(photo);
      if (!base64) continue;
      // Base64 needs no escaping.
      await append(`${leftOpen(photoRecord(photo, version))},"base64":"${base64}"}`);
      written.push(photo);
    }
  });
  await writer.write("}\n");
  return { settings, photos: written, missingPhotos: photoCount - written.length };
}
