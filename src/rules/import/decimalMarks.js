// A file may come from any country, so the phone's own decimal mark says nothing about it.
import { numbersIn } from "@/rules/reading/terms";
import { tokensOf } from "@/rules/reading/tokens";

const UNSURE = /^[1-9]\d{0,2}[.,]\d{3}$/;
// Once a mark is known, only a text that could say otherwise is worth reading.
const MAY_TELL = { none: /\d[.,]\d/, ".": /\d,\d|\.\d{3}\./, ",": /\d\.\d|,\d{3},/ };
const OTHER_DIGITS = /[^\P{Nd}\d]/u;

/** Whether a token's mark may be for decimals or for thousands, as in 1,200. */
export const isUnsure = ({ type, text }) =>
  type === "number" && text.length > 4 && UNSURE.test(text);

export const withoutThousandsMarks = (tokens, decimalMark) =>
  tokens.map((token) =>
    isUnsure(token) && !token.text.includes(decimalMark)
      ? { ...token, text: token.text.replace(/[.,]/, "") }
      : token,
  );

function markOf({ text }) {
  const last = /[.,](?=\d+$)/.exec(text)?.[0];
  const [number] = numbersIn(text, last);
  if (!last || UNSURE.test(text) || number === undefined) return undefined;
  // The same mark twice groups thousands.
  return text.indexOf(last) === text.lastIndexOf(last) ? last : { ".": ",", ",": "." }[last];
}

// Only a number that stands as a length tells. The 1,5 of "M10x1,5" and the 9.5 of "9.5 W" are text.
function marksIn(tokens) {
  let isCode = false;
  return tokens.flatMap((token, at) => {
    const [previous, next] = [tokens[at - 1], tokens[at + 1]];
    if (token.gap) isCode = false;
    isCode ||=
      token.isWord &&
      token.type !== "side" &&
      (at === 0 || Boolean(token.gap)) &&
      next?.type === "number" &&
      !next.gap;
    const isLength =
      tokens.length === 1 || /joiner|unit/.test(next?.type) || previous?.type === "joiner";
    return (token.type === "number" && isLength && !isCode && markOf(token)) || [];
  });
}

/** The decimal mark that some cells or lines use, or null if they do not settle it. */
export function markIn(texts) {
  let found = null;
  for (const text of texts) {
    if (!MAY_TELL[found ?? "none"].test(text) && !OTHER_DIGITS.test(text)) continue;
    for (const mark of marksIn(tokensOf(text))) {
      if (found && mark !== found) return null;
      found = mark;
    }
  }
  return found;
}
