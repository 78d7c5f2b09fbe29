import { TEXT_UNIT } from "@/constants/units";
import { takeOrder } from "@/rules/labels/sideNames";
import { labelKindNamed, namesPrice, roleNamed, sideMentioned } from "@/rules/reading/phrases";
import { isAmong, textOf, tokensOf } from "@/rules/reading/tokens";
import { EVERYDAY_UNITS } from "@/rules/reading/vocabulary";

const LONGEST_HEADING = 120;
// The Homebox inventory puts this before each heading of its export.
const HOMEBOX = /^HB\.(?:field\.)?/;

const isUnit = (token) => token?.type === "unit" || token?.type === "scale";

/** The unit that some tokens are, as a cell or a part of a line may be. */
export function unitIn(tokens) {
  const [token] = tokens;
  if (tokens.length !== (tokens[1]?.text === "." ? 2 : 1)) return undefined;
  return isUnit(token) ? token.meaning : ["size", TEXT_UNIT].find((unit) => unit === token.text);
}

export const unitOf = (text) =>
  text.length > LONGEST_HEADING ? undefined : unitIn(tokensOf(text));

export const isKnownLabel = (tokens) => Boolean(sideMentioned(tokens) ?? labelKindNamed(tokens));

export function withoutLast(tokens, characters) {
  let end = tokens.length;
  while (isAmong(tokens[end - 1], characters)) end--;
  return tokens.slice(0, end);
}

// "Width (cm)", "Breite in mm", "width_cm" and "EU size" have a unit. "Bought in" has none.
function splitUnit(tokens) {
  if (tokens.length > 1 && tokens[0].type === "scale")
    return { words: tokens.slice(1), unit: tokens[0].meaning };
  const bare = withoutLast(tokens, ":*.)]");
  const last = bare.at(-1);
  if (!isUnit(last)) return { words: withoutLast(tokens, ":*") };
  const isIntroduced = ["in", "en"].includes(bare.at(-2)?.text);
  const head = bare.slice(0, isIntroduced ? -2 : -1);
  const words = withoutLast(head, "([_,/-");
  const isSure =
    !EVERYDAY_UNITS.has(last.text) ||
    isIntroduced ||
    words.length === 0 ||
    isAmong(head.at(-1), "([_");
  const measures =
    isSure || isKnownLabel(words) || takeOrder(words).order || roleNamed(words) === "value";
  return measures ? { words, unit: last.meaning } : { words: withoutLast(tokens, ":*") };
}

/** What a heading's tokens say: its `words` without the `unit`, the `order` of a size's sides, and its `role`. */
export function headingIn(tokens) {
  const { words, unit } = splitUnit(tokens);
  const { order } = takeOrder(words);
  const measures = !namesPrice(tokens) && (unit || order || isKnownLabel(words));
  return { words, unit, order, role: roleNamed(words) ?? (measures ? "measurement" : undefined) };
}

/** The same for a text, with its `words` as text. */
export function readHeading(heading) {
  const text = heading.slice(0, LONGEST_HEADING).replace(/\s+/g, " ").trim().replace(HOMEBOX, "");
  const { words, ...read } = headingIn(tokensOf(text));
  return { ...read, text, words: textOf(words, text) };
}
