// Runs the app's own backup reader on a file: npm run -s check-backup -- [--json] FILE
import { createHash } from "node:crypto";
import path from "node:path";
import { parseArgs } from "node:util";
import { recordWriter } from "@/repositories/tables";
import { BACKUP_FORMAT, summaryLines } from "@/rules/backup/format";
import { readBackup, readForRestore } from "@/rules/backup/reader";
import { photoRecord } from "@/rules/backup/records";
import { isoDay } from "@/rules/common/dates";
import { describeFailure, failureCode } from "@/rules/common/errors";
import { chunksOfFile } from "./fileChunks";

const USAGE = "Usage: npm run -s check-backup -- [--json] FILE";

const asDigest = (base64) => ({
  file: createHash("sha256").update(base64, "base64").digest("hex"),
});

// By id, so that the order of a file's records makes no difference.
const sortedBy = (key, records) =>
  records.sort((a, b) => (a[key] < b[key] ? -1 : Number(a[key] > b[key])));

const byItem = (rows) => sortedBy("itemId", sortedBy("position", rows));

function asRestored({ version, createdAt, rows, settings, damagedPhotos }) {
  const recordsOf = (key, sorted) => sorted(rows[key]).map((row) => recordWriter(key)(row));
  const byId = (list) => sortedBy("id", list);
  return {
    format: BACKUP_FORMAT,
    version,
    createdAt,
    items: recordsOf("items", byId),
    measurements: recordsOf("measurements", byItem),
    categories: recordsOf("categories", byId),
    places: recordsOf("places", byItem),
    ...(rows.deletedIds.length > 0 && { deletedIds: recordsOf("deletedIds", byId) }),
    settings,
    photos: byItem(rows.photos).map((row) => ({ ...photoRecord(row, version), sha256: row.file })),
    damagedPhotos,
  };
}

async function main() {
  const { values, positionals } = parseArgs({
    options: { json: { type: "boolean" } },
    allowPositionals: true,
  });
  if (positionals.length !== 1) throw new Error(USAGE);
  // npm runs scripts in the project's folder, and notes where it was called from.
  const file = path.resolve(process.env.INIT_CWD ?? "", positionals[0]);
  // As in the app, the check comes first: a file past a limit never gets to fill the memory.
  const summary = await readBackup(chunksOfFile(file));
  if (!values.json) return summaryLines(summary, isoDay).join("\n");
  return JSON.stringify(asRestored(await readForRestore(chunksOfFile(file), asDigest)), null, 2);
}

main().then(console.log, (error) => {
  const { title, detail } = describeFailure(error, "loadFailed");
  console.error(failureCode(error) ? `${title}\n${detail}` : error.message);
  process.exitCode = 1;
});
