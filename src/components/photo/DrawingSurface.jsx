import { useImperativeHandle, useRef } from "react";
import { StyleSheet, View } from "react-native";
import {
  GestureDetector,
  useCompetingGestures,
  usePanGesture,
  useTapGesture,
} from "react-native-gesture-handler";
import { useStore } from "zustand";
import { finishArrow, moveArrow } from "@/actions/photo/arrows";
import { ArrowDrawing } from "@/components/photo/ArrowDrawing";
import { EndHandle } from "@/components/photo/EndHandle";
import { Loupe } from "@/components/photo/Loupe";
import { ZoomedPicture } from "@/components/photo/ZoomedPicture";
import { PICTURE_COLORS } from "@/constants/colors";
import { FONT } from "@/constants/sizes";
import { useMarkLayout } from "@/hooks/photo/useMarkLayout";
import { distance, toScreen, zoomedPlace } from "@/rules/photo/geometry";
import { markAt } from "@/rules/photo/layout";
import { shielded } from "@/stores/useShieldStore";

// Far enough that the second finger of a pinch arrives first.
const DRAG_FROM = 8;
// A first end may be aimed for as long as it takes.
const LONGEST_TAP = 60000;
const DOT = 12;

const placeOf = ({ x, y }) => [x, y];

function PenArrow({ view, pen }) {
  const { box, rect } = useStore(view);
  const arrow = useStore(pen, (state) => state.arrow);
  if (!arrow) return null;
  const [from, to] = [toScreen(arrow.from, rect), toScreen(arrow.to, rect)];
  return distance(from, to) < DOT ? (
    <View style={[styles.dot, { left: from[0] - DOT / 2, top: from[1] - DOT / 2 }]} />
  ) : (
    <ArrowDrawing box={box} laidOut={[{ index: 0, from, to, isActive: true }]} />
  );
}

function StoredArrows({ ref, view, pen, marks, hasHandles, onRelease }) {
  const layout = useMarkLayout(view, marks, FONT.body);
  const heldIndex = useStore(pen, (state) => state.index);
  useImperativeHandle(ref, () => layout?.laidOut ?? [], [layout]);
  if (!layout) return null;
  // The chosen arrow's handles come last, so that they win where two arrows meet.
  const gripped = hasHandles ? [...layout.laidOut].reverse() : [];
  return (
    <>
      {gripped.flatMap((placed) =>
        ["from", "to"].map((end) => (
          <EndHandle
            key={`${placed.index} ${end}`}
            pen={pen}
            mark={marks.find(({ index }) => index === placed.index)}
            end={end}
            place={placed[end]}
            isHidden={placed.index === heldIndex}
            onRelease={onRelease}
          />
        )),
      )}
      <ArrowDrawing {...layout} hiddenIndex={heldIndex} />
    </>
  );
}

/** A photo to draw on. While adding, a drag or two taps make an arrow. Otherwise ends are moved. */
export function DrawingSurface({ drawing, marks, alt }) {
  const { view, pen, file } = drawing;
  const hasPicture = useStore(view, (state) => state.rect !== null);
  const isAdding = useStore(drawing, (state) => state.isAdding) && hasPicture;
  const laidOut = useRef([]);

  function finish(event) {
    const arrow = !event.canceled && pen.finish(placeOf(event));
    if (!arrow) return pen.callOff();
    // The question appears under the finger.
    const nativeEvent = { pageX: event.absoluteX, pageY: event.absoluteY };
    return shielded(() => finishArrow(drawing, arrow))({ nativeEvent });
  }
  const strokes = useCompetingGestures(
    usePanGesture({
      testID: "draw",
      enabled: isAdding,
      runOnJS: true,
      maxPointers: 1,
      minDistance: DRAG_FROM,
      onBegin: (event) => pen.press(placeOf(event)),
      onUpdate: (event) => pen.drawTo(placeOf(event)),
      onDeactivate: finish,
      onFinalize: () => pen.callOff(),
    }),
    useTapGesture({
      testID: "tap-end",
      enabled: isAdding,
      runOnJS: true,
      maxDuration: LONGEST_TAP,
      onDeactivate: finish,
    }),
  );

  function select(event) {
    const { box, zoom } = view.getState();
    const mark = markAt(zoomedPlace(placeOf(event), box, zoom), laidOut.current);
    drawing.setState({ selectedIndex: mark?.index ?? null });
  }

  function release(index, arrow) {
    drawing.setState({ selectedIndex: index });
    if (arrow) moveArrow(drawing, index, arrow);
  }

  return (
    <GestureDetector gesture={strokes}>
      <View collapsable={false} style={styles.surface}>
        <ZoomedPicture
          {...{ view, file, alt }}
          panEnabled={!isAdding}
          tapsEnabled={!isAdding}
          longPressDuration={LONGEST_TAP}
          onTap={select}
        >
          <StoredArrows
            ref={laidOut}
            {...{ view, pen, marks }}
            hasHandles={!isAdding}
            onRelease={release}
          />
          <PenArrow view={view} pen={pen} />
          <Loupe view={view} pen={pen} file={file} />
        </ZoomedPicture>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  surface: { flex: 1 },
  dot: {
    position: "absolute",
    width: DOT,
    height: DOT,
    borderRadius: DOT / 2,
    borderWidth: 1.5,
    borderColor: PICTURE_COLORS.edge,
    backgroundColor: PICTURE_COLORS.activeInk,
    pointerEvents: "none",
  },
});
