// A database that is set aside stays where it is, and the next one takes a higher number. An empty
// marker file says that the new one is complete: creating it is one step, which a rename of a
// database with its journal is not.
import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";
import { FOLDERS } from "@/constants/files";
import { prepareDatabaseSpace } from "@/device/files/databaseSpace";
import { listFiles, openWriter } from "@/device/files/store";
import { AppFailure } from "@/rules/common/errors";

const nameOf = (number) => (number === 1 ? "measurements.db" : `measurements-${number}.db`);

export async function numberInUse() {
  const marked = (await listFiles(FOLDERS.databases)).map((name) => /^(\d+)\.in-use$/.exec(name));
  return Math.max(1, ...marked.filter(Boolean).map(([, number]) => number));
}

export async function markInUse(number) {
  try {
    await (await openWriter(FOLDERS.databases, `${number}.in-use`)).close();
  } catch (error) {
    // Once the marker is there, it counts.
    if ((await numberInUse()) !== number) throw error;
  }
}

/** Takes a number, or the promise of one. */
export async function openDatabaseFile(numbered) {
  const [number] = await Promise.all([numbered, prepareDatabaseSpace()]);
  return openDatabaseAsync(nameOf(number)).catch((error) => {
    throw /access handle/i.test(error?.message) ? new AppFailure("databaseInUse") : error;
  });
}

/** It may not be there, which the library reports as a failure. */
export const deleteDatabaseFile = (number) => deleteDatabaseAsync(nameOf(number)).catch(() => {});
