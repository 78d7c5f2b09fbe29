import { AXES } from "@/constants/marks";
import { withAsides } from "@/rules/labels/asides";
import { waysToTake } from "@/rules/labels/doubts";
import { placeSides } from "@/rules/labels/placeSides";
import { readSide } from "@/rules/labels/readSide";
import { nameSpans, standsAlone, takeOrder } from "@/rules/labels/sideNames";
import { groupSizes, UNKNOWN } from "@/rules/labels/sizes";
import { findSpans, printed } from "@/rules/labels/spans";
import { combinations } from "@/rules/reading/terms";
import { isAmong, tokensOf } from "@/rules/reading/tokens";
import { EVERYDAY_UNITS } from "@/rules/reading/vocabulary";
import { exactLength, sharedUnit, totalIn } from "@/rules/units/lengths";

/**
 * @typedef {{ least: number, greatest: number }} Side Both are equal unless a range was printed.
 * @typedef {object} ShopLabel A product's size, with one to three sides.
 * @property {"mm"|"cm"|"m"|"in"|"ft"} unit Of every side. Mixed units come as cm, or as in.
 * @property {boolean} isUnitAssumed The text names no unit.
 * @property {boolean} isPair Its two sides have no names, so the depth may be the height.
 * @property {string[]} notUsed The lengths in the text that are no side of it, as printed.
 * @property {Side} [width]
 * @property {Side} [depth]
 * @property {Side} [height]
 * @typedef {ShopLabel | { problem: string, readings?: ShopLabel[] }} LabelReading A problem is "noSize",
 *   "tooManySides", "unclear", "brokenNumber", "addedLength", one of a typed value's, or "twoReadings".
 */

const LONGEST_TEXT = 2000;
const MOST_READINGS = 6;
// Shops round when they give a size in both systems.
const SAME_WITHIN = exactLength(1.5, "cm");

const refuse = (problem) => ({ problem });

// A unit apart from its numbers: "Size (mm): 850x598", "in inches", "80W x 202H in".
function looseUnitIn(spans) {
  for (const gap of [spans[0].before, ...spans.map(({ after }) => after)]) {
    const isSure = ({ text }, at) =>
      !EVERYDAY_UNITS.has(text) ||
      isAmong(gap[gap[at + 1]?.text === "." ? at + 2 : at + 1], ")]") ||
      (at <= 3 &&
        gap !== spans[0].before &&
        gap.slice(0, at).some(({ form }) => form === "letter"));
    const found = gap.find((token, at) => token.type === "unit" && isSure(token, at));
    if (found) return found.meaning;
  }
  return undefined;
}

/** Sides by axis, each with its own unit, as a label in one unit. */
export function labelOf(sides) {
  const axes = AXES.filter((axis) => sides[axis]);
  const label = {
    unit: sharedUnit(axes.map((axis) => sides[axis].unit)),
    isUnitAssumed: false,
    isPair: false,
    notUsed: [],
  };
  for (const axis of axes) {
    const { least, greatest, unit } = sides[axis];
    const inUnit = (value) =>
      unit === label.unit ? value : totalIn([{ value, unit }], label.unit);
    label[axis] = { least: inUnit(least), greatest: inUnit(greatest) };
  }
  return label;
}

// Each number that has a unit or stands in a chain is a side, or is shown as not used.
function notUsedBy(placed, spans) {
  const used = AXES.map((axis) => placed[axis]?.at);
  const isLength = (span) =>
    span.isAmount ? span.isJoined : span.unit || span.name || !standsAlone(span);
  return spans
    .filter((span) => !used.includes(span.tokens[0].at) && isLength(span))
    .flatMap((span) => [span, ...(span.asides ?? [])].map(printed));
}

