import { useEffect, useMemo } from "react";
import { catchUpWords } from "@/actions/wordIndex";
import { DECIMAL_MARK } from "@/device/locale";
import { findMoreMatches, prepareMatching } from "@/rules/moreMatches/find";
import { matchedLine } from "@/rules/moreMatches/matchedLine";
import { useItemStore } from "@/stores/useItemStore";
import { useWordStore } from "@/stores/useWordStore";

/** The `entries` that match besides `results`, and `lineOf(entry)`. `isPending` until the text of every entry is read. */
export function useMoreMatches(entries, query, results) {
  const categories = useItemStore((state) => state.categories);
  const isSearching = query !== "";
  const words = useWordStore((state) => state.words);
  const hasFailed = useWordStore((state) => state.hasFailed);

  useEffect(() => {
    if (isSearching) catchUpWords();
  }, [isSearching, entries]);

  const prepared = useMemo(
    () =>
      words &&
      entries?.every((entry) => words.indexed.has(entry)) &&
      prepareMatching(words.index, entries, categories),
    [words, entries, categories],
  );
  return useMemo(() => {
    if (!prepared || !isSearching)
      return { entries: [], isPending: isSearching && !hasFailed, hasFailed };
    const found = findMoreMatches(prepared, query, results);
    const { items, slotOf } = prepared.index;
    const lineOf = ({ id }) => matchedLine(items[slotOf.get(id)], found.words, DECIMAL_MARK);
    return { entries: found.entries, lineOf, hasFailed };
  }, [prepared, query, results, isSearching, hasFailed]);
}
