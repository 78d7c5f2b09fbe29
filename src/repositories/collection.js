// The user's rows as a whole: what a backup holds and a restore replaces.
import {
  asParameter,
  fromParameter,
  rowsAsJson,
  selectJson,
  selectPage,
  upsertRows,
} from "@/repositories/rows";
import { ownRows, PARENTS_FIRST, TABLES } from "@/repositories/tables";

export const selectOwnPage = (db, table, last) => selectPage(db, table, ownRows(table), last);

export const selectPhotos = (db) =>
  selectJson(db, rowsAsJson("photos", "ORDER BY itemId, position"));

/** The lowest backup version that holds the data, with `photos` in the place of all the photos' rows. */
export function selectBackupVersion(db, photos) {
  const needed = PARENTS_FIRST.flatMap((table) =>
    Object.entries(TABLES[table].needs ?? {}).map(
      ([version, condition]) => `${version} * EXISTS (SELECT 1 FROM ${table} WHERE ${condition})`,
    ),
  );
  return selectJson(db, `(WITH photos AS (${fromParameter("photos")}) SELECT max(1, ${needed}))`, [
    asParameter("photos", photos),
  ]);
}

export const selectHasOwnRows = async (db) =>
  (await selectJson(
    db,
    `EXISTS (SELECT 1 FROM items) OR EXISTS (SELECT 1 FROM categories WHERE ${ownRows("categories")})`,
  )) === 1;

export async function deleteOwnRows(db) {
  for (const table of [...PARENTS_FIRST].reverse()) {
    await db.execAsync(`DELETE FROM ${table} WHERE ${ownRows(table)}`);
  }
}

/** `onProgress(fraction)` is awaited between statements, and may throw to stop. */
export async function insertOwnRows(db, rows, onProgress) {
  const total = PARENTS_FIRST.reduce((sum, table) => sum + rows[table].length, 0);
  let done = 0;
  for (const table of PARENTS_FIRST) {
    await upsertRows(db, table, rows[table], (count) => onProgress?.((done += count) / total));
  }
}
