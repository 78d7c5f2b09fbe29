// The second tap of a double tap must not act on what the first revealed or moved. So for a moment
// after each tap, a shield lies over the spot where the finger was.
import { create } from "zustand";

/** `spot` is the `{ x, y }` in the window, or null. */
export const useShieldStore = create(() => ({ spot: null }));

export const lowerShield = () => useShieldStore.setState({ spot: null });

/** A press by key or screen reader has no spot, and needs no shield. */
export function raiseShield({ pageX: x, pageY: y } = {}) {
  if (x || y) useShieldStore.setState({ spot: { x, y } });
}

/** Wraps a press handler. */
export const shielded = (onPress) => (event) => {
  raiseShield(event?.nativeEvent);
  return onPress?.(event);
};
