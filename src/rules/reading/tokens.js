// Turns text into tokens, once. The value field, the label reader, search and import all read these.
import { straightenQuotes } from "@/rules/common/text";
import { SIDE_WORDS, VOCABULARY, WHOLE_PRODUCT } from "@/rules/reading/vocabulary";

/**
 * @typedef {object} Token
 * @property {string} type "number", "fraction" (a drawn one), "side", "mark", or one of the VOCABULARY's.
 * @property {string} text In plain lower case. The end of a line is ";".
 * @property {*} meaning As the vocabulary has it, or a fraction's `[top, bottom]`. Unset for an unknown word.
 * @property {"noun" | "adjective" | "letter" | "compound"} [form] Of a side's name.
 * @property {boolean} isWord It is made of letters.
 * @property {string} gap The white space before it.
 * @property {string} typed
 * @property {number} at Its place in the text.
 */

const KNOWN = new Map();
function learn(words, type, meaning, form) {
  for (const text of words.split(" ")) {
    KNOWN.set(text, { type, text, meaning, form, isWord: /\p{L}/u.test(text) });
  }
}
for (const [type, meanings] of Object.entries(VOCABULARY)) {
  for (const [meaning, words] of Object.entries(meanings)) learn(words, type, meaning);
}
for (const [side, forms] of Object.entries(SIDE_WORDS)) {
  for (const [form, words] of Object.entries(forms)) learn(words, "side", side, form);
}

// Japanese has no spaces, so its words are looked for by name, the longest first. A side's name in hiragana
// ends other words too: 傘たて is an umbrella stand.
const endsOtherWords = (word) => KNOWN.get(word).type === "side" && /^[\u3040-\u309f]+$/.test(word);
const UNSPACED = [...KNOWN.keys()]
  .filter((word) => /^[\u3040-\uffff]{2,}$/.test(word))
  .sort((a, b) => b.length - a.length)
  .map((word) => (endsOtherWords(word) ? `(?<![\\u3040-\\u9fff])${word}` : word));
const PIECE = new RegExp(
  `\\d+(?:[.,٫٬]\\d+)*|[a-zA-ZÀ-ÖØ-öø-ɏ\\u0300-ӿ]+|[^\\S\\n\\t]+|''|[⁰¹²³⁴-⁹]+/[₀-₉]+|${UNSPACED.join("|")}|[^]`,
  "g",
);

const NOT_PLAIN = /[^ -_a-~]/;
const RESPELLED = [
  [/[！-～]/g, (wide) => String.fromCharCode(wide.charCodeAt(0) - 0xfee0)],
  [/[٠-٩۰-۹]/g, (digit) => digit.charCodeAt(0) % 16],
  [/[\u061c\u200b-\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/g, " "],
  [/[。｡]/g, "."],
  [/[،、､]/g, ";"],
  [/〜/g, "~"],
  [/[⁄∕]/g, "/"],
  [/[‐-―−]/g, "-"],
  [/【/g, "("],
  [/】/g, ")"],
];

// Character for character, so that a token's place is its place in what was typed.
const plainly = (text) =>
  RESPELLED.reduce((plain, [from, to]) => plain.replace(from, to), straightenQuotes(text));

const folded = (word) =>
  word
    .toLowerCase()
    .normalize("NFD")
    .replace(/[\u0300-\u036f]/g, "")
    .normalize("NFC")
    .replace(/ß/g, "ss");

const unknown = (text) => {
  const isWord = /\p{L}/u.test(text);
  return { type: isWord ? "word" : "mark", text, isWord };
};

// "cmx", "xD", "HxWxD", "cmH" and "BHT" are several words.
function takenApart(text) {
  const isOrder = /^(?=.*h)[whdlbtp]{3}$/.test(text);
  const parts = isOrder
    ? [...text]
    : text.split(/(x)|(?<=^(?:[cm]m|in))(?=[whdl]x?$)/).filter(Boolean);
  const kinds = parts.map((part) => KNOWN.get(part));
  const fits = (kind) => ["joiner", "unit", "side"].includes(kind?.type);
  return kinds.every(fits) ? kinds : null;
}

function compound(text) {
  const [, start, end] = /^(.{3,}?)(breite|weite|tiefe|hoe?he|lae?nge)n?$/.exec(text) ?? [];
  if (!start) return null;
  if (KNOWN.get(start)?.meaning === "part") return { ...KNOWN.get(start), text };
  return { ...KNOWN.get(end), text, form: WHOLE_PRODUCT.includes(start) ? "noun" : "compound" };
}

function classify(piece) {
  if (/^[¼-¾⅐-⅞]|[₀-₉]$/.test(piece) && /^\d+[⁄/]\d+$/.test(piece.normalize("NFKC"))) {
    const meaning = piece.normalize("NFKC").split(/[⁄/]/).map(Number);
    return [{ type: "fraction", text: meaning.join("/"), meaning, isWord: false }];
  }
  if (/^[^\S\n\t]/.test(piece)) return [];
  const text = piece === "\n" ? ";" : folded(piece);
  return KNOWN.has(text)
    ? [KNOWN.get(text)]
    : (takenApart(text) ?? [compound(text) ?? unknown(text)]);
}

const MOST_REMEMBERED = 5000;
const remembered = new Map();

function kindsOf(piece) {
  if (remembered.size >= MOST_REMEMBERED) remembered.clear();
  return remembered.set(piece, classify(piece)).get(piece);
}

const NUMBER = [{ type: "number", isWord: false }];

/** @returns {Token[]} */
export function tokensOf(typedText) {
  const source = NOT_PLAIN.test(typedText) ? plainly(typedText) : typedText;
  const pieces = source.match(PIECE) ?? [];
  const tokens = [];
  let at = 0;
  let gap = "";
  // Counted loops: a phone interprets them for every word of an import.
  for (let index = 0; index < pieces.length; index++) {
    const piece = pieces[index];
    const kinds = piece >= "0" && piece < ":" ? NUMBER : (remembered.get(piece) ?? kindsOf(piece));
    if (kinds.length === 0) gap = piece;
    for (let each = 0, start = 0; each < kinds.length; each++) {
      const { type, text = piece, meaning, form, isWord } = kinds[each];
      const typed = kinds.length === 1 ? piece : piece.slice(start, start + text.length);
      tokens.push({ type, text, meaning, form, isWord, gap, typed, at: at + start });
      start += typed.length;
      gap = "";
    }
    at += piece.length;
  }
  return tokens;
}

export const isNumeric = (token) => token?.type === "number" || token?.type === "fraction";

export const isUnknown = (token) =>
  token?.form === "compound" || (token?.type === "word" && !token.meaning);

/** Whether a token is one of some characters. */
export const isAmong = (token, characters) =>
  token !== undefined && token.text.length === 1 && characters.includes(token.text);

/** Some tokens as one text: as typed in `source` if that is given, or else in plain characters. */
export function textOf(tokens, source) {
  if (tokens.length === 0) return "";
  const last = tokens[tokens.length - 1];
  if (source) return source.slice(tokens[0].at, last.at + last.typed.length);
  return tokens.map(({ gap, typed }, index) => (index > 0 && gap ? " " : "") + typed).join("");
}
