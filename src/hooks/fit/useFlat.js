import { useMemo } from "react";
import { useWholeItems } from "@/hooks/fit/useWholeItems";
import { flatOf, isInFlat } from "@/rules/fit/flat";

/** The spaces and doorways as a `flat`, which is null while they are being read. */
export function useFlat() {
  const { items, error, retry } = useWholeItems(isInFlat);
  return { flat: useMemo(() => items && flatOf(items), [items]), error, retry };
}
