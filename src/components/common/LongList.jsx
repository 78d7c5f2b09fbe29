import { FlashList } from "@shopify/flash-list";
import { useLayoutEffect, useRef } from "react";
import { View } from "react-native";
import { SIZE } from "@/constants/sizes";

const BEHAVIOUR = {
  drawDistance: SIZE.listRow * 2,
  // A screenful in one layout pass, where FlashList would take five.
  overrideProps: { initialDrawBatchSize: 10 },
  // Left on, FlashList holds the first visible row in place and a new item lands out of sight.
  maintainVisibleContentPosition: { disabled: true },
  keyboardShouldPersistTaps: "handled",
  keyboardDismissMode: "on-drag",
};

// A layout event can arrive after the list has shrunk, and FlashList throws at one for a row that is gone.
function Cell({ onLayout, index: _, ...props }) {
  const present = useRef(null);
  useLayoutEffect(() => {
    present.current = onLayout;
    return () => void (present.current = null);
  }, [onLayout]);
  return <View {...props} onLayout={(event) => present.current?.(event)} />;
}

/**
 * The app's FlashList. Its `data` must not come from a deferred value or a transition: it changes its
 * layouts while rendering, and crashes when React drops that render.
 */
export const LongList = (props) => (
  <FlashList {...BEHAVIOUR} CellRendererComponent={Cell} {...props} />
);
