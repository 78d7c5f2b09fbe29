// Of an item or a category that was deleted, the id and the date, so that no merge brings it back unasked.
import { LIMITS } from "@/constants/limits";
import { AMONG_IDS } from "@/repositories/items";
import { rowsAsJson, selectJson, upsertRows } from "@/repositories/rows";

export const selectDeletedIds = (db) => selectJson(db, rowsAsJson("deletedIds"));

/** The oldest go once there are more than a backup may hold. */
export async function insertDeletedIds(db, ids, deletedAt) {
  if (ids.length === 0) return;
  await upsertRows(
    db,
    "deletedIds",
    ids.map((id) => ({ id, deletedAt })),
  );
  await db.execAsync(
    `DELETE FROM deletedIds WHERE (SELECT count(*) FROM deletedIds) > ${LIMITS.backupItems}
    AND id IN (SELECT id FROM deletedIds ORDER BY deletedAt DESC LIMIT -1 OFFSET ${LIMITS.backupItems})`,
  );
}

export const forgetDeletedIds = (db, ids) =>
  db.runAsync(`DELETE FROM deletedIds WHERE ${AMONG_IDS}`, [JSON.stringify(ids)]);
