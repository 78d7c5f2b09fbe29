// What the words around a label's numbers say: which side each is, and which belong together.
import { isAmong, isUnknown } from "@/rules/reading/tokens";

const FILLERS = ["about", "extent", "most", "of"];
// A qualified name, such as "height to the top of the hinge", is no longer than this.
const LONGEST_NAME = 9;

const isFiller = (token) =>
  token.type === "unit" ||
  (token.type === "word" && FILLERS.includes(token.meaning)) ||
  isAmong(token, ".:=()[]~\t");
const isName = (token) => token?.type === "side" && token.form !== "compound";
const canLead = (token) => isName(token) && token.form !== "adjective";

/** The place of the last token before `end` that says anything, or -1. */
function lastSaying(gap, end = gap.length) {
  let at = end - 1;
  while (at >= 0 && isFiller(gap[at])) at--;
  return at;
}

function trailingAt(gap) {
  let at = 0;
  while (
    at < gap.length &&
    (isAmong(gap[at], "([") || gap[at].meaning === "of" || gap[at].text === "in")
  )
    at++;
  const next = gap[at + 1];
  const goesOn =
    isAmong(next, ":=") || (next?.text === "-" && gap[at + 2]?.isWord && !gap[at + 2].gap);
  return isName(gap[at]) && !goesOn ? at : -1;
}

/** The tokens without a heading such as "H x W x D", and the `order` that it gives. An "A" names no side. */
export function takeOrder(tokens) {
  const isEntry = (token) => canLead(token) || token?.text === "a";
  for (let start = 0; start < tokens.length - 2; start++) {
    if (!isEntry(tokens[start])) continue;
    const entries = [tokens[start]];
    let [end, isChained] = [start + 1, true];
    while (entries.length < 3) {
      let at = tokens[end]?.text === "." ? end + 1 : end;
      const isBy = tokens[at]?.type === "joiner" || tokens[at]?.text === "/";
      if (isBy || isAmong(tokens[at], ",;・-")) at++;
      if (!isBy && tokens[at]?.meaning === "and") at++;
      if (!isEntry(tokens[at]) || (at === end && tokens[at].gap)) break;
      entries.push(tokens[at]);
      [end, isChained] = [at + 1, isChained && isBy];
    }
    // In "30 W x H 80 x D 20" the names stand by their numbers.
    const isInChain = tokens[end + 1]?.type === "joiner" && tokens[end + 2]?.isWord;
    if (entries.length >= (isChained ? 2 : 3) && !isInChain) {
      const order = entries.map((entry) => (isName(entry) ? entry.meaning : undefined));
      const stop = { ...tokens[start], type: "mark", text: ";", isWord: false };
      return { tokens: [...tokens.slice(0, start), stop, ...tokens.slice(end)], order };
    }
  }
  return { tokens };
}

/** How a gap joins two numbers: "plainly", "byUnknownName" as in "x diepte 28", or not at all. */
function joining(gap) {
  let at = lastSaying(gap, gap[gap.length - 1]?.text === "-" ? gap.length - 1 : gap.length);
  let how = "plainly";
  if (canLead(gap[at])) at = lastSaying(gap, at);
  else if (isUnknown(gap[at]) || gap[at]?.text === "a") {
    // Japanese has a token for each character.
    while (at > 0 && !gap[at].gap && isUnknown(gap[at - 1])) at--;
    [how, at] = ["byUnknownName", lastSaying(gap, at)];
  }
  if (gap[at]?.type !== "joiner") return null;
  // "By" is an everyday word too, so no more than a name may stand before it.
  const isFar =
    gap[at].text.length > 1 && gap.slice(0, at).filter((token) => token.isWord).length > 1;
  return isFar ? null : how;
}

export const isBareDigit = (span) =>
  !span.name && span.tokens.length === 1 && /^[1-9]$/.test(span.tokens[0].text);

function joinSpans(spans) {
  for (let at = 1; at < spans.length; at++) {
    const [previous, span] = [spans[at - 1], spans[at]];
    const how = joining(span.before);
    // "2x chair 45x50" counts chairs.
    span.isJoined = previous.joinsNext =
      how === "plainly" || (how !== null && !isBareDigit(previous));
    span.hasUnknownName = span.isJoined && how !== "plainly";
  }
}

