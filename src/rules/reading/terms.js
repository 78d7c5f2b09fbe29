// One value among tokens, such as 93,5 or 31 1/2" or 1m20: where it ends, and what it may mean.
import { LIMITS } from "@/constants/limits";
import { IMPERIAL_UNITS, LENGTH_UNITS, SIZE_UNITS, TAPE_DENOMINATORS } from "@/constants/units";
import { isAmong } from "@/rules/reading/tokens";

/**
 * @typedef {{ value: number, unit: string }} Reading
 * @typedef {object} Term
 * @property {string} digits As typed, with their marks. Empty for a bare fraction.
 * @property {[number, number]} [fraction]
 * @property {boolean} [isSpaced] The digits are two numbers with a space between, as in 1 200.
 * @property {string} [unit] Its own.
 * @property {{ digits: string, unit: string }} [large] The feet or metres before it.
 * @property {boolean} [mayBeDecimal] Nothing but an apostrophe stands between `large` and the digits.
 * @property {boolean} [isUnitImplied] No unit follows the digits after `large`.
 * @property {number} end The index of the token after it.
 */

const WHOLE = /^\d+$/;
const SMALLER_UNIT = { ft: "in", m: "cm" };
const SIZE_DENOMINATORS = [2, 3];
const INCHES_ONLY_FROM = 16;

const isWhole = (token) => token?.type === "number" && WHOLE.test(token.text);

function fractionAt(tokens, at) {
  const top = tokens[at];
  if (top?.type === "fraction") return { fraction: top.meaning, end: at + 1 };
  if (tokens[at + 1]?.text !== "/" || !isWhole(top) || !isWhole(tokens[at + 2])) return null;
  const fraction = [Number(top.text), Number(tokens[at + 2].text)];
  const isSmall =
    fraction[0] < 100 && (fraction[1] < 10 || TAPE_DENOMINATORS.includes(fraction[1]));
  return isSmall ? { fraction, end: at + 3 } : null;
}

// On its own, 30/32 is a trouser size and 60/64 two widths.
const standsAlone = ([top, bottom]) => top < bottom && top % 2 === 1;

// After a letter, a dot ends an abbreviation: H.75 is 75.
const opensDecimals = (tokens, at) =>
  isWhole(tokens[at + 1]) &&
  !tokens[at + 1].gap &&
  (at === 0 || /joiner|plus/.test(tokens[at - 1].type));

function figureAt(tokens, at) {
  const first = tokens[at];
  if (isAmong(first, ".,") && opensDecimals(tokens, at)) {
    return { digits: `0${first.text}${tokens[at + 1].text}`, end: at + 2 };
  }
  const bare = first && fractionAt(tokens, at);
  if (bare && (first.type === "fraction" || standsAlone(bare.fraction)))
    return { digits: "", ...bare };
  if (first?.type !== "number") return null;
  const next = tokens[at + 1];
  if (
    next &&
    (next.type === "number" || next.type === "fraction" || next.text === "-") &&
    isWhole(first)
  ) {
    const added = fractionAt(tokens, next.text === "-" ? at + 2 : at + 1);
    if (added) return { digits: first.text, ...added };
    // A spreadsheet groups thousands with a space that does not break. A person's may split two sizes.
    const isSheet = /[\u00a0\u202f]/.test(next.gap) && first.text.length <= 3;
    if (/^\d{3}(?:[.,]\d+)?$/.test(next.text) && (isSheet || /^[1-9]$/.test(first.text))) {
      return { digits: first.text + next.text, isSpaced: !isSheet, end: at + 2 };
    }
  }
  return { digits: first.text, end: at + 1 };
}

function takeUnit(tokens, term) {
  const at = tokens[term.end]?.text === "-" && !tokens[term.end + 1]?.gap ? term.end + 1 : term.end;
  const token = tokens[at];
  if (token?.type !== "unit" && token?.type !== "scale") return term;
  const isAbbreviated = token.isWord && tokens[at + 1]?.text === "." && !tokens[at + 1].gap;
  term.unit = token.meaning;
  term.end = at + (isAbbreviated ? 2 : 1);
  // As a tape is read out: 8" 5/16.
  const late =
    term.unit === "in" && !term.fraction && WHOLE.test(term.digits) && fractionAt(tokens, term.end);
  const isOwn = late && (tokens[late.end]?.type === "unit" || late.fraction[0] >= late.fraction[1]);
  return late && !isOwn ? Object.assign(term, late) : term;
}

/** Whether a token can follow a side's last number. */
export const endsSide = (token) =>
  !token || /joiner|side|plus/.test(token.type) || token.meaning === "of" || isAmong(token, "(),;");

function withSmallerPart(tokens, large) {
  const between = tokens[large.end];
  const hasComma = between?.text === "," && large.unit === "ft";
  const start = between?.text === "-" || hasComma ? large.end + 1 : large.end;
  const figure = figureAt(tokens, start);
  if (!figure) return null;
  const small = takeUnit(tokens, figure);
  const [unit, next] = [SMALLER_UNIT[large.unit], tokens[small.end]];
  const isGlued = start === large.end && !between.gap;
  const mayBeDecimal =
    isGlued && tokens[start - 1].text === "'" && !small.fraction && small.unit !== unit;
  // "3 ft, 10 in deep" may be two sides.
  if (hasComma && (small.unit !== unit || next?.type === "side")) return null;
  if (!mayBeDecimal && (small.unit ? small.unit !== unit : !isGlued && !endsSide(next)))
    return null;
  const isUnitImplied = !small.unit;
  return { ...small, large, mayBeDecimal, isUnitImplied, unit: small.unit ?? unit };
}

