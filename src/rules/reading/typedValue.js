import { LIMITS } from "@/constants/limits";
import { LENGTH_UNITS, SIZE_UNITS, TEXT_UNIT } from "@/constants/units";
import { combinations, looksLikeMetres, MOST_METRES, readTerm, sumAt } from "@/rules/reading/terms";
import { isAmong, isNumeric, textOf, tokensOf } from "@/rules/reading/tokens";
import { totalIn } from "@/rules/units/lengths";

/**
 * What a value field holds. `readings` are there to choose from, and an `offer` holds nothing up.
 * @typedef {import("./terms").Reading} Reading
 * @typedef {(Reading & { offer?: Reading }) | { problem: string, readings?: Reading[] }} TypedValue
 */

// Room for the longest number that can be stored, written out in full.
const LONGEST_TEXT = 400;
const MOST_UNSURE_TERMS = 2;

const refuse = (problem) => ({ problem });
const oneOf = (readings) =>
  readings.length === 1 ? readings[0] : { problem: "twoReadings", readings };

function whyUnreadable(tokens, isSize) {
  const written = tokens.map(({ text }) => text).join("");
  if (/^-[.,]?\d|^0\/[1-9]/.test(written)) return "notPositive";
  if (isSize && tokens.some(({ isWord }) => isWord)) return "letterSize";
  const isAllSizes = tokens.every(({ type }) => type !== "word" && type !== "amount");
  if (!isAllSizes || tokens.filter(isNumeric).length < 2 || /^0x|\/0$|\+$/.test(written))
    return "notNumber";
  if (isSize) return "notSingleSize";
  return tokens.filter(isNumeric).length === 2 && tokens[1].text === "/"
    ? "notTapeFraction"
    : "severalValues";
}

function readOnSizeRow(term, tokens, rowUnit, decimalMark) {
  const unit = rowUnit === "JP" && term.unit === "cm" && !term.large ? "JP" : term.unit;
  const read = readTerm({ ...term, unit }, rowUnit, decimalMark);
  const isLength = read.readings?.some((reading) => reading.unit in LENGTH_UNITS);
  if (!isLength) return read.problem ? read : oneOf(read.readings);
  // "9 M" is a shoe's width, and not nine metres.
  if (term.large || unit === "m") return refuse(whyUnreadable(tokens, true));
  return { problem: "lengthOnSize", readings: read.readings };
}

function readSum(terms, rowUnit, decimalMark) {
  const read = terms.map((term) => readTerm(term, rowUnit, decimalMark));
  const refused = read.find(({ problem }) => problem);
  if (refused) return refused;
  const lists = read.map(({ readings }) => readings);
  const isUnclear = lists.filter(({ length }) => length > 1).length > MOST_UNSURE_TERMS;
  if (isUnclear || lists.flat().some(({ unit }) => !(unit in LENGTH_UNITS)))
    return refuse("severalValues");
  const totals = combinations(lists).map((parts) => ({
    value: totalIn(parts, rowUnit),
    unit: rowUnit,
  }));
  if (totals.some(({ value }) => value === 0)) return refuse("notPositive");
  return totals.some(({ value }) => value > LIMITS.value) ? refuse("tooLarge") : oneOf(totals);
}

function readOnLengthRow(term, tokens, rowUnit, decimalMark) {
  const { readings, problem } = readTerm(term, rowUnit, decimalMark);
  if (problem) return refuse(problem);
  // 18M is a baby's size too.
  if (tokens.length === 2 && tokens[1].typed === "M" && /^\d\d?M$/.test(textOf(tokens))) {
    readings.push({ value: textOf(tokens), unit: TEXT_UNIT });
  }
  const read = oneOf(readings);
  if (read.problem || term.unit) return read;
  const likelier =
    (rowUnit === "cm" && looksLikeMetres(term) && "m") ||
    (rowUnit === "m" && read.value > MOST_METRES && "cm");
  return likelier ? { ...read, offer: { value: read.value, unit: likelier } } : read;
}

// "EU 42" is "42 EU", and "5." is 5.
function inUsualOrder(tokens) {
  if (tokens[0].type === "scale") return [...tokens.slice(1), tokens[0]];
  const isOpenEnded =
    tokens.length === 2 && isAmong(tokens[1], ".,") && /^\d+$/.test(tokens[0].text);
  return isOpenEnded ? [tokens[0]] : tokens;
}

/** @returns {TypedValue} */
export function readValueIn(given, rowUnit, decimalMark) {
  if (given.length === 0) return refuse("valueRequired");
  const tokens = inUsualOrder(given);
  const isSize = SIZE_UNITS.includes(rowUnit);
  const terms = sumAt(tokens, 0);
  // 90 200 could be two sizes. In millimetres, 1 200 is one.
  const isSplit = terms.some((term) => term.isSpaced && (term.unit ?? rowUnit) !== "mm");
  if (terms.at(-1)?.end !== tokens.length || isSplit || (isSize && terms.length > 1)) {
    return refuse(whyUnreadable(tokens, isSize));
  }
  if (terms.length > 1) return readSum(terms, rowUnit, decimalMark);
  return (isSize ? readOnSizeRow : readOnLengthRow)(terms[0], tokens, rowUnit, decimalMark);
}

/** @returns {TypedValue} What was typed into a value field. */
export const readTypedValue = (typed, rowUnit, decimalMark) =>
  typed.length > LONGEST_TEXT
    ? refuse("notNumber")
    : readValueIn(tokensOf(typed.trim()), rowUnit, decimalMark);
