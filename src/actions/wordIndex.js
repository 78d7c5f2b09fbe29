import { addToIndex, emptyIndex } from "@/rules/moreMatches/wordIndex";
import { createTurns } from "@/rules/turns";
import { readWholeItems } from "@/services/finding";
import { wholeList } from "@/stores/useItemStore";
import { useWordStore } from "@/stores/useWordStore";

// A save or a restore makes new entries, so an entry that is here has its text in the index.
const indexed = new WeakSet();
let index = null;
const inTurn = createTurns();

async function indexMissing() {
  const entries = await wholeList();
  const missing = entries.filter((entry) => !indexed.has(entry));
  if (missing.length === entries.length) index = emptyIndex();
  await readWholeItems(missing, (item, entry) => {
    addToIndex(index, item);
    indexed.add(entry);
  });
  const isNews = missing.length > 0 || !useWordStore.getState().words;
  useWordStore.setState({ hasFailed: false, ...(isNews && { words: { index, indexed } }) });
}

/** Brings the word index up to date. If that fails, the plain results still work. */
export const catchUpWords = () =>
  inTurn(indexMissing).catch(() => useWordStore.setState({ hasFailed: true }));
