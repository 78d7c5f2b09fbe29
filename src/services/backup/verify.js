import { ROW_LISTS } from "@/rules/backup/format";
import { readBackup } from "@/rules/backup/reader";
import { AppFailure, failureCode } from "@/rules/common/errors";
import { sameData } from "@/rules/common/sameData";
import { pagesOf, pictureOf } from "@/services/backup/source";

function expectThat(condition) {
  if (!condition) throw new AppFailure("backupFailed");
}

const holdsAllOf = (stored, read) =>
  Boolean(stored) && Object.keys(stored).every((key) => sameData(stored[key], read[key]));

/** Gives the way to a table's next row, which is undefined at their end. */
function rowsOf(table) {
  const nextPage = pagesOf(table);
  let waiting = [];
  return async () => {
    if (waiting.length === 0) waiting = (await nextPage()).reverse();
    return waiting.pop();
  };
}

/** Reads a new backup as a restore would, and compares every record with what the phone holds. */
export async function verifyBackup(nextBytes, written) {
  const nextRow = Object.fromEntries(ROW_LISTS.map((key) => [key, rowsOf(key)]));
  const photosLeft = [...written.photos].reverse();
  async function nextPhoto() {
    const { file, ...photo } = photosLeft.pop() ?? {};
    return file && { ...photo, base64: await pictureOf({ file }) };
  }
  const next = { ...nextRow, photos: nextPhoto };

  const summary = await readBackup(nextBytes, {
    async take(key, records) {
      for (const record of records) expectThat(holdsAllOf(await next[key](), record));
    },
  }).catch((error) => {
    throw failureCode(error) === "invalidBackup"
      ? new AppFailure("backupFailed", error.detail)
      : error;
  });
  for (const nextOfList of Object.values(next)) expectThat(!(await nextOfList()));
  expectThat(holdsAllOf(written.settings, summary.settings));
  return summary;
}
