import { useEffect } from "react";
import { StyleSheet, View } from "react-native";
import { KEEPS_FOCUS } from "@/device/pointer";
import { lowerShield, useShieldStore } from "@/stores/useShieldStore";

// Longer than the pause in a double tap, and wider than the finger strays between the two.
const UP_FOR = 400;
const REACH = 26;

const takeTouch = () => true;

/** Lies over everything, at the spot of the last tap. Its time counts from when it is drawn. */
export function TapShield() {
  const spot = useShieldStore((state) => state.spot);
  useEffect(() => {
    const timer = spot && setTimeout(lowerShield, UP_FOR);
    return () => clearTimeout(timer);
  }, [spot]);
  if (!spot) return null;
  return (
    <View
      testID="tap-shield"
      onStartShouldSetResponder={takeTouch}
      {...KEEPS_FOCUS}
      style={[styles.shield, { left: spot.x - REACH, top: spot.y - REACH }]}
    />
  );
}

const styles = StyleSheet.create({
  shield: { position: "absolute", width: REACH * 2, height: REACH * 2 },
});
