import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { ItemPhoto } from "@/components/photo/ItemPhoto";
import { PICTURE_COLORS } from "@/constants/colors";
import { SPACE } from "@/constants/sizes";
import { toScreen } from "@/rules/photo/geometry";

const SIDE = 104;
const RIM = 2;
const MIDDLE = SIDE / 2 - RIM;
const ENLARGEMENT = 2;
const SIGHT = 12;

/** Shows the point under the finger, in a corner away from it. It stays mounted, to appear at once. */
export function Loupe({ view, pen, file }) {
  const { box, rect } = useStore(view);
  const point = useStore(pen, (state) => state.heldPoint);
  if (!rect) return null;
  const [x, y] = toScreen(point ?? [0, 0], rect);
  const corner = y < SIDE * 2 && x < box.width / 2 ? styles.right : styles.left;
  const size = { width: rect.width * ENLARGEMENT, height: rect.height * ENLARGEMENT };
  const transform = [
    { translateX: MIDDLE - (x - rect.x) * ENLARGEMENT },
    { translateY: MIDDLE - (y - rect.y) * ENLARGEMENT },
  ];
  return (
    <View aria-hidden testID="photo-loupe" style={[styles.loupe, corner, !point && styles.unseen]}>
      <View style={[size, { transform }]}>
        <ItemPhoto name={file} allowDownscaling={false} style={StyleSheet.absoluteFill} />
      </View>
      <View style={[styles.sight, styles.sightEdge]} />
      <View style={styles.sight} />
    </View>
  );
}

const styles = StyleSheet.create({
  loupe: {
    position: "absolute",
    top: SPACE.small,
    width: SIDE,
    height: SIDE,
    borderRadius: SIDE / 2,
    borderWidth: RIM,
    borderColor: PICTURE_COLORS.words,
    backgroundColor: PICTURE_COLORS.backdrop,
    overflow: "hidden",
    pointerEvents: "none",
  },
  left: { left: SPACE.small },
  right: { right: SPACE.small },
  unseen: { opacity: 0 },
  sight: {
    position: "absolute",
    top: MIDDLE - SIGHT / 2,
    left: MIDDLE - SIGHT / 2,
    width: SIGHT,
    height: SIGHT,
    borderRadius: SIGHT / 2,
    borderWidth: 2,
    borderColor: PICTURE_COLORS.activeInk,
  },
  sightEdge: { borderColor: PICTURE_COLORS.edge, transform: [{ scale: 1.3 }] },
});
