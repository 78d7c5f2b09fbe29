import { useFocusEffect, useNavigation } from "@react-navigation/native";
import { useCallback } from "react";
import { useWholeItems } from "@/hooks/fit/useWholeItems";

/**
 * The item that a fit screen is about, as `useWholeItems` reads it. The screen leaves if that was
 * deleted on one above it, or no longer `isRightKind`.
 */
export function useSubject(id, isRightKind) {
  const navigation = useNavigation();
  const { items, error, retry } = useWholeItems(
    useCallback((entry) => entry.id === id && isRightKind(entry), [id, isRightKind]),
  );
  const isGone = Boolean(id) && items?.length === 0;
  useFocusEffect(
    useCallback(() => {
      if (isGone) navigation.goBack();
    }, [isGone, navigation]),
  );
  return { item: items?.[0], error, retry };
}
