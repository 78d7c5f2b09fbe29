// A label may give a side again as it can also be: "160 cm (220 cm extended)", "D 55 (63 with door)".
import { roughly } from "@/rules/labels/spans";
import { isAmong } from "@/rules/reading/tokens";

// At the end of a label, anything much larger may belong to another side.
const SAME_SIDE_WITHIN = 1.5;

const sizeOf = ({ values }) => roughly(values.at(-1));
const hasWords = (tokens) => tokens.some(({ isWord }) => isWord);
const includes = (tokens) => tokens.find(({ isWord }) => isWord)?.meaning === "with";

function clauseAfter({ after }) {
  const end = after.findIndex((token) => isAmong(token, ",;)"));
  return end < 0 ? after : after.slice(0, end);
}

export const isBracketed = ({ before, after }) =>
  before.findLast((token) => isAmong(token, "()"))?.text === "(" &&
  after.find((token) => isAmong(token, "()"))?.text === ")";

// "63 cm", "63 cm with handle" and "with handle 63 cm" name nothing else, as "with 150 cm cable" does.
function saysLarger(span, side) {
  const clauses = [
    span.before.slice(span.before.findLastIndex(({ text }) => text === ";") + 1),
    clauseAfter(span),
  ];
  const worded = [span.before, clauses[1]].filter(hasWords);
  const isOfNothingElse = worded.length < 2 && worded.every(includes);
  const isIncluding = worded.some(includes);
  const isAlike = !span.unit || !side.unit || span.unit === side.unit;
  const isLength = span.unit || isBracketed(span) || (isIncluding && isOfNothingElse);
  const grows =
    clauses.flat().some(({ meaning }) => ["extended", "open", "most"].includes(meaning)) ||
    (isIncluding && isBracketed(span)) ||
    ((side.name || isIncluding) && isOfNothingElse);
  return isAlike && isLength && grows && sizeOf(span) > (side.name ? sizeOf(side) : 0);
}

// "55 (+5)" and "55 cm plus 5 cm for hoses", but not "Model 8 Plus 158 x 78" or "202 cm + 2 shelves".
function isAdded(span, side) {
  const sign = span.before.findLast(
    (token) => token.type === "plus" || !(token.isWord || isAmong(token, ".:/-")),
  );
  if (sign?.type !== "plus") return false;
  if (span.joinsNext && !isBracketed(span)) return !hasWords(span.before);
  const isOtherSide = span.name && span.name !== side.name;
  const isCounted = !span.unit && span.after[0]?.isWord && span.after[0].text.length > 1;
  return (side.name || side.unit || side.isJoined) && !isOtherSide && !isCounted;
}

/** The spans with each such aside made a setting of its side, or the `problem` with one. */
export function withAsides(spans) {
  const sides = [];
  for (let index = 0; index < spans.length; index++) {
    const [side, span, next] = [sides[sides.length - 1], spans[index], spans[index + 1]];
    if (!side || span.isJoined) {
      sides.push(span);
      continue;
    }
    if (isAdded(span, side)) return { problem: "addedLength" };
    const isInChain = span.joinsNext && isBracketed(span);
    if (!span.name && (isInChain || !span.joinsNext) && saysLarger(span, side)) {
      const isSure =
        isInChain || (side.name && (next?.name || sizeOf(span) < sizeOf(side) * SAME_SIDE_WITHIN));
      if (!isSure) return { problem: "unclear" };
      const { joinsNext, after, unit = side.unit } = span;
      sides[sides.length - 1] = {
        ...side,
        values: [...side.values, ...span.values],
        asides: [...(side.asides ?? []), span],
        joinsNext,
        after,
        unit,
      };
    } else sides.push(isInChain ? { ...span, isAside: true } : span);
  }
  return { spans: sides };
}
