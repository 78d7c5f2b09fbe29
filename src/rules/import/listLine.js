// What one line of a plain list is: a name, an item, or part of the item above it.
import { isKnownLabel } from "@/rules/import/headings";
import { carriesUnit, hasSeveralSides } from "@/rules/import/values";
import { labelKindNamed, sideMentioned } from "@/rules/reading/phrases";
import { sumAt } from "@/rules/reading/terms";
import { isAmong, isNumeric, tokensOf } from "@/rules/reading/tokens";

/**
 * A name alone has no `rest`, and a size alone no `name`.
 * @typedef {object} ListLine
 * @property {string} content Without its bullet.
 * @property {number} indent
 * @property {boolean} isMarked It is written as a heading is.
 * @property {object[]} name Its tokens, as are the next two.
 * @property {object[]} label The word between the name and the rest that says what is measured.
 * @property {object[]} rest
 */

const BULLET = /^(?:(?:[-*•◦▪–—☐☑✓]|#+|\d{1,4}[.)])\s+(?:\[[ x]\]\s+)?|[・•])/i;
// Around a heading: "**Kitchen**", "== Kitchen ==", "■寝室" and "【リビング】". Each run of marks or spaces is
// taken whole, or a long one would be tried at every length.
const ORNAMENT =
  /^(?:[■□◆◇●○▼▶★☆]+\s*(.+?)\s*[■□◆◇●○▼▶★☆]*|([*=_~-])\2*(?!\2)\s*(?!\s)(.+?)(?<!\s)\s*(?<!\2)\2+:?|[[<【＜〈《［]([^\]>】＞〉》］]+)[\]>】＞〉》］])$/;
// As a messenger copies it: the time, and then who wrote.
export const SENT_BY =
  /^(?:\[[\d/.,: ]+(?:[ap]m)?\]|[\d/.]{6,10},? \d\d?:\d\d(?:\s?[ap]m)? -) [^:]{1,40}: /i;
const PLAIN_LINE = /^[a-zA-Z].*[a-zA-Z\d]$/;

// A list that went through a spreadsheet comes back quoted, or with empty cells beside it.
function tidied(line) {
  const text = line.replace(/^[\s,;]+|(?<![\s,;])[\s,;]+$/g, "").replace(SENT_BY, "");
  const unquoted = /^"(.*)"$/.exec(text)?.[1].replaceAll('""', '"') ?? text;
  const plain = unquoted.replace(BULLET, "");
  // A bullet sets a line in, as a space does.
  const hasBullet = plain !== unquoted && unquoted[0] !== "#";
  const ornamented = /\p{L}/u.test(plain) && ORNAMENT.exec(plain);
  return {
    content: ornamented ? (ornamented[1] ?? ornamented[3] ?? ornamented[4]) : plain,
    indent: /^\s*/.exec(line)[0].length + Number(hasBullet),
    isMarked: Boolean(ornamented) || /^\s*#|[:：]\s*$/.test(line),
  };
}

const JOINER = /joiner/;
export const hasJoinedSides = (tokens) => hasSeveralSides(tokens, JOINER);

// The last word before a number, if it says what the number is.
const isLabelWord = (token) =>
  token.type === "side" || ["size", "body", "sizeOrBody"].includes(labelKindNamed([token]));
const labelsNext = (token) =>
  token?.isWord && (token.gap || token.at === 0 || token.text > "\u3040") && isLabelWord(token);

function opensSize(tokens, at) {
  const previous = tokens[at - 1];
  if (tokens[at].type === "scale") return isNumeric(tokens[at + 1]);
  if (
    !isNumeric(tokens[at]) ||
    previous.type === "joiner" ||
    (!tokens[at].gap && isAmong(previous, "./,"))
  )
    return false;
  const last = sumAt(tokens, at).at(-1);
  // "Billy 2 100x28 cm" has a 2 in its name. In millimetres that is asked.
  if (last.isSpaced && !tokens.some(({ meaning }) => meaning === "mm")) return false;
  const next = tokens[last.end];
  const following =
    next?.type === "range" && isNumeric(tokens[last.end + 1])
      ? sumAt(tokens, last.end + 1).at(-1)
      : last;
  const [after, afterThat] = [tokens[following.end], tokens[following.end + 1]];
  if (
    following.unit ||
    after?.type === "joiner" ||
    (after?.form === "letter" && afterThat?.type === "joiner")
  )
    return true;
  if ((after?.type === "side" && after.form !== "letter") || labelsNext(previous)) return true;
  return !after && Boolean(sideMentioned(tokens.slice(0, at)));
}

const sizeStartIn = (tokens) => tokens.findIndex((_, at) => at > 0 && opensSize(tokens, at));

// In "Sofa width 200 cm" and "Sofa W: 200 D: 90", the name's last word belongs to the size.
function beforeLabel(start, rest) {
  let end = start.length > 1 && labelsNext(start.at(-1)) ? start.length - 1 : start.length;
  const label = start.slice(end);
  while (isAmong(start[end - 1], ",;(")) end--;
  // Nor does the end of "Rug ca." or of "廊下の幅".
  const last = isAmong(start[end - 1], ".") ? end - 2 : end - 1;
  const isLink = start[last]?.text === "の" && label.length > 0 && !label[0].gap;
  if (last > 0 && (isLink || start[last].meaning === "about")) end = last;
  return { name: start.slice(0, end), label, rest };
}

const isSeparator = (token, at, tokens) =>
  !token.isWord &&
  (isAmong(token, ":=\t→") || (token.text === "-" && token.gap && tokens[at + 1]?.gap));

function splitName(tokens) {
  const at = tokens.findIndex(isSeparator);
  if (at >= 0) {
    let from = at + 1;
    while (isAmong(tokens[from], "\t")) from++;
    const [name, rest] = [tokens.slice(0, at), tokens.slice(from)];
    // The separator in "Alcove 82 x 30 cm - by the door" comes after the size.
    if (!hasJoinedSides(name) || hasJoinedSides(rest)) {
      const next = rest.find((token) => isAmong(token, ",;:"));
      if (isNumeric(rest[0]) && next?.text === ":") return beforeLabel(name, rest);
      if (rest.some(isNumeric) || sizeStartIn(name) < 0) return { name, label: [], rest };
    }
  }
  const start = sizeStartIn(tokens);
  return start < 0
    ? { name: tokens, label: [], rest: [] }
    : beforeLabel(tokens.slice(0, start), tokens.slice(start));
}

// "76 x 198", "180 cm" and "120 cm wide", but not "55 inch TV".
function isSizeAlone(tokens) {
  if (!isNumeric(tokens[0])) return false;
  const value = tokens.slice(
    0,
    tokens.findLastIndex(({ type, meaning }) => type !== "side" && meaning !== "of") + 1,
  );
  return hasJoinedSides(tokens) || carriesUnit(value);
}

/** @returns {ListLine} */
export function takeLine(typed) {
  const { content, indent, isMarked } = PLAIN_LINE.test(typed)
    ? { content: typed, indent: 0, isMarked: false }
    : tidied(typed);
  const tokens = tokensOf(content);
  const { name, label, rest } =
    isSizeAlone(tokens) && !tokens.some(isSeparator)
      ? { name: [], label: [], rest: tokens }
      : splitName(tokens);
  // The W of "W 76 x H 198" is no name.
  const isNameless =
    name.length === 1 && rest.length > 0 && hasJoinedSides(rest) && isKnownLabel(name);
  return isNameless
    ? {
        content,
        indent,
        isMarked,
        name: [],
        label: [],
        rest: name[0].type === "side" ? tokens : rest,
      }
    : { content, indent, isMarked, name, label, rest };
}

// "Width at skirting" and "Recess depth", but not "Full height cupboard".
function isLabel(name) {
  const bracket = name.findIndex(({ text }) => text === "(");
  const words = bracket > 0 ? name.slice(0, bracket) : name;
  return isKnownLabel(words.slice(0, 1)) || isKnownLabel(words.slice(-1));
}

const hasSeveralValues = (rest) =>
  rest.some(
    (token, at) =>
      isAmong(token, ",;") && rest.slice(0, at).some(isNumeric) && rest.slice(at).some(isNumeric),
  );

/** "Sill: 90 cm" may be a row. "Door: width 76, height 198" is an item wherever it stands. */
export function mayBeRow({ name, rest }) {
  if (rest.length === 0 || hasJoinedSides(rest)) return false;
  return name.length === 0 || isLabel(name) || !(isKnownLabel(rest) || hasSeveralValues(rest));
}

export const isSurelyRow = (line) =>
  mayBeRow(line) && (line.name.length === 0 || isLabel(line.name));
