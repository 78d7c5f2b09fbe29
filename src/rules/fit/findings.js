import { AXES } from "@/constants/marks";
import { axesOf, uncountedRows, unsureRows } from "@/rules/fit/marks";
import { leftOutOf } from "@/rules/fit/opening";
import { isTight, judge, sizeOf } from "@/rules/fit/verdict";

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
 * @property {object[]} unsure The rows that have yet to be asked about.
 */

const goesIn = ({ leastSpare }) => !(leastSpare < 0n);

const comparedSides = ({ opening, stance }, size) =>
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
  const { isRoom, isDoorway, limits } = answer.opening;
  if (!isRoom || isDoorway || !goesIn(answer)) return false;
  if (!(limits.height && width && depth && height)) return false;
  const shorter = width < depth ? width : depth;
  return height * height + shorter * shorter > limits.height.length * limits.height.length;
}

function changesVerdict(answer, size, limit) {
  const { opening } = answer;
  if (opening.limits[limit.axis]?.length <= limit.length) return false;
  const other = judge({ ...opening, limits: { ...opening.limits, [limit.axis]: limit } }, size);
  return other.verdict !== answer.verdict || isTight(other.leastSpare) > isTight(answer.leastSpare);
}

/** @returns {Findings} */
export function findingsOf(answer, label) {
  const { opening, size } = answer;
  return {
    sides: comparedSides(answer, size),
    productLacks: AXES.filter((axis) => !size[axis]),
    openingLacks: axesOf(opening.item.fitAs).filter((axis) => !opening.limits[axis]),
    upTo: smallerSettings(answer, label, size),
    cannotTip: cannotTip(answer, size),
    leftOut: leftOutOf(opening).flatMap(
      (limits) => limits.find((limit) => changesVerdict(answer, size, limit)) ?? [],
    ),
    uncounted: uncountedRows(opening.item).length,
    unsure: unsureRows(opening.item),
  };
}
