// Keeps edits out of a running backup or restore.
import { inTransaction } from "@/repositories/database";
import { listTopSlot } from "@/repositories/slots";
import { AppFailure } from "@/rules/common/errors";

let isHeld = false;
let writes = 0;

/** Differs after any write to items or categories, so that work that waited can tell that it is stale. */
export const countOfWrites = () => writes;

/** The transaction for any write to items or categories. The noted top of the list goes with it. */
export const changeCollection = (work) =>
  inTransaction(async (db) => {
    writes++;
    await listTopSlot.clear(db);
    return work(db);
  });

/** The same for an edit, which a running job refuses. */
export async function editCollection(work) {
  if (isHeld) throw new AppFailure("busy");
  return changeCollection(work);
}

export async function whileEditsWait(work) {
  if (isHeld) throw new AppFailure("busy");
  isHeld = true;
  try {
    return await work();
  } finally {
    isHeld = false;
  }
}
