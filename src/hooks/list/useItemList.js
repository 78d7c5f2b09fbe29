import { useMemo, useState } from "react";
import { useListedEntries } from "@/hooks/list/useListedEntries";
import { useMoreMatches } from "@/hooks/search/useMoreMatches";
import { inGroup } from "@/rules/groups/names";
import { withCategoryHeaders } from "@/rules/list/order";
import { findEntries } from "@/rules/search/results";
import { useItemStore } from "@/stores/useItemStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

/**
 * The list's `rows` for the current search, group and sort, and the `count` of items among them. More
 * matches follow a `{ moreCount, onOpen }` row, which holds them back while it has `onOpen`. A search
 * or a new sort `isWaiting` while the rest of the list is being read.
 */
export function useItemList() {
  const all = useListedEntries();
  const groupId = useItemStore((state) => state.groupId);
  const entries = useMemo(() => all && inGroup(all, groupId), [all, groupId]);
  const categories = useItemStore((state) => state.categories);
  const sortKey = useSettingsStore((settings) => settings.sortKey);
  const query = useItemStore((state) => state.query.trim());
  const top = useItemStore((state) => state.top);
  const found = useMemo(
    () => (entries ? findEntries(entries, query, categories) : query || groupId ? [] : top.entries),
    [entries, top, query, groupId, categories],
  );
  const more = useMoreMatches(entries, query, found);
  const [openFor, setOpenFor] = useState(null);
  if (openFor !== null && openFor !== query) setOpenFor(null);

  return useMemo(() => {
    const grouped = (some) => (sortKey === "category" ? withCategoryHeaders(some) : some);
    const list = {
      rows: grouped(found),
      count: entries ? found.length : top.total,
      isWaiting: !entries && found.length === 0,
      isWhole: Boolean(entries),
      query,
      groupId,
      sortKey,
      more,
    };
    if (more.entries.length === 0) return list;
    const divider = { id: "more", moreCount: more.entries.length };
    if (found.length > 0 && openFor !== query) {
      return { ...list, rows: list.rows.concat({ ...divider, onOpen: () => setOpenFor(query) }) };
    }
    const lineOf = (entry, index) => (index > list.rows.length ? more.lineOf(entry) : null);
    const count = list.count + more.entries.length;
    return { ...list, rows: list.rows.concat(divider, grouped(more.entries)), count, lineOf };
  }, [found, more, sortKey, query, groupId, openFor, entries, top]);
}
