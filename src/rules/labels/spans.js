import { endsSide, sumAt, termAt } from "@/rules/reading/terms";
import { isAmong, isNumeric, textOf } from "@/rules/reading/tokens";

/**
 * One number, sum, range or list of alternatives in a label, and the tokens on either side of it.
 * @typedef {object} Span
 * @property {import("@/rules/reading/terms").Term[][]} values Each is a sum.
 * @property {number[]} slashes The places among the values that follow a slash.
 * @property {string} [unit] Of its last number.
 * @property {object[]} tokens
 * @property {object[]} before
 * @property {object[]} after
 * @property {boolean} isJoined To the span before it, as a side of the same size.
 * @property {boolean} joinsNext
 * @property {boolean} isAmount It is a weight, a price or the like.
 * @property {boolean} isBroken What stands beside it looks like more of the same number.
 * @property {Span[]} [asides] Those that give it again, whose values it has taken in.
 * @property {string} [name] The side, or "part" for what is not the whole product's.
 */

export const roughly = (sum) => parseFloat(sum[0].digits.replace(",", ".")) || 0;

export const printed = (span) => textOf(span.tokens);

// The 2 of "+ 2 shelves" and the 10 of "+ 10 cm feet" belong to no side for certain.
function valueAt(tokens, at) {
  const terms = sumAt(tokens, at);
  return terms.length > 1 && !endsSide(tokens[terms.at(-1).end]) ? [terms[0]] : terms;
}

// "202 cm - 2 pack" and "202 cm / 79 in" are not ranges, and "160(240)" is an extending table.
function nextValue(tokens, value) {
  const { end, unit } = value[value.length - 1];
  const sign = tokens[end];
  const next = sign && (sign.type === "range" || sign.text === "(") ? valueAt(tokens, end + 1) : [];
  if (
    next.length === 0 ||
    (sign.meaning === "or" && !sign.gap) ||
    (unit && unit !== next.at(-1).unit)
  )
    return null;
  if (sign.text === "(") {
    const [close, following] = tokens.slice(next.at(-1).end);
    const goesOn = following?.text === "/" || /joiner|unit/.test(following?.type);
    return close?.text === ")" && goesOn && !next[0].unit && roughly(next) > roughly(value)
      ? next
      : null;
  }
  const mustRise =
    sign.meaning === "to" || (sign.text === "-" && (sign.gap || tokens[end + 1].gap));
  return !mustRise || roughly(next) > roughly(value) ? next : null;
}

// Text taken from a photo has "2O2" for 202 and "I80" for 180.
const isMisread = (token) =>
  token !== undefined && /^[ios·]+$/.test(token.text.replace(/[cm]m$|x[whdl]?$|[whdl]$/, ""));
const SMALLER = { m: ["cm", /^\d\d?$/], cm: ["mm", /^\d$/], ft: ["in", /^(?:1[01]|\d)$/] };

/** Whether more of the same number follows a value, which would make the product too small. */
export function goesOn(tokens, { end, unit, digits }, opensText) {
  const next = tokens[end];
  if (!next || next.type === "joiner") return false;
  if (!unit && !next.gap && isMisread(next) && (next.text[0] === "o" || isNumeric(tokens[end + 1])))
    return true;
  if (next.meaning === "point") return isNumeric(tokens[end + 1]);
  const isDictated = next.meaning === "half" || next.meaning === "and";
  if (isDictated && tokens.slice(end, end + 3).some(({ meaning }) => meaning === "half"))
    return true;
  // A keyboard puts a space after the comma of "79, 5".
  const rest = termAt(tokens, isAmong(next, ".,") || next.meaning === "and" ? end + 1 : end);
  if (!rest) return false;
  const following = tokens[rest.end];
  const isLast = !following || isAmong(following, ",;)");
  if (!rest.digits) return !unit || unit === "in";
  if (!unit) {
    if (/^\d$/.test(rest.digits)) return Boolean(rest.unit) || endsSide(following);
    return (
      /^\d\d$/.test(rest.digits) &&
      (isLast || (opensText && digits.length === 1 && following.type === "joiner"))
    );
  }
  const [smaller, fits] = SMALLER[unit] ?? [];
  const isSmaller = rest.unit ? rest.unit === smaller : !next.gap && isNumeric(next);
  return (
    isSmaller && fits?.test(rest.digits) && (unit === "ft" || isLast || following.type === "joiner")
  );
}

function spanAt(tokens, at, first, before) {
  const [values, slashes] = [[first], []];
  let end = first[first.length - 1].end;
  for (let next = nextValue(tokens, first); next; next = nextValue(tokens, next)) {
    const sign = tokens[end].text;
    if (sign === "/") slashes.push(values.length);
    values.push(next);
    // What follows the bracket is read as if it followed the number.
    if (sign === "(") next.push(...next.splice(-1).map((term) => pastBracket(tokens, term)));
    end = next.at(-1).end;
  }
  const last = values[values.length - 1].at(-1);
  const isScale = last.unit === "EU" || /US|UK|JP/.test(last.unit);
  const opener = before[before.length - 1];
  return {
    values,
    slashes,
    unit: last.mayBeDecimal && last.isUnitImplied ? undefined : last.unit,
    tokens: tokens.slice(at, end),
    before,
    after: [],
    isJoined: false,
    joinsNext: false,
    isAmount:
      isScale || (!last.unit && (tokens[end]?.type === "amount" || opener?.meaning === "price")),
    isBroken: goesOn(tokens, last, at === 0) || (!tokens[at].gap && /^x?[io]$/.test(opener?.text)),
    name: undefined,
  };
}

function pastBracket(tokens, term) {
  const following = tokens[term.end + 1];
  const hasUnit = following.type === "unit";
  return {
    ...term,
    unit: hasUnit ? following.meaning : undefined,
    end: term.end + (hasUnit ? 2 : 1),
  };
}

/** @returns {Span[]} Every number among the tokens, in order. */
export function findSpans(tokens) {
  const spans = [];
  let gap = [];
  for (let at = 0; at < tokens.length;) {
    const value = tokens[at].isWord || tokens[at].type === "joiner" ? [] : valueAt(tokens, at);
    if (value.length === 0) gap.push(tokens[at++]);
    else {
      const span = spanAt(tokens, at, value, gap);
      spans.push(span);
      gap = span.after;
      at += span.tokens.length;
    }
  }
  return spans;
}
