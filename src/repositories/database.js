// One connection and one queue. In expo-sqlite any query made during a transaction joins it, so
// every piece of work waits for the one before it to end.
import { FOLDERS } from "@/constants/files";
import { rethrowNamingFullDisk } from "@/device/files/fullDisk";
import { listFiles } from "@/device/files/store";
import {
  deleteDatabaseFile,
  markInUse,
  numberInUse,
  openDatabaseFile,
} from "@/repositories/databaseFiles";
import { alignTwins } from "@/repositories/keptSets";
import { MIGRATIONS } from "@/repositories/migrations";
import { AppFailure, failureCode } from "@/rules/common/errors";
import { createTurns } from "@/rules/common/turns";

// The cache is a ceiling of 64 MB. A large restore is several times slower once its indexes outgrow it.
const OPTIONS = "PRAGMA journal_mode = WAL; PRAGMA foreign_keys = ON; PRAGMA cache_size = -65536";

let connection = null;
let isTrusted = false;
const inTurn = createTurns();

/** Whether the database has opened as this version's, and has shown no damage since. */
export const isDatabaseTrusted = () => isTrusted;

/** Asks SQLite about one table with its indexes, or else about all. */
export async function isSound(db, table) {
  const check = `PRAGMA integrity_check(${table ?? 1})`;
  const answer = await db.getFirstAsync(check).catch(() => null);
  return answer?.integrity_check === "ok";
}

// An error's wording differs by platform, and may be hidden by a later one. So SQLite is asked.
async function rethrowNamingDamage(error) {
  const isDamage = failureCode(error)
    ? failureCode(error) === "databaseDamaged"
    : connection && !(await isSound(connection));
  if (!isDamage) throw error;
  isTrusted = false;
  throw new AppFailure("databaseDamaged");
}

/** Runs `work(db)` with the database to itself. Work must not queue further work and wait for it. */
export const withDatabase = (work) =>
  inTurn(async () => {
    try {
      return await work(connection);
    } catch (error) {
      return rethrowNamingFullDisk(error).catch(rethrowNamingDamage);
    }
  });

async function transact(db, work) {
  await db.execAsync("BEGIN IMMEDIATE");
  try {
    const result = await work(db);
    await db.execAsync("COMMIT");
    return result;
  } catch (error) {
    // After a full disk SQLite has rolled back already. The first error is the one to report.
    await db.execAsync("ROLLBACK").catch(() => {});
    throw error;
  }
}

export const inTransaction = (work) => withDatabase((db) => transact(db, work));

async function migrate(db, version) {
  await db.execAsync(OPTIONS);
  if (version === MIGRATIONS.length) return;
  await transact(db, async () => {
    await db.execAsync(MIGRATIONS.slice(version).join(""));
    await alignTwins(db);
    await db.execAsync(`PRAGMA user_version = ${MIGRATIONS.length}`);
  });
}

/** Opens and migrates the database, and may be tried again. It never deletes or recreates one. */
export const openDatabase = () =>
  withDatabase(async () => {
    isTrusted = false;
    connection ??= await openDatabaseFile(numberInUse());
    const { user_version: version } = await connection.getFirstAsync("PRAGMA user_version");
    if (version > MIGRATIONS.length) throw new AppFailure("databaseNewer");
    // Left unmigrated, so that no later launch takes it for an empty collection.
    if (version === 0 && (await listFiles(FOLDERS.photos)).length > 0) {
      throw new AppFailure("databaseGone");
    }
    await migrate(connection, version);
    isTrusted = true;
  });

/** Sets the database aside, untouched, for a new one. It takes over once `fill(db)` is committed. */
export const startNewDatabase = (fill) =>
  inTurn(async () => {
    const number = (await numberInUse()) + 1;
    await deleteDatabaseFile(number);
    const db = await openDatabaseFile(number);
    let unused = db;
    try {
      await migrate(db, 0);
      await transact(db, fill);
      await markInUse(number);
      [unused, connection] = [connection, db];
      isTrusted = true;
    } finally {
      await unused?.closeAsync().catch(() => {});
    }
  }).catch(rethrowNamingFullDisk);

export async function deleteDatabasesSetAside() {
  for (let number = (await numberInUse()) - 1; number > 0; number--)
    await deleteDatabaseFile(number);
}
