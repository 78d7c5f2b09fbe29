import { useDebouncedCallback } from "use-debounce";
import { applyTypedQuery, itemCountOf, typeQuery, useItemStore } from "@/stores/useItemStore";

// Below this many items a search costs less than waiting for the next key would.
const DELAYED_FROM = 2000;
const PAUSE = 40;
// The first keystroke answers at once, and fast typing no less often than this.
const TIMING = { leading: true, maxWait: 160 };

export function useSearchField() {
  const text = useItemStore((state) => state.typedQuery);
  const applySoon = useDebouncedCallback(applyTypedQuery, PAUSE, TIMING);
  function onChangeText(typed) {
    typeQuery(typed);
    if (itemCountOf(useItemStore.getState()) < DELAYED_FROM) applyTypedQuery();
    else applySoon();
  }
  return { text, onChangeText };
}