/** @returns {Term | null} The value that starts at a token, if one does. */
export function termAt(tokens, at) {
  const figure = figureAt(tokens, at);
  if (!figure) return null;
  const term = takeUnit(tokens, figure);
  const isLarge = term.unit in SMALLER_UNIT && !term.fraction && WHOLE.test(term.digits);
  return (isLarge && withSmallerPart(tokens, term)) || term;
}

const DECIMAL = /^\d+[.,٫]?\d*$/;
const GROUPED = /^([1-9]\d{0,2}([.,٬])\d{3}(?:\2\d{3})*)(?:(?!\2)[.,٫](\d*))?$/;

/** What some digits may mean. There are two numbers where their mark is not the `decimalMark`, as in 1,200. */
export function numbersIn(digits, decimalMark) {
  if (WHOLE.test(digits)) return [Number(digits)];
  const asDecimal = DECIMAL.test(digits) ? [Number(digits.replace(/[,٫]/, "."))] : [];
  const [, whole, groupMark, decimals = ""] = GROUPED.exec(digits) ?? [];
  if (!whole || (asDecimal.length > 0 && groupMark === decimalMark)) return asDecimal;
  return [Number(`${whole.replace(/\D/g, "")}.${decimals}`), ...asDecimal];
}

function readFraction(whole, [top, bottom], unit) {
  const value = whole + top / bottom;
  if (SIZE_UNITS.includes(unit)) {
    const isSize = whole > 0 && top < bottom && SIZE_DENOMINATORS.includes(bottom);
    return isSize ? [Math.round(value * 100) / 100] : "notSingleSize";
  }
  const isOnTape = top < bottom && TAPE_DENOMINATORS.includes(bottom);
  return isOnTape && (whole > 0 || bottom < INCHES_ONLY_FROM || unit === "in")
    ? [value]
    : "notTapeFraction";
}

// These give the readings, or the problem's name.
function readFigure({ digits, fraction }, unit, decimalMark) {
  const values = fraction
    ? readFraction(Number(digits), fraction, unit)
    : numbersIn(digits, decimalMark);
  if (typeof values === "string") return values;
  return values.length > 0 ? values.map((value) => ({ value, unit })) : "notNumber";
}

function readTwoUnits(term, decimalMark) {
  const { large, unit, digits } = term;
  const rests = readFigure(term, unit, decimalMark);
  if (typeof rests === "string") return rests;
  const perLarge = LENGTH_UNITS[large.unit] / LENGTH_UNITS[unit];
  // Only a true remainder counts: 1'005 is how the Swiss write 1005.
  if (rests[0].value >= perLarge || /^\d{3}/.test(digits))
    return unit === "in" ? "tooManyInches" : "severalValues";
  // 1m5 is said for both 1.05 m and 1.5 m.
  const mayBeTenths =
    unit === "cm" && term.isUnitImplied && /^[1-9]$/.test(digits) && !term.fraction;
  const values = mayBeTenths ? [rests[0].value, rests[0].value * 10] : [rests[0].value];
  return values.map((rest) => ({
    value: Number((large.digits * perLarge + rest).toPrecision(15)),
    unit,
  }));
}

// The apostrophe is a decimal mark in Spain and a thousands mark in Switzerland.
function readApostrophe(term, givenUnit, decimalMark) {
  const unit = term.isUnitImplied ? givenUnit : term.unit;
  const asFeet = term.isUnitImplied && unit in LENGTH_UNITS ? readTwoUnits(term, decimalMark) : [];
  if (IMPERIAL_UNITS.includes(unit)) return term.isUnitImplied ? asFeet : "notNumber";
  const asDecimal = readFigure({ digits: `${term.large.digits},${term.digits}` }, unit, ".");
  return typeof asDecimal === "string" || typeof asFeet === "string"
    ? asDecimal
    : [...asDecimal, ...asFeet];
}

/** @returns {{ readings: Reading[] } | { problem: string }} A term in its own unit, or else in `unit`. */
export function readTerm(term, unit, decimalMark) {
  let readings;
  if (term.mayBeDecimal) readings = readApostrophe(term, unit, decimalMark);
  else if (term.large) readings = readTwoUnits(term, decimalMark);
  else readings = readFigure(term, term.unit ?? unit, decimalMark);
  if (typeof readings === "string") return { problem: readings };
  for (let at = 0; at < readings.length; at++) {
    if (readings[at].value <= 0) return { problem: "notPositive" };
    // 200,000 must not pass as 200 because its other reading is over the limit.
    if (readings[at].value > LIMITS.value) return { problem: "tooLarge" };
  }
  return { readings };
}

/** The terms that are joined by + from a token on. */
export function sumAt(tokens, at) {
  const terms = [];
  for (
    let term = termAt(tokens, at);
    term;
    term = tokens[term.end]?.text === "+" && termAt(tokens, term.end + 1)
  ) {
    terms.push(term);
  }
  return terms;
}

/** Every way of taking one from each list. */
export const combinations = (lists) =>
  lists.reduce((made, list) => made.flatMap((some) => list.map((one) => [...some, one])), [[]]);

/** A number such as 1.80 on a centimetre row is likelier metres, as a laser shows them. */
export const looksLikeMetres = ({ digits, unit }) => !unit && /^[0-4][.,]\d{2,3}$/.test(digits);

/** A number above this that would be taken as metres is likelier centimetres. */
export const MOST_METRES = 20;