// In "80 H 202" the H could belong to either number.
const sharesName = (gap) =>
  trailingAt(gap) >= 0 && trailingAt(gap) === lastSaying(gap) && canLead(gap[trailingAt(gap)]);

/** For each span, whether the name after it is its own. */
function namesFollow(spans) {
  const follows = [];
  for (let at = spans.length - 1; at >= 0; at--) {
    const { after } = spans[at];
    const next = spans[at + 1];
    const clings = next && after.length === 1 && !after[0].gap && next.tokens[0].gap;
    follows[at] =
      next && sharesName(after) ? Boolean(clings) || follows[at + 1] : trailingAt(after) >= 0;
  }
  return follows;
}

// "Depth (with door): 63" is the whole's, and "Height under the seat" or "with the door open" is not.
function qualifiedName({ before, unit }, from) {
  const start = before.findLastIndex(
    (token, at) => at >= from && canLead(token) && token.form === "noun",
  );
  const words = before.slice(start + 1);
  const isBroken = words.some((token) => token.type === "joiner" || isAmong(token, ",;"));
  // "Height adjustable in 5 steps" has no size.
  if (
    start < 0 ||
    isBroken ||
    words.length > LONGEST_NAME ||
    !(unit || isAmong(words.at(-1), ":)"))
  )
    return undefined;
  const has = (meaning) => words.some((token) => token.meaning === meaning);
  return has("open") || (has("part") && !has("with")) || isOfPart(before, start)
    ? "part"
    : before[start].meaning;
}

function isOfPart(gap, at) {
  const previous = gap[gap[at - 1]?.text === "の" ? at - 2 : at - 1];
  return previous?.meaning === "part" || previous?.text === "back";
}

// On its own, "800 W" is watts, "300 L" is litres and "3D" is no depth.
const mayBeRating = ({ trailer, tokens }) =>
  /^[wl]$/.test(trailer) || (trailer === "d" && /^[23]$/.test(tokens[0].text));

const opensCode = (token) => isUnknown(token) || (token.type === "unit" && token.gap);

export const standsAlone = (span) => !span.isJoined && !span.joinsNext;

/** Gives each span its links to its neighbours, and the `name` printed before or after it. */
export function nameSpans(spans) {
  joinSpans(spans);
  if (!spans.some(({ before, after }) => before.some(isName) || after.some(isName))) return;
  const follows = namesFollow(spans);
  let [usedUpTo, isInCode] = [0, false];
  for (const [index, span] of spans.entries()) {
    const { before, after } = span;
    // The T of the model WW90T534 is no depth.
    const isGlued = !span.tokens[0].gap && before.at(-1)?.isWord && !span.unit && standsAlone(span);
    isInCode =
      isGlued && (opensCode(before.at(-1)) || (isInCode && before.length === 1 && !before[0].gap));
    const at = lastSaying(before);
    // "Armario alto 80x50x200" is a tall wardrobe, not one 80 high.
    const isAdjective = before.at(-1)?.text === "alto" && after.length === 1 && span.joinsNext;
    const leads = !isInCode && at >= usedUpTo && canLead(before[at]) && !isAdjective;
    const trailer = !isInCode && !leads && follows[index] ? after[trailingAt(after)] : undefined;
    if (leads) span.name = isOfPart(before, at) ? "part" : before[at].meaning;
    else if (trailer) Object.assign(span, { name: trailer.meaning, trailer: trailer.text });
    else if (!isInCode && standsAlone(span)) span.name = qualifiedName(span, usedUpTo);
    span.isLettered =
      leads && before.at(-1).form === "letter" && !span.tokens[0].gap && !span.isJoined;
    usedUpTo = trailer ? after.indexOf(trailer) + 1 : 0;
  }
  if (!spans.every((span) => !span.trailer || mayBeRating(span))) return;
  for (const span of spans) span.isAmount ||= mayBeRating(span) && !span.unit && standsAlone(span);
}

/** The word before a number that stands alone, if it may be a name that the app does not know. */
export const hasUnknownName = (span) =>
  span.hasUnknownName || isUnknown(span.before[lastSaying(span.before)]);
