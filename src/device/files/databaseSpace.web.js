// In a browser SQLite draws its files from a pool that it makes once. If storage fills up half-way
// through that, it takes the short pool as complete for good, so the missing files are added here.
import { listFiles, openWriter } from "@/device/files/store";

const POOL = "expo-sqlite";
const POOL_SIZE = 6;

export async function prepareDatabaseSpace() {
  const { length } = await listFiles(POOL);
  for (let count = length; count > 0 && count < POOL_SIZE; count++) {
    await (await openWriter(POOL, `added-${count}`)).close();
  }
}
