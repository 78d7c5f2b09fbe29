import { create } from "zustand";

// Too late, or already on its way.
const CANNOT_STOP = ["sharing", "finishing", "undoing", "stopping", "moving", "deleting"];

/**
 * The running backup, restore or sending. `stopper` aborts it. Its `progress` is `{ step, percent }`
 * while it works, and null while it waits for the user. `pause` ends when it may go on.
 */
export const useJobStore = create(() => ({
  stopper: null,
  progress: null,
  pause: null,
  failure: null,
}));

export const useIsJobRunning = () => useJobStore((state) => state.stopper !== null);

export const useCanJobStop = () =>
  useJobStore(({ progress }) => progress !== null && !CANNOT_STOP.includes(progress.step));
