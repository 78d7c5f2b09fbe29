// The arrow under the finger. It has a store of its own, so that a drag redraws nothing else.
import { createStore } from "zustand";
import { clamp, distance, toFraction, toScreen } from "@/rules/photo/geometry";

// Ends nearer than this on screen are a slip or a double tap, not an arrow.
const SHORTEST = 12;

const LIFTED = { arrow: null, index: null, heldPoint: null, firstEnd: null };

/**
 * `arrow` has the ends being drawn, `index` says which stored arrow it stands in for, and
 * `heldPoint` is the end being placed. `firstEnd` was tapped and waits for the other.
 * The methods take places on screen.
 */
export function createPen(view) {
  const store = createStore(() => LIFTED);
  const { getState, setState } = store;
  const onScreen = (point) => toScreen(point, view.getState().rect);
  const isLongEnough = ({ from, to }) => distance(onScreen(from), onScreen(to)) >= SHORTEST;
  let grip = null;

  function pointAt([x, y]) {
    const { box, rect } = view.getState();
    return toFraction([clamp(x, 0, box.width), clamp(y, 0, box.height)], rect);
  }

  function holdEnd(end, point) {
    setState({ arrow: { ...getState().arrow, [end]: point }, heldPoint: point });
  }

  function waitAt(firstEnd) {
    setState({ ...LIFTED, firstEnd, arrow: firstEnd && { from: firstEnd, to: firstEnd } });
    return null;
  }

  return {
    ...store,
    clear: () => setState(LIFTED),

    press(place) {
      const point = pointAt(place);
      setState({ arrow: { from: getState().firstEnd ?? point, to: point }, heldPoint: point });
    },
    drawTo: (place) => holdEnd("to", pointAt(place)),
    /** Gives the new arrow, or null if this only set its first end. */
    finish(place) {
      const to = pointAt(place);
      const arrow = { from: getState().arrow?.from ?? to, to };
      if (!isLongEnough(arrow)) return waitAt(arrow.from);
      setState({ ...LIFTED, arrow });
      return arrow;
    },
    /** For a touch that came to nothing, as when it turns into a pinch. */
    callOff: () => getState().heldPoint && waitAt(getState().firstEnd),

    /** The end then moves as far as the finger does, so it need not lie beneath it. */
    grab({ index, from, to }, end, finger) {
      const arrow = { from, to };
      grip = { end, finger, start: onScreen(arrow[end]) };
      setState({ arrow, index, heldPoint: arrow[end] });
    },
    dragTo(finger) {
      const place = grip.start.map((start, axis) => start + finger[axis] - grip.finger[axis]);
      holdEnd(grip.end, pointAt(place));
    },
    /** Gives the moved arrow, or null if it was barely moved or would have no length. */
    release() {
      const { arrow } = getState();
      setState(LIFTED);
      const hasMoved = arrow && distance(onScreen(arrow[grip.end]), grip.start) >= 1;
      return hasMoved && isLongEnough(arrow) ? arrow : null;
    },
  };
}
