// Rows travel to and from SQLite as JSON, thousands to a call: each call crosses into native code.
import { columnsOf, quoted, TABLES } from "@/repositories/tables";

const PAGE_ROWS = 5000;

/** The SQL for some columns as the names and values of a JSON object. */
export const columnsAsPairs = (table, columns) =>
  columns.map((name) => `'${name}', ${TABLES[table].columns[name].to(quoted(name))}`);

/** The SQL for a JSON list of a table's rows. `rest` narrows and orders them. */
export const rowsAsJson = (table, rest = "", columns = columnsOf(table)) =>
  `json((SELECT json_group_array(json_object(${columnsAsPairs(table, columns)}))
    FROM (SELECT * FROM ${table} ${rest})))`;

export async function selectJson(db, expression, params = []) {
  const row = await db.getFirstAsync(`SELECT ${expression} AS json`, params);
  return JSON.parse(row.json);
}

/** The next page of the rows that meet `condition`, after the row `last`. Empty at their end. */
export function selectPage(db, table, condition, last) {
  const [key] = TABLES[table].key;
  const page = rowsAsJson(
    table,
    `WHERE ${condition} AND ${key} > ? ORDER BY ${key} LIMIT ${PAGE_ROWS}`,
  );
  return selectJson(db, page, [last?.[key] ?? ""]);
}

/** The SQL that gives rows of `table` from a parameter made by `asParameter`. */
export const fromParameter = (table) =>
  `SELECT ${Object.entries(TABLES[table].columns).map(([name, { from }], at) => `${from(at)} AS ${quoted(name)}`)}
    FROM json_each(?)`;

export function asParameter(table, rows) {
  const columns = columnsOf(table);
  return JSON.stringify(rows.map((row) => columns.map((name) => row[name])));
}

/**
 * Inserts or updates by key, and awaits `afterPage(count)` as it goes. Never INSERT OR REPLACE,
 * which would fire the cascades.
 */
export async function upsertRows(db, table, rows, afterPage) {
  const { key } = TABLES[table];
  const others = columnsOf(table)
    .filter((name) => !key.includes(name))
    .map(quoted);
  const statement = `INSERT INTO ${table} (${columnsOf(table).map(quoted)}) ${fromParameter(table)} WHERE true
    ON CONFLICT (${key}) DO UPDATE SET ${others.map((name) => `${name} = excluded.${name}`)}`;
  for (let first = 0; first < rows.length; first += PAGE_ROWS) {
    const page = rows.slice(first, first + PAGE_ROWS);
    await db.runAsync(statement, [asParameter(table, page)]);
    await afterPage?.(page.length);
  }
}
