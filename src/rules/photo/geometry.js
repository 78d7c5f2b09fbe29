/**
 * @typedef {[number, number]} Point x and y: on screen, or as fractions of a picture's sides
 * @typedef {{ width: number, height: number }} Size
 * @typedef {Size & { x: number, y: number }} Rect
 */

export const NO_ZOOM = { scale: 1, translateX: 0, translateY: 0 };

// A ten-thousandth is a sixth of a pixel in the largest photo.
const STEPS = 10000;

export const clamp = (value, least, most) => Math.min(Math.max(value, least), most);

export const distance = ([x1, y1], [x2, y2]) => Math.hypot(x2 - x1, y2 - y1);

export const between = ([x1, y1], [x2, y2], share) => [
  x1 + (x2 - x1) * share,
  y1 + (y2 - y1) * share,
];

export const centreOf = ({ x, y, width, height }) => [x + width / 2, y + height / 2];

export const rectAround = ([x, y], { width, height }) => ({
  x: x - width / 2,
  y: y - height / 2,
  width,
  height,
});

export const contains = (rect, [x, y]) =>
  x >= rect.x && x <= rect.x + rect.width && y >= rect.y && y <= rect.y + rect.height;

/** The part that two rectangles share. It has no width or no height if they are apart. */
export function sharedPart(a, b) {
  const [x, y] = [Math.max(a.x, b.x), Math.max(a.y, b.y)];
  const width = Math.max(Math.min(a.x + a.width, b.x + b.width) - x, 0);
  const height = Math.max(Math.min(a.y + a.height, b.y + b.height) - y, 0);
  return { x, y, width, height };
}

export const areaOf = ({ width, height }) => width * height;

/** How much of a rectangle some others cover, which are apart. */
export const shareCovered = (rect, covers) =>
  covers.reduce((sum, cover) => sum + areaOf(sharedPart(rect, cover)), 0) / areaOf(rect);

const sideOf = ([x, y], [[x1, y1], [x2, y2]]) =>
  Math.sign((x2 - x1) * (y - y1) - (y2 - y1) * (x - x1));
const straddles = ([from, to], line) => sideOf(from, line) * sideOf(to, line) < 0;

/** Whether two lines, each as its ends, cross. */
export const cross = (a, b) => straddles(a, b) && straddles(b, a);

/** Where a picture lies in a box: as large as fits, centred, then zoomed about the box's centre. */
export function pictureRect(picture, box, { scale, translateX, translateY } = NO_ZOOM) {
  const factor = Math.min(box.width / picture.width, box.height / picture.height) * scale;
  return rectAround([box.width / 2 + translateX, box.height / 2 + translateY], {
    width: picture.width * factor,
    height: picture.height * factor,
  });
}

/** Where a place in the unzoomed box has moved to on screen. */
export const zoomedPlace = ([x, y], box, { scale, translateX, translateY }) => [
  box.width / 2 + (x - box.width / 2) * scale + translateX,
  box.height / 2 + (y - box.height / 2) * scale + translateY,
];

export const toScreen = ([x, y], rect) => [rect.x + x * rect.width, rect.y + y * rect.height];

/** The picture's point under a place on screen, or the nearest one if that is beside the picture. */
export const toFraction = ([x, y], rect) =>
  [(x - rect.x) / rect.width, (y - rect.y) / rect.height].map(
    (share) => Math.round(clamp(share, 0, 1) * STEPS) / STEPS,
  );

/** The part of a line that lies in a rectangle, as its two ends, or null. */
export function partInside(from, to, rect) {
  let [first, last] = [0, 1];
  for (const [axis, least, extent] of [
    [0, rect.x, rect.width],
    [1, rect.y, rect.height],
  ]) {
    const run = to[axis] - from[axis];
    const gaps = [least - from[axis], least + extent - from[axis]];
    if (run === 0) {
      if (gaps[0] > 0 || gaps[1] < 0) return null;
    } else {
      first = Math.max(first, Math.min(gaps[0] / run, gaps[1] / run));
      last = Math.min(last, Math.max(gaps[0] / run, gaps[1] / run));
    }
  }
  return first > last ? null : [between(from, to, first), between(from, to, last)];
}

export function nearestOnLine(point, from, to) {
  const along = (point[0] - from[0]) * (to[0] - from[0]) + (point[1] - from[1]) * (to[1] - from[1]);
  return between(from, to, clamp(along / (distance(from, to) ** 2 || 1), 0, 1));
}

/** One step at right angles to a line. A line without length counts as level. */
export function normalOf(from, to) {
  const length = distance(from, to);
  return length ? [(to[1] - from[1]) / length, (from[0] - to[0]) / length] : [0, -1];
}
