import { useMemo } from "react";
import { useRead } from "@/hooks/data/useRead";
import { readWholeItems } from "@/services/item/finding";
import { useWholeList, wholeItems } from "@/stores/useItemStore";

/** The whole `items` of the entries for which `isWanted`, in the list's order. Null while some are being read. */
export function useWholeItems(isWanted) {
  const all = useWholeList();
  const entries = useMemo(() => all?.filter(isWanted), [all, isWanted]);
  const load = useMemo(() => {
    const missing = entries?.filter((entry) => !wholeItems.has(entry));
    return missing?.length
      ? () => readWholeItems(missing, (item, entry) => wholeItems.set(entry, item))
      : null;
  }, [entries]);
  const { isLoading, error, retry } = useRead(load);
  const isRead = entries && (!load || !(isLoading || error));
  const items = useMemo(
    () => (isRead ? entries.flatMap((entry) => wholeItems.get(entry) ?? []) : null),
    [entries, isRead],
  );
  return { items, error, retry };
}
