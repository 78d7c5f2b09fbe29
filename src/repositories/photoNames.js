import { isSound } from "@/repositories/database";
import { selectJson } from "@/repositories/rows";
import { draftSlot } from "@/repositories/slots";
import { AppFailure } from "@/rules/common/errors";
import { filesOf } from "@/rules/item/shape";

const NAMING_TABLES = ["photos", "kept_photos", "slots"];

/** Those of the photo files that no item, draft, or data that is kept or set aside names. */
export async function selectUnnamed(db, files) {
  const drafted = filesOf(await draftSlot.read(db));
  const unnamed = await selectJson(
    db,
    `(SELECT json_group_array(value) FROM json_each(?) WHERE value NOT IN (
      SELECT file FROM photos NOT INDEXED
      UNION ALL SELECT file FROM kept_photos
      UNION ALL SELECT value FROM slots NOT INDEXED, json_each(slots.json, '$.files') WHERE name = 'aside'
    ))`,
    [JSON.stringify(files.filter((file) => !drafted.includes(file)))],
  );
  if (unnamed.length === 0) return unnamed;
  // A damaged page can read as fewer rows, with no error.
  for (const table of NAMING_TABLES) {
    if (!(await isSound(db, table))) throw new AppFailure("databaseDamaged");
  }
  return unnamed;
}
