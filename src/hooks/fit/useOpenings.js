import { useMemo } from "react";
import { useRead } from "@/hooks/data/useRead";
import { openingOf } from "@/rules/fit/opening";
import { readWholeItems } from "@/services/finding";
import { useWholeList } from "@/stores/useItemStore";

// By entry. A save or a restore makes new entries, so old sizes can never answer.
const known = new WeakMap();

async function readOpenings(marked) {
  const missing = marked.filter((entry) => !known.has(entry));
  await readWholeItems(missing, (item, entry) => known.set(entry, openingOf(item)));
  return marked.flatMap((entry) => known.get(entry) ?? []);
}

/** The marked items as `openings`, in the list's order, or null while some are being read. */
export function useOpenings() {
  const entries = useWholeList();
  const marked = useMemo(() => entries?.filter(({ fitAs }) => fitAs), [entries]);
  const { data, error, retry } = useRead(
    useMemo(() => (marked ? () => readOpenings(marked) : null), [marked]),
  );
  return { openings: data, error, hasAny: marked?.length !== 0, retry };
}
