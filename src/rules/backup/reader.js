import {
  BACKUP_FORMAT,
  BACKUP_VERSIONS,
  invalidBackup,
  OPTIONAL_LIST,
} from "@/rules/backup/format";
import { wholeJpeg } from "@/rules/backup/jpeg";
import { admitRecord, badRecord, LIST_KEYS, startList, verifyLists } from "@/rules/backup/lists";
import { renumbered } from "@/rules/backup/records";
import { createSplitter } from "@/rules/backup/splitter";
import { firstRepeatedName } from "@/rules/categories/known";
import { applySchema, FIELDS, RECORDS } from "@/rules/item/schemas";

const HEADER_KEYS = ["format", "version", "createdAt", "settings"];

// JSON opens with "{", after any byte-order mark and white space, in whatever encoding.
const opensAsJson = (bytes) =>
  /^[\0\s\xef\xbb\xbf\xfe\xff]*\{/.test(String.fromCharCode(...bytes.subarray(0, 64)));

async function forEachPart(nextBytes, takePart) {
  const splitter = createSplitter();
  const decoder = new TextDecoder("utf-8", { fatal: true });
  let isFirst = true;
  const decode = (bytes, options) => {
    try {
      return decoder.decode(bytes, options);
    } catch {
      throw invalidBackup(isFirst && !opensAsJson(bytes) ? "notBackup" : "notUtf8");
    }
  };
  for (let bytes = await nextBytes(); bytes.length > 0; bytes = await nextBytes()) {
    for (const part of splitter.push(decode(bytes, { stream: true }))) await takePart(part);
    isFirst = false;
  }
  splitter.end();
  decode();
}

function verifyHeader({ format, version, createdAt }) {
  if (format !== BACKUP_FORMAT) throw invalidBackup("notBackup");
  if (!BACKUP_VERSIONS.includes(version)) {
    const isNewer = Number.isInteger(version) && version > BACKUP_VERSIONS.at(-1);
    throw invalidBackup(isNewer ? "newerVersion" : "unknownVersion", { version });
  }
  const date = applySchema(FIELDS.date, createdAt);
  if (date.problem) throw badRecord("file", 1, { ...date, field: "createdAt" });
  return date.value;
}

function verifyNames(categories) {
  const repeated = firstRepeatedName(categories);
  if (!repeated) return;
  const number = categories.indexOf(repeated) + 1;
  throw badRecord("categories", number, { field: "name", problem: "nameTaken" });
}

/**
 * Reads and checks a whole backup. `nextBytes()` gives the file piece by piece, and no bytes at
 * its end. The result is `{ version, createdAt, counts, damagedPhotos, settings }`.
 *
 * Records are let go as they are checked. `listener.startList(key)` and `listener.take(key,
 * records)` see them pass, tidied, and without the damaged photos.
 */
export async function readBackup(nextBytes, listener) {
  const header = {};
  const lists = {};

  // As in JSON.parse, a key that comes twice has its last value.
  function beginList(key, value) {
    lists[key] = Array.isArray(value) ? { ...startList(key), named: [], damaged: 0 } : null;
    listener?.startList?.(key);
  }

  function admitAll(key, inputs) {
    const list = lists[key];
    const records = inputs.map((input) => admitRecord(lists, key, input)).filter(Boolean);
    // Once the header is known to be ours, nothing further on would say more.
    const isOurs = header.format === BACKUP_FORMAT && BACKUP_VERSIONS.includes(header.version);
    if (list.failure && isOurs) throw list.failure;
    if (key === "categories") list.named.push(...records.map(({ name }) => ({ name })));
    if (key !== "photos") return records;
    const whole = records
      .map((photo) => ({ ...photo, base64: wholeJpeg(photo.base64) }))
      .filter(({ base64 }) => base64);
    list.damaged += records.length - whole.length;
    return whole;
  }

  await forEachPart(nextBytes, async ({ key, value, records }) => {
    if (HEADER_KEYS.includes(key) && !records) header[key] = value;
    if (!LIST_KEYS.includes(key)) return;
    if (records) {
      const admitted = admitAll(key, records);
      return listener?.take(key, admitted);
    }
    beginList(key, value);
  });

  const createdAt = verifyHeader(header);
  if (!lists[OPTIONAL_LIST]) beginList(OPTIONAL_LIST, []);
  verifyLists(lists);
  verifyNames(lists.categories.named);
  const settings = applySchema(RECORDS.settings, header.settings);
  if (settings.problem) throw badRecord("settings", 1, settings);
  return {
    version: header.version,
    createdAt,
    counts: Object.fromEntries(
      LIST_KEYS.map((key) => [key, lists[key].count - lists[key].damaged]),
    ),
    damagedPhotos: lists.photos.damaged,
    settings: settings.value,
  };
}

/**
 * `readBackup` with the `rows` and `settings` to restore. `keepPhoto(base64, itemId)` stores a photo, and
 * gives its `{ file }` and whatever else its row should have.
 */
export async function readForRestore(nextBytes, keepPhoto) {
  const rows = {};
  const summary = await readBackup(nextBytes, {
    startList: (key) => (rows[key] = []),
    async take(key, records) {
      if (key !== "photos") return records.forEach((record) => rows[key].push(record));
      for (const { base64, ...photo } of records) {
        rows.photos.push({ ...photo, ...(await keepPhoto(base64, photo.itemId)) });
      }
    },
  });
  renumbered(rows.measurements);
  renumbered(rows.photos);
  return { ...summary, rows, settings: { ...summary.settings, lastBackupAt: summary.createdAt } };
}