function readSize(size, { spans, order, looseUnit, unit, decimalMark }) {
  const printedUnit = size.findLast((span) => span.unit)?.unit ?? looseUnit;
  const read = size.map((span) => readSide(span, printedUnit ?? unit, decimalMark));
  const refused = read.find(({ problem }) => problem);
  if (refused) return [refused];
  const unsure = read.filter(({ ways }) => ways.length > 1).length;
  if (unsure > AXES.length) return [refuse("unclear")];
  let choices =
    unsure === 0 ? [read.map(({ ways }) => ways[0])] : combinations(read.map(({ ways }) => ways));
  // One label uses its comma in one way, so 1,200x2,400 has two readings and not four.
  if (unsure > 1) choices = [choices[0], choices.at(-1)];

  const unnamed = size.filter(({ name }) => !name);
  const follows =
    order?.length >= unnamed.length && [size.length, AXES.length].includes(unnamed.length);
  const nameOf = (span) =>
    span.name ?? (follows ? (order[unnamed.indexOf(span)] ?? UNKNOWN) : undefined);
  const isPair = size.length === 2 && unnamed.length === 2 && !follows;
  return choices.flatMap((ways) => {
    const placings = placeSides(
      ways.map(({ least, greatest, unit: own }, at) => {
        return { least, greatest, unit: own, name: nameOf(size[at]), at: size[at].tokens[0].at };
      }),
    );
    if (typeof placings === "string") return refuse(placings);
    return placings.map((placed) =>
      Object.assign(labelOf(placed), {
        isUnitAssumed: !printedUnit,
        isPair,
        notUsed: notUsedBy(placed, spans),
      }),
    );
  });
}

const isSameSize = (a, b) =>
  AXES.every((axis) => {
    if (!a[axis] || !b[axis]) return a[axis] === b[axis];
    const gap = exactLength(a[axis].greatest, a.unit) - exactLength(b[axis].greatest, b.unit);
    const isRestated = a.unit !== b.unit && !a.isUnitAssumed && !b.isUnitAssumed;
    return isRestated ? gap < SAME_WITHIN && -gap < SAME_WITHIN : gap === 0n;
  });

/**
 * Reads a product's size as shops print it. `unit` is for a size that names none, and is not doubted if it
 * `isUnitSure`. `order` is that of a heading above the tokens.
 * @returns {LabelReading}
 */
export function readLabelIn(given, { unit, isUnitSure, order: headed, decimalMark }) {
  const { tokens, order = headed } = takeOrder(given);
  const found = findSpans(tokens);
  if (found.length === 0) return refuse("noSize");
  nameSpans(found);
  const { spans, problem } = withAsides(found);
  if (problem) return refuse(problem);
  const sizes = groupSizes(spans);
  if (!sizes) return refuse(spans.some(({ isBroken }) => isBroken) ? "brokenNumber" : "unclear");
  if (sizes.length === 0) return refuse("noSize");
  if (sizes.length > MOST_READINGS) return refuse("unclear");
  // Half of a broken side may lie outside the size.
  const isCutOff = (span, at) =>
    (spans[at - 1]?.isBroken && sizes.some((size) => size.includes(span))) ||
    (span.isBroken &&
      span.after.slice(1, 3).some(({ type }) => type === "unit" || type === "side"));
  if (spans.some(isCutOff)) return refuse("brokenNumber");
  const context = { spans, order, looseUnit: looseUnitIn(found), unit, isUnitSure, decimalMark };
  const all = waysToTake(sizes, context).flatMap((size) => readSize(size, context));
  if (all.length === 1) return all[0];
  const refused = all.find((reading) => reading.problem);
  if (refused) return refused;
  const readings = all.filter((one, at) => all.findIndex((any) => isSameSize(any, one)) === at);
  if (readings.length > MOST_READINGS) return refuse("unclear");
  return readings.length === 1 ? readings[0] : { problem: "twoReadings", readings };
}

/** @returns {LabelReading} */
export const readShopLabel = (typed, unit, decimalMark, { isUnitSure } = {}) =>
  typed.length > LONGEST_TEXT
    ? refuse("unclear")
    : readLabelIn(tokensOf(typed), { unit, isUnitSure, decimalMark });

/** The pair's other meaning: its second side as the height. */
export const upright = (pair) => ({ ...pair, depth: undefined, height: pair.depth });
