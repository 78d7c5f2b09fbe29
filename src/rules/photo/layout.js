import { leaderOf, placeCaption } from "@/rules/photo/captionPlace";
import { captionForms, numberForm } from "@/rules/photo/captionSize";
import {
  contains,
  distance,
  nearestOnLine,
  partInside,
  shareCovered,
  toScreen,
} from "@/rules/photo/geometry";

const MARGIN = 2;
const REACH = 22;
// Captions that cover more of the picture than this hide it.
const MOST_COVERED = 0.22;

const isActive = (mark) => mark.isActive;

function withCaptions(seen, formsOf, scene) {
  const lines = seen.map(({ line }) => line);
  const taken = [];
  return seen.map(({ line, ...mark }) => {
    const caption = placeCaption({ ...scene, forms: formsOf(mark), line, lines, taken });
    const leader = caption && leaderOf(caption, line);
    if (caption) taken.push({ caption, leader });
    return { ...mark, caption, anchor: leader?.[0] };
  });
}

/**
 * The marks that can be seen of a picture at `rect` in `box`, with their ends on screen, a `caption`
 * if there is room, and the `anchor` on the line that it belongs to. Active marks get their
 * captions first. With `mayNumber`, captions that cannot all lie by their arrows give way to the rows' numbers.
 */
export function layOutMarks(marks, { rect, box, fontSize, mayNumber, isNearOnly = mayNumber }) {
  // A little wider than the box, or rounding would hide an arrow along the picture's edge.
  const sight = { x: -1, y: -1, width: box.width + 2, height: box.height + 2 };
  const seen = [...marks.filter(isActive), ...marks.filter((mark) => !isActive(mark))].flatMap(
    (mark) => {
      const [from, to] = [toScreen(mark.from, rect), toScreen(mark.to, rect)];
      const line = partInside(from, to, sight);
      return line ? [{ ...mark, from, to, line }] : [];
    },
  );
  const frame = {
    x: MARGIN,
    y: MARGIN,
    width: box.width - MARGIN * 2,
    height: box.height - MARGIN * 2,
  };
  const scene = { frame, picture: rect };
  const worded = withCaptions(seen, (mark) => captionForms(mark, frame, fontSize), {
    ...scene,
    isNearOnly,
  });
  const captions = worded.map(({ caption }) => caption);
  if (!mayNumber || (captions.every(Boolean) && shareCovered(rect, captions) <= MOST_COVERED))
    return worded;
  return withCaptions(seen, (mark) => [numberForm(mark, fontSize)], scene);
}

/** `fontSize` enlarged by `scale`, unless that would push a caption away from its arrow, towards another. */
export function fontSizeFor(marks, { rect, box, fontSize }, scale) {
  if (scale <= 1) return fontSize * scale;
  const enlarged = layOutMarks(marks, { rect, box, fontSize: fontSize * scale, isNearOnly: true });
  return enlarged.every(({ caption }) => caption) ? fontSize * scale : fontSize;
}

/** The laid-out mark that a tap means: the one whose caption it is on, or else the nearest. */
export function markAt(point, laidOut) {
  const gap = ({ from, to }) => distance(point, nearestOnLine(point, from, to));
  return (
    laidOut.find(({ caption }) => caption && contains(caption, point)) ??
    laidOut.filter((mark) => gap(mark) <= REACH).sort((a, b) => gap(a) - gap(b))[0]
  );
}
