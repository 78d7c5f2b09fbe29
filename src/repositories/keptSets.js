// The rows that a restore replaced wait in twin tables. They move within SQLite, never through memory.
import { selectJson } from "@/repositories/rows";
import { columnsOf, ownRows, PARENTS_FIRST, quoted } from "@/repositories/tables";
import { parseLeniently, soundSettings } from "@/rules/settings/storedSettings";

const FIRST_NAMES = 3;

/** Gives each table a twin with all its columns. A twin's have no type, so nothing is converted. */
export async function alignTwins(db) {
  for (const table of PARENTS_FIRST) {
    await db.execAsync(`CREATE TABLE IF NOT EXISTS kept_${table} (setId INTEGER)`);
    const present = await selectJson(
      db,
      `(SELECT json_group_array(name) FROM pragma_table_info('kept_${table}'))`,
    );
    for (const column of columnsOf(table).filter((name) => !present.includes(name))) {
      await db.execAsync(`ALTER TABLE kept_${table} ADD COLUMN ${quoted(column)}`);
    }
  }
}

async function forEachTable(db, statementFor, setId) {
  for (const table of PARENTS_FIRST)
    await db.runAsync(statementFor(table, columnsOf(table).map(quoted)), [setId]);
}

/** Copies the present rows into a new set. */
export async function insertKeptSet(db, { keptAt, settings }) {
  await db.runAsync("INSERT INTO kept_sets (keptAt, settings) VALUES (?, ?)", [
    keptAt,
    JSON.stringify(settings),
  ]);
  await forEachTable(
    db,
    (table, columns) =>
      `INSERT INTO kept_${table} (setId, ${columns}) SELECT ?, ${columns} FROM ${table} WHERE ${ownRows(table)}`,
    await selectJson(db, "(SELECT max(id) FROM kept_sets)"),
  );
}

export const copyFromKeptSet = (db, setId) =>
  forEachTable(
    db,
    (table, columns) =>
      `INSERT INTO ${table} (${columns}) SELECT ${columns} FROM kept_${table} WHERE setId = ?`,
    setId,
  );

/** Gives the photo files that it named. */
export async function deleteKeptSet(db, setId) {
  const files = await selectJson(
    db,
    "(SELECT json_group_array(file) FROM kept_photos WHERE setId = ?)",
    [setId],
  );
  await forEachTable(db, (table) => `DELETE FROM kept_${table} WHERE setId = ?`, setId);
  await db.runAsync("DELETE FROM kept_sets WHERE id = ?", [setId]);
  return files;
}

const OF_SET = "WHERE setId = kept_sets.id";
const firstNames = (table, order) =>
  `(SELECT json_group_array(name) FROM (
    SELECT name FROM ${table} ${OF_SET} ORDER BY ${order} LIMIT ${FIRST_NAMES}))`;

/**
 * The latest first, whatever their dates say.
 * @returns {Promise<import("@/rules/backup/keeping").KeptSet[]>}
 */
export async function selectKeptSets(db) {
  const sets = await db.getAllAsync(
    `SELECT id, keptAt, settings, (SELECT count(*) FROM kept_items ${OF_SET}) AS itemCount,
      ${firstNames("kept_items", "updatedAt DESC, id")} AS items,
      ${firstNames("kept_categories", "name")} AS categories
    FROM kept_sets ORDER BY id DESC`,
  );
  return sets.map(({ items, categories, settings, ...set }) => ({
    ...set,
    names: JSON.parse(set.itemCount > 0 ? items : categories),
    settings: soundSettings(parseLeniently(settings)),
  }));
}
