import { useCallback } from "react";
import { scheduleOnRN } from "react-native-worklets";

/** A worklet that hands its first argument to a plain function, which the UI thread could not call. */
export function useWorkletFor(callback) {
  const worklet = useCallback(
    (value) => {
      "worklet";
      scheduleOnRN(callback, value);
    },
    [callback],
  );
  return callback && worklet;
}
