import { StyleSheet, View } from "react-native";
import { GestureDetector, usePanGesture } from "react-native-gesture-handler";
import { PICTURE_COLORS } from "@/constants/colors";
import { SIZE } from "@/constants/sizes";

const RING = 26;
const fingerOf = ({ absoluteX, absoluteY }) => [absoluteX, absoluteY];

/** A grip on one `end` of a mark. It waits at `place` while the pen carries that end. */
export function EndHandle({ pen, mark, end, place: [x, y], isHidden, onRelease }) {
  const drag = usePanGesture({
    testID: `arrow-${mark.index}-${end}`,
    runOnJS: true,
    minDistance: 0,
    onBegin: (event) => pen.grab(mark, end, fingerOf(event)),
    onUpdate: (event) => pen.dragTo(fingerOf(event)),
    onFinalize: () => onRelease(mark.index, pen.release()),
  });
  return (
    <GestureDetector gesture={drag}>
      <View
        aria-hidden
        collapsable={false}
        style={[styles.handle, { left: x - SIZE.touch / 2, top: y - SIZE.touch / 2 }]}
      >
        <View style={[styles.ring, mark.isActive && styles.active, isHidden && styles.unseen]} />
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  handle: {
    position: "absolute",
    width: SIZE.touch,
    height: SIZE.touch,
    alignItems: "center",
    justifyContent: "center",
  },
  ring: {
    width: RING,
    height: RING,
    borderRadius: RING / 2,
    borderWidth: 1.5,
    borderColor: PICTURE_COLORS.words,
    backgroundColor: PICTURE_COLORS.handle,
  },
  active: { borderWidth: 2.5, borderColor: PICTURE_COLORS.activeInk },
  unseen: { opacity: 0 },
});
