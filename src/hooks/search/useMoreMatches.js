import { useEffect, useMemo, useState } from "react";
import { catchUpTexts } from "@/actions/search";
import { DECIMAL_MARK } from "@/device/locale";
import { TOP_ENTRIES } from "@/rules/list/entries";
import { matchedLine } from "@/rules/search/matchedLine";
import { findMoreMatches } from "@/rules/search/moreMatches";
import { useItemStore } from "@/stores/useItemStore";
import { useTextStore } from "@/stores/useTextStore";

// In the place of useDeferredValue, which LongList does not survive.
function useIsFirstFrameOf(value, mayWait) {
  const [drawn, setDrawn] = useState(value);
  useEffect(() => {
    const frame = mayWait && requestAnimationFrame(() => setDrawn(value));
    return () => frame && cancelAnimationFrame(frame);
  }, [value, mayWait]);
  return mayWait && drawn !== value;
}

/** The `entries` that match besides `results`, and `lineOf(entry)`. `isPending` until every entry's text is read. */
export function useMoreMatches(entries, query, results) {
  const categories = useItemStore((state) => state.categories);
  const isSearching = query !== "";
  // Under a screenful of results they are out of sight, so the key does not wait for them.
  const isBehind = useIsFirstFrameOf(query, isSearching && results.length >= TOP_ENTRIES);
  const { read, hasFailed } = useTextStore();

  useEffect(() => {
    if (isSearching) catchUpTexts();
  }, [isSearching, entries]);

  const texts = useMemo(() => {
    const known = isSearching && !isBehind && entries?.every((entry) => read.texts.has(entry));
    return known && entries.map((entry) => read.texts.get(entry));
  }, [read, entries, isSearching, isBehind]);
  return useMemo(() => {
    if (!texts) return { entries: [], isPending: isSearching && !hasFailed, hasFailed };
    const found = findMoreMatches({ entries, texts, categories }, query, results);
    const lineOf = (entry) => matchedLine(read.texts.get(entry), found.wanted, DECIMAL_MARK);
    return { entries: found.entries, lineOf, hasFailed };
  }, [entries, texts, read, categories, query, results, isSearching, hasFailed]);
}
