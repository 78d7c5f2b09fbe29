import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useEffect, useRef } from "react";
import { useItemStore } from "@/stores/useItemStore";

/** The list's ref. A new search, group or sort starts at the top, and a new item is brought into view. */
export function useListScroll({ rows, query, sortKey, groupId }) {
  const ref = useRef(null);
  const view = `${sortKey} ${groupId} ${query}`;
  const newItemId = useItemStore((state) => state.newItemId);
  const revealedId = useRef(null);

  const shownView = useRef(view);
  useEffect(() => {
    if (shownView.current !== view) ref.current?.scrollToOffset({ offset: 0, animated: false });
    shownView.current = view;
  }, [view]);

  useFocusEffect(
    useCallback(() => {
      if (!newItemId || revealedId.current === newItemId) return;
      const index = rows.findIndex(({ id }) => id === newItemId);
      if (index < 0) return;
      revealedId.current = newItemId;
      ref.current?.scrollToIndex({ index, viewPosition: 0.5, animated: false });
    }, [newItemId, rows]),
  );

  return ref;
}
