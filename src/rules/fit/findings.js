import { AXES } from "@/constants/marks";
import { answerOf } from "@/rules/fit/flat";
import { axesOf, uncountedRows, unsureRows } from "@/rules/fit/marks";
import { narrowerLineIn } from "@/rules/fit/noted";
import { leftOutOf } from "@/rules/fit/opening";
import { isTight, judge, sizeOf } from "@/rules/fit/verdict";
import { possibleEntrances, wayOf } from "@/rules/fit/wayIn";

/**
 * What is said with a verdict. It is worked out only for the answers on screen.
 * @typedef {import("./opening").Limit} Limit
 * @typedef {object} Findings
 * @property {{ limit: Limit, side: string, length: bigint, spare: bigint }[]} sides Those compared.
 * @property {string[]} productLacks
 * @property {string[]} openingLacks
 * @property {{ limit: Limit, side: string }[]} upTo The settings at which an adjustable product goes in.
 * @property {boolean} cannotTip
 * @property {Limit[]} leftOut Rows that do not count, and would change the verdict.
 * @property {number} uncounted
 * @property {object[]} unsure The rows that have yet to be asked about, the thing's among them.
 * @property {object[]} way The answers of the doorways on the way in.
 * @property {object[]} stoppers The items of the `possibleEntrances` that the product would not go through.
 * @property {string} [noted] A line of the opening's notes that may make it too small.
 */

const goesIn = ({ leastSpare }) => !(leastSpare < 0n);

export const comparedSides = ({ opening, stance }, size) =>
  AXES.flatMap((axis) => {
    const [limit, side] = [opening.limits[axis], stance[axis]];
    const length = size[side];
    return limit && length ? { limit, side, length, spare: limit.length - length } : [];
  });

function smallerSettings(answer, label, size) {
  const atLeast = judge(answer.opening, sizeOf(label, "least"));
  if (label.isPair && Boolean(atLeast.size.depth) !== Boolean(size.depth)) return [];
  if (goesIn(answer) || !goesIn(atLeast)) return [];
  return comparedSides(atLeast, size).filter(({ spare }) => spare < 0n);
}

function cannotTip(answer, { width, depth, height }) {
  const { ceiling } = answer.opening;
  if (!(ceiling && width && depth && height && goesIn(answer))) return false;
  const shorter = width < depth ? width : depth;
  return height * height + shorter * shorter > ceiling * ceiling;
}

function leftOutRows({ opening, size }, thing) {
  const plain = answerOf(opening, size);
  const differs = (other) =>
    other.verdict !== plain.verdict || isTight(other.leastSpare) > isTight(plain.leastSpare);
  const wouldLimit = (limit) =>
    !(opening.limits[limit.axis]?.length <= limit.length) &&
    differs(answerOf({ ...opening, limits: { ...opening.limits, [limit.axis]: limit } }, size));
  const wouldEnlarge = ({ axis, length }) =>
    !(size[axis] >= length) &&
    differs(answerOf(opening, { ...size, inOrder: null, [axis]: length }));
  const firstThat = (item, holds) => leftOutOf(item).flatMap((limits) => limits.find(holds) ?? []);
  return [...firstThat(opening.item, wouldLimit), ...(thing ? firstThat(thing, wouldEnlarge) : [])];
}

/** @returns {Findings} */
export function findingsOf(answer, label) {
  const { opening, size } = answer;
  const items = [opening.item, label.thing].filter(Boolean);
  const sides = comparedSides(answer, size);
  const isOpen = goesIn(answer) && answer.verdict !== "blocked";
  return {
    sides,
    productLacks: AXES.filter((axis) => !size[axis]),
    openingLacks: axesOf(opening.item.fitAs).filter((axis) => !opening.limits[axis]),
    upTo: smallerSettings(answer, label, size),
    cannotTip: cannotTip(answer, size),
    leftOut: leftOutRows(answer, label.thing),
    uncounted: items.flatMap(uncountedRows).length,
    unsure: items.flatMap(unsureRows),
    way: goesIn(answer) ? wayOf(opening).map((door) => judge(door, size)) : [],
    stoppers: (isOpen ? possibleEntrances(opening) : [])
      .filter((door) => judge(door, size).verdict === "notThrough")
      .map(({ item }) => item),
    noted: isOpen ? narrowerLineIn(opening.item.notes, sides) : undefined,
  };
}
