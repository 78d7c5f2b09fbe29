// A job is `{ signal, onProgress, pause, isRecovery }`: an AbortSignal, a listener for
// `(step, fraction)`, what to wait for before going on, and whether it replaces a database that
// would not open, which either plan may.
import { rethrowNamingFullDisk } from "@/device/files/fullDisk";
import { AppFailure } from "@/rules/common/errors";
import { currentPlan } from "@/services/premium";
import { afterSweep } from "@/services/storedFiles";
import { whileEditsWait } from "@/services/writeGate";

/** Reports progress. A job waits here while it is paused, and stops here if it is cancelled. */
export async function passCheckpoint({ signal, onProgress, pause }, step, fraction) {
  // Asked again at once after each wait, so that no question can come between this and the step.
  while (pause?.()) await pause();
  if (signal?.aborted) throw new AppFailure("cancelled");
  onProgress?.(step, fraction);
}

/** Runs a Premium job with edits held off. If it fails, `undoWork` removes what it wrote. */
export const runJob = (job, work, undoWork) =>
  whileEditsWait(async () => {
    if (!job.isRecovery && !currentPlan().isPremium) throw new AppFailure("needsPremium");
    await afterSweep();
    try {
      return await work().catch(rethrowNamingFullDisk);
    } catch (error) {
      await undoWork?.();
      throw error;
    }
  });

/** Runs `read(nextBytes)` on the file that `open()` gives, as one step of a job. */
export async function readAsStep(job, step, open, read) {
  await passCheckpoint(job, step, 0);
  const reader = await open();
  let done = 0;
  try {
    return await read(async () => {
      await passCheckpoint(job, step, done / (reader.size || 1));
      const bytes = await reader.nextBytes();
      done += bytes.length;
      return bytes;
    });
  } finally {
    reader.close();
  }
}
