import { VERDICT_LOOKS } from "@/constants/fit";
import { AXES } from "@/constants/marks";
import { exactLength } from "@/rules/units/lengths";

/**
 * Which of the product's sides lies along each axis of the opening.
 * @typedef {{ width: string, depth?: string, height: string }} Stance
 * @typedef {object} Answer
 * @property {import("./opening").Opening} opening
 * @property {object} size The product's sides as they were judged. Of a pair, the second may be the height.
 * @property {string} verdict One of VERDICTS.
 * @property {Stance} stance
 * @property {bigint} [leastSpare] Over the sides that could be compared; below 0 it is too large.
 * @property {bigint} [nearestMiss] Of what a space does not take, the same for the way that it comes closest.
 */

const STANDING = { width: "width", depth: "depth", height: "height" };
export const TURNED = { width: "depth", depth: "width", height: "height" };
const ROOM_TO_SPARE = exactLength(1, "cm");

export const isTight = (spare) => spare >= 0n && spare < ROOM_TO_SPARE;

/** An answer's icon and colour. Going in with under 1 cm is never shown as all clear. */
export function lookOf({ verdict, leastSpare }) {
  const look = VERDICT_LOOKS[verdict];
  return look.tone === "success" && isTight(leastSpare) ? VERDICT_LOOKS.tight : look;
}

/** A shop label's sides as exact lengths, at their "greatest" or "least" setting. */
export function sizeOf(label, setting = "greatest") {
  const size = { isPair: label.isPair, isUnsure: label.isUnsure };
  for (const axis of AXES) {
    if (label[axis]) size[axis] = exactLength(label[axis][setting], label.unit);
  }
  return size;
}

const spareOf = (limit, length) => (limit && length ? limit.length - length : undefined);
const lesser = (a, b) => (a === undefined || b < a ? b : a);

const leastSpareOf = ({ width, depth, height }, size, stance) =>
  lesser(
    lesser(spareOf(width, size[stance.width]), spareOf(depth, size[stance.depth])),
    spareOf(height, size[stance.height]),
  );

function judgeSpace(opening, size) {
  const { limits } = opening;
  const canTurn = limits.width && limits.depth && size.width && size.depth;
  const isWhole = canTurn && limits.height && size.height && !opening.isUnsure && !size.isUnsure;
  const leastSpare = leastSpareOf(limits, size, STANDING);
  if (!(leastSpare < 0n)) {
    const whole = leastSpare < ROOM_TO_SPARE ? "tight" : "fits";
    return { opening, size, verdict: isWhole ? whole : "partly", stance: STANDING, leastSpare };
  }
  const turned = canTurn ? leastSpareOf(limits, size, TURNED) : leastSpare;
  const nearestMiss = turned > leastSpare ? turned : leastSpare;
  return turned < 0n
    ? { opening, size, verdict: "tooLarge", stance: STANDING, leastSpare, nearestMiss }
    : { opening, size, verdict: isWhole ? "turned" : "partly", stance: TURNED, leastSpare: turned };
}

/** The two smallest of some sides across the opening, the smaller one the narrow way. The third goes first. */
function carried(opening, size, [smallest, next]) {
  const { width, height } = opening.limits;
  const isLow = height && (!width || height.length < width.length);
  const stance = isLow ? { width: next, height: smallest } : { width: smallest, height: next };
  return { opening, size, stance, leastSpare: leastSpareOf(opening.limits, size, stance) };
}

// Worked out once for a size, however many doorways there are.
function sidesInOrder(size) {
  const known = AXES.filter((axis) => size[axis]).sort((a, b) => Number(size[a] - size[b]));
  return { known, unknownFirst: [...AXES.filter((axis) => !size[axis]), ...known] };
}

function judgeDoorway(opening, size) {
  const { limits } = opening;
  const isUnsure = opening.isUnsure || size.isUnsure;
  const { known, unknownFirst } = (size.inOrder ??= sidesInOrder(size));
  // A side that is not known may be the smallest of all, or the largest.
  const atBest = carried(opening, size, unknownFirst);
  if (atBest.leastSpare < 0n) return { ...atBest, verdict: "notThrough" };
  const atWorst = known.length === AXES.length ? atBest : carried(opening, size, known);
  if (!(limits.width && limits.height) || isUnsure || known.length < 2 || atWorst.leastSpare < 0n) {
    return { ...atBest, verdict: "partly" };
  }
  // Nobody lays a fridge down for a door that it passes upright.
  const stance = { width: size.depth < size.width ? "depth" : "width", height: "height" };
  const leastSpare = known.length === AXES.length && leastSpareOf(limits, size, stance);
  return {
    ...atWorst,
    ...(leastSpare >= ROOM_TO_SPARE && { stance, leastSpare }),
    verdict: "through",
  };
}

/** @returns {Answer} For the opening by itself. */
export function judge(opening, size) {
  if (opening.isDoorway) return judgeDoorway(opening, size);
  const answer = judgeSpace(opening, size);
  if (!size.isPair || answer.verdict !== "tooLarge") return answer;
  const upright = judgeSpace(opening, { width: size.width, height: size.depth });
  // Where neither reading goes in, the nearer one says more.
  return upright.leastSpare < answer.leastSpare ? answer : upright;
}
