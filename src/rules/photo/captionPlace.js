import {
  areaOf,
  between,
  centreOf,
  clamp,
  contains,
  cross,
  distance,
  nearestOnLine,
  normalOf,
  partInside,
  rectAround,
  shareCovered,
  sharedPart,
} from "@/rules/photo/geometry";

const ALONG = [0.5, 0.35, 0.65, 0.2, 0.8, 0.05, 0.95];
const ACROSS = [0, 1, -1];
const GAP = 3;
// Kept clear around another arrow's line, which its heads reach past.
const LINE_ROOM = 7;
// Kept clear around an arrow's end, so that its head and the point it marks can be seen.
const END_ROOM = 16;
// What each flaw of a place counts for, beside its distance from the arrow's middle.
const COST = { coversEnd: 400, coversPicture: 1500 };

const grown = (rect, by) =>
  rectAround(centreOf(rect), { width: rect.width + by * 2, height: rect.height + by * 2 });

const movedInto = (rect, frame) => ({
  ...rect,
  x: clamp(rect.x, frame.x, frame.x + frame.width - rect.width),
  y: clamp(rect.y, frame.y, frame.y + frame.height - rect.height),
});

function placesByLine([from, to], size) {
  const [acrossX, acrossY] = normalOf(from, to);
  const reach = (Math.abs(acrossX) * size.width + Math.abs(acrossY) * size.height) / 2 + END_ROOM;
  return ALONG.flatMap((share) => {
    const [x, y] = between(from, to, share);
    return ACROSS.map((side) => [x + acrossX * reach * side, y + acrossY * reach * side]);
  });
}

function placesBesidePicture(line, size, picture) {
  const [left, right] = [picture.x - size.width / 2, picture.x + picture.width + size.width / 2];
  return ALONG.flatMap((share) => {
    const [, y] = between(...line, share);
    return [
      [left - GAP, y],
      [right + GAP, y],
    ];
  });
}

function placesAnywhere(frame, size) {
  const places = [];
  for (let y = 0; y <= frame.height; y += size.height / 2) {
    for (let x = 0; x <= frame.width; x += size.width / 4) places.push([frame.x + x, frame.y + y]);
  }
  return places;
}

function costOfFlaws(rect, { lines, picture }) {
  const withRoom = grown(rect, END_ROOM - 1);
  const ends = lines.filter((line) => line.some((end) => contains(withRoom, end))).length;
  return ends * COST.coversEnd + shareCovered(picture, [rect]) * COST.coversPicture;
}

function isFree(rect, { others, taken }) {
  const [withGap, withRoom] = [grown(rect, GAP), grown(rect, LINE_ROOM)];
  return (
    taken.every(({ caption }) => areaOf(sharedPart(withGap, caption)) === 0) &&
    others.every((other) => !partInside(...other, withRoom))
  );
}

// Nothing comes between the arrow and this place, nor does it cut another caption off from its own.
function isByOwnArrow(rect, { line, others, taken }) {
  const leader = leaderOf(rect, line);
  return (
    others.every((other) => !cross(leader, other)) &&
    taken.every((each) => !partInside(...leader, each.caption) && !partInside(...each.leader, rect))
  );
}

// It runs at each frame of a zoom, so a place that is too far away to win is not looked into.
function cheapest(centres, form, isAllowed, scene) {
  const middle = between(...scene.line, 0.5);
  let best = { rect: null, cost: Infinity };
  for (const centre of centres) {
    const rect = movedInto(rectAround(centre, form), scene.frame);
    const away = distance(centreOf(rect), middle);
    if (away >= best.cost || !isFree(rect, scene) || !isAllowed(rect, scene)) continue;
    const cost = away + costOfFlaws(rect, scene);
    if (cost < best.cost) best = { rect, cost };
  }
  return best.rect;
}

/** The line from an arrow to the middle of its caption. */
export const leaderOf = (caption, line) => [
  nearestOnLine(centreOf(caption), ...line),
  centreOf(caption),
];

/**
 * One of a caption's `forms` with a place for it, or null. It lies in the `frame`, on none of the other
 * `lines`, and touches none of the captions `taken`, since half a number would read as another. It lies by its own
 * `line` if it can, and with `isNearOnly` it must.
 */
export function placeCaption({ forms, isNearOnly, ...given }) {
  const { line, lines, picture, frame } = given;
  const scene = { ...given, others: lines.filter((each) => each !== line) };
  for (const form of forms) {
    const near = [...placesByLine(line, form), ...placesBesidePicture(line, form, picture)];
    const rect =
      cheapest(near, form, isByOwnArrow, scene) ??
      (!isNearOnly && cheapest(placesAnywhere(frame, form), form, () => true, scene));
    if (rect) return { ...form, ...rect };
  }
  return null;
}
