import { entriesAsJson } from "@/repositories/items";
import { rowsAsJson, selectJson } from "@/repositories/rows";
import { ownRows } from "@/repositories/tables";
import { madeSearchable } from "@/rules/list/entries";

const TOP = "(SELECT json FROM slots WHERE name = 'listTop' AND json_valid(json))";

/**
 * All that launch reads, in one statement, since each takes several calls into native code: the `slots`, the custom
 * `categories`, the `total` of items, and their `entries`, which are only the list's top if that is noted.
 */
export async function selectOpening(db) {
  const opening = await selectJson(
    db,
    `json_object(
      'slots', json((SELECT json_group_object(name, json) FROM slots)),
      'categories', ${rowsAsJson("categories", `WHERE ${ownRows("categories")}`)},
      'total', (SELECT count(*) FROM items),
      'entries', json(iif(${TOP} IS NULL, ${entriesAsJson()}, ${entriesAsJson(`WHERE id IN (SELECT value FROM json_each(${TOP}, '$.ids'))`)}))
    )`,
  );
  opening.entries.forEach(madeSearchable);
  return opening;
}
