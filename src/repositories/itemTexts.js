import { AMONG_IDS } from "@/repositories/items";
import { selectJson } from "@/repositories/rows";

// A text value is followed by no space, so that it is never taken for a number with its unit.
const ROW = `label || char(9) || iif(unit = 'text', value ->> '$', value || ' ' || iif(unit = 'size', '', unit))`;

const TEXT = `concat_ws(char(10),
  replace(name, char(10), ' '),
  "group",
  (SELECT group_concat(${ROW}, char(10) ORDER BY position) FROM measurements WHERE itemId = items.id),
  (SELECT label FROM places WHERE itemId = items.id),
  replace(notes, char(9), ' ')
)`;

/** By id, all that can be searched in these items: the name, then a line for the group, each row, the place and the notes. */
export const selectTexts = (db, ids) =>
  selectJson(db, `(SELECT json_group_object(id, ${TEXT}) FROM items WHERE ${AMONG_IDS})`, [
    JSON.stringify(ids),
  ]);
