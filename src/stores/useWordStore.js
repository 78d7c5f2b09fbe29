import { create } from "zustand";

/** `words` is the `index` and the entries that are `indexed`, new each time it has caught up, or null before the first search. */
export const useWordStore = create(() => ({ words: null, hasFailed: false }));
