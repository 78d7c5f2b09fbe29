import { create } from "zustand";

/** The `prepared` merge that is being previewed, and `answer(ticked)`, which takes null for no. A route holds only plain data. */
export const useMergeStore = create(() => ({ prepared: null, answer: null }));
