// Where a size can be taken in another way, both ways are given and the user is asked. A quantity taken for a
// side, or metres for centimetres, would make a product that fits anywhere.
import { AXES } from "@/constants/marks";
import { IMPERIAL_UNITS } from "@/constants/units";
import { isBareDigit, standsAlone } from "@/rules/labels/sideNames";
import { roughly } from "@/rules/labels/spans";
import { looksLikeMetres, MOST_METRES } from "@/rules/reading/terms";
import { isUnknown } from "@/rules/reading/tokens";

const MOST_CENTIMETRES = 500;
const FEWEST_MILLIMETRES = 300;

const withTerms = (span, change) => ({
  ...span,
  values: span.values.map((sum) => sum.map(change)),
});
const withFirstTerm = (span, changes) => ({
  ...withTerms(span, (term) => (term === span.values[0][0] ? { ...term, ...changes } : term)),
  name: undefined,
});
const spacing = ({ before, tokens }) => `${Boolean(before[0]?.gap)}${Boolean(tokens[0].gap)}`;

// "B/H/T: 80/202/28" lists sides. Without such a heading, three numbers may be sides or alternatives.
function slashes(size, { order }) {
  const [span] = size;
  const count = span.slashes.length + 1;
  if (size.length > 1 || count === 1 || span.name || count !== (order?.length ?? AXES.length))
    return null;
  const sides = [0, ...span.slashes].map((start, at) => ({
    ...span,
    values: span.values.slice(start, span.slashes[at]),
    slashes: [],
  }));
  return order ? [sides] : [sides, size];
}

// "PAX 2 100x58" and "2 100 x 580 mm" begin alike, and "l80" may be a mistyped 180.
function firstDigit(size) {
  const [first] = size;
  const { digits, isSpaced } = first.values[0][0];
  const isSlip = first.isLettered && first.before.at(-1).typed === "l" && size.length > 1;
  if (!(isSpaced || isSlip) || (first.name && size.some((span) => span !== first && span.name)))
    return null;
  const other = withFirstTerm(first, { digits: isSpaced ? digits.slice(1) : `1${digits}` });
  return isSpaced && first.name && !first.isLettered ? null : [size, [other, ...size.slice(1)]];
}

// The 2 of "2x 80x202" and of "80x202 x2" is spaced unlike the sides, and that of "202 cm x 2" follows their unit.
function quantityIn(size) {
  if (size.length < AXES.length) return null;
  const [first, second, third] = size;
  if (isBareDigit(first) && second.tokens[0].gap && spacing(second) !== spacing(third))
    return first;
  const [earlier, previous, last] = size.slice(-3);
  if (!isBareDigit(last)) return null;
  const isCounted = last.after[0]?.isWord || last.after[0]?.text === ")";
  return (previous.unit ? !earlier.unit || isCounted : spacing(last) !== spacing(previous))
    ? last
    : null;
}

// The T12 of "Table T12 120x80 cm" follows a word, and lacks the unit or the x that the sides have.
function notSides(size) {
  const mayBeModel = (span) =>
    span.isLettered &&
    !span.unit &&
    standsAlone(span) &&
    span.before.some(isUnknown) &&
    !size.every((each) => each.isLettered);
  const quantity = quantityIn(size);
  const sure = size.filter((span) => span !== quantity && !mayBeModel(span));
  if (sure.length === size.length) return null;
  return quantity && sure.length === AXES.length ? [sure] : [sure, size];
}

// In "80x28x202 in white", the "in" may be no unit at all.
function everydayIn(size) {
  const last = size[size.length - 1];
  const isWord = last.tokens.at(-1).text === "in" && last.after[0]?.isWord && !last.name;
  if (!isWord || size.some((span) => span !== last && span.unit)) return null;
  const bare = { ...withTerms(last, (term) => ({ ...term, unit: undefined })), unit: undefined };
  return [size, [...size.slice(0, -1), bare]];
}

/** The unit that a bare number is likelier in than the one that it would borrow, if any. */
export function likelierUnit(sum, borrowed) {
  if (borrowed === "cm")
    return looksLikeMetres(sum[0]) && sum[0].digits.length === 4 ? "m" : undefined;
  return borrowed === "m" && roughly(sum) > MOST_METRES ? "cm" : undefined;
}

// For a size without any unit, which would be taken in the user's.
function unitByLooks(size, unit) {
  const numbers = size.map(({ values }) => roughly(values.at(-1)));
  const hasFraction = size.some(({ values }) => values.flat().some(({ fraction }) => fraction));
  if (hasFraction && !IMPERIAL_UNITS.includes(unit)) return "in";
  const isSmall =
    size.length > 1 && numbers.every((number) => number < 4) && !numbers.every(Number.isInteger);
  if (isSmall && unit === "cm") return "m";
  if (size.length < AXES.length) return undefined;
  if (unit === "cm") return numbers.some((number) => number > MOST_CENTIMETRES) ? "mm" : undefined;
  return unit === "mm" && numbers.every((number) => number < FEWEST_MILLIMETRES) ? "cm" : undefined;
}

function units(size, { looseUnit, unit, isUnitSure }) {
  const printed = size.findLast((span) => span.unit)?.unit ?? looseUnit;
  if (!printed && isUnitSure) return null;
  const borrowed = printed ?? unit;
  const forAll = printed ? undefined : unitByLooks(size, unit);
  const likelier = size.map((span, at) => {
    if (span.unit || forAll || size.length === 1) return span.unit ? undefined : forAll;
    // The 240 of "240 x 60 cm x 38 mm" is nearer to the centimetres.
    const next = size.find((other, index) => index > at && other.unit)?.unit;
    return next && next !== borrowed ? next : likelierUnit(span.values.at(-1), borrowed);
  });
  if (!likelier.some(Boolean)) return null;
  return [size.map((span, at) => ({ ...span, unit: span.unit ?? likelier[at] ?? borrowed })), size];
}

const DOUBTS = [slashes, firstDigit, notSides, everydayIn, units];

/** Every way to take some sizes. */
export function waysToTake(sizes, context) {
  let ways = sizes;
  for (const doubt of DOUBTS) {
    ways =
      ways.length === 1
        ? (doubt(ways[0], context) ?? ways)
        : ways.flatMap((size) => doubt(size, context) ?? [size]);
  }
  return ways;
}
