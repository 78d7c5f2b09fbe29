import { create } from "zustand";

/**
 * `read.texts` has the searchable text of each entry that has been read, and `read` is new each time more
 * were. A save or a restore makes new entries, so an old text can never answer.
 */
export const useTextStore = create(() => ({ read: { texts: new WeakMap() }, hasFailed: false }));
