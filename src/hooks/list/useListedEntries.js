import { useNavigation } from "@react-navigation/native";
import { useCallback, useSyncExternalStore } from "react";
import { useItemStore } from "@/stores/useItemStore";

// Long enough for the screen in front to be drawn, and too short to swipe back from it.
const COVERED_DELAY = 200;

const entriesNow = () => useItemStore.getState().entries;

/** As `useWholeList`, but under another screen a change is drawn a moment later, so that a save does not wait for it. */
export function useListedEntries() {
  const navigation = useNavigation();
  const subscribe = useCallback(
    (redraw) => {
      let timer;
      const stopWatchingFocus = navigation.addListener("focus", redraw);
      const stopWatchingItems = useItemStore.subscribe(() => {
        clearTimeout(timer);
        if (navigation.isFocused()) redraw();
        else timer = setTimeout(redraw, COVERED_DELAY);
      });
      return () => {
        clearTimeout(timer);
        stopWatchingFocus();
        stopWatchingItems();
      };
    },
    [navigation],
  );
  return useSyncExternalStore(subscribe, entriesNow);
}
