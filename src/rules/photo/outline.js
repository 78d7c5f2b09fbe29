import { between, distance, normalOf } from "@/rules/photo/geometry";

const HEAD_LENGTH = 15;
const HEAD_HALF_WIDTH = 7;
const SHAFT_HALF_WIDTH = 2.2;
// A short arrow gets smaller heads, so that some shaft remains.
const LARGEST_HEAD_SHARE = 0.4;

function headAt(tip, tail) {
  const length = distance(tip, tail);
  const share = Math.min(HEAD_LENGTH / length, LARGEST_HEAD_SHARE);
  const barb = Math.max((HEAD_HALF_WIDTH * share * length) / HEAD_LENGTH, SHAFT_HALF_WIDTH);
  const [x, y] = between(tip, tail, share);
  const [acrossX, acrossY] = normalOf(tip, tail);
  const aside = (by) => [x + acrossX * by, y + acrossY * by];
  return [aside(-SHAFT_HALF_WIDTH), aside(-barb), tip, aside(barb), aside(SHAFT_HALF_WIDTH)];
}

/** The corners of a two-headed arrow whose tips are exactly the two points. */
export const arrowOutline = (from, to) => [...headAt(from, to), ...headAt(to, from)];
