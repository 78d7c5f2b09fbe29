// What a query wants, and whether an item's text has it.
import { distance } from "fastest-levenshtein";
import { readTerm, termAt } from "@/rules/reading/terms";
import { isNumeric, textOf, tokensOf } from "@/rules/reading/tokens";
import { foldText } from "@/rules/search/results";

/**
 * An item's text, folded once so that a key folds nothing but the query.
 * @typedef {{ raw: string, words: string, letters: string, numbers?: object[] }} Searchable
 * @typedef {{ isNumber?: boolean, isIn: (text: Searchable) => boolean }} Wanted One word or number.
 */

const MARKS = "!-/:-@[-`{-~¡-¿×\u2010-\u205e\u3001-\u3003\u3008-\u301f・،؛؟";
const BREAKS = new RegExp(` ?[${MARKS}][ ${MARKS}]*`, "g");
const UMLAUTS = /[äöü]|[aou]\u0308/gi;
const FIELD_END = "\x1e";
const FORGIVEN_FROM = 5;

const wordsOf = (text) => foldText(text).replace(BREAKS, " ");

/** @returns {Searchable} Each line is a field, and no word runs from one into the next. */
export function searchable(raw) {
  const spelledOut = raw.replace(UMLAUTS, "$&e");
  const both = spelledOut === raw ? raw : `${raw}\n${spelledOut}`;
  const words = ` ${wordsOf(both.replaceAll("\n", ` ${FIELD_END} `))} `;
  return { raw, words, letters: words.replaceAll(" ", ""), numbers: undefined };
}

/** The numbers among tokens as the editor reads them, each with its `values` and its place. 110/116 is one. */
function numbersAmong(tokens) {
  const numbers = [];
  for (let at = 0; at < tokens.length; at++) {
    const previous = tokens[at - 1];
    const isInWord = previous?.isWord && previous.type !== "joiner" && !tokens[at].gap;
    const term = isNumeric(tokens[at]) && !isInWord && termAt(tokens, at);
    if (!term) continue;
    let { end, unit } = term;
    while (tokens[end]?.text === "/" && isNumeric(tokens[end + 1])) end += 2;
    const readings =
      end === term.end && [".", ","].flatMap((mark) => readTerm(term, "in", mark).readings ?? []);
    const values =
      readings.length > 0 ? readings.map(({ value }) => value) : [textOf(tokens.slice(at, end))];
    if (term.isSpaced && unit !== "mm")
      [end, unit, values[0]] = [at + 1, undefined, Number(tokens[at].text)];
    numbers.push({ values, unit, at, end });
    at = end - 1;
  }
  return numbers;
}

function wantNumber({ values, unit }, firstToken) {
  // Reading a text's numbers is slow, so only a text with the right digits is read.
  const hints = [...values, firstToken.text].map((value) =>
    /^\d*/.exec(value)[0].replace(/^0/, ""),
  );
  const whole = (digits) => digits && `${digits}(?!\\d)(?<!(?:[1-9]|\\d[.,])${digits})`;
  const mayHold = new RegExp(`${[...new Set(hints)].map(whole).join("|")}|[０-９٠-٩۰-۹]`);
  const isSame = (other) =>
    (!unit || !other.unit || unit === other.unit) &&
    other.values.some((value) => values.includes(value));
  return {
    isNumber: true,
    isIn: (text) =>
      mayHold.test(text.raw) && (text.numbers ??= numbersAmong(tokensOf(text.raw))).some(isSame),
  };
}

// Anywhere in a word, or from the start of one into the next: "tshirt", but not "tap" in "flat apron".
function wantWord(word) {
  const pattern = new RegExp(` ${[...word].join(" ?")}`);
  // A phone interprets patterns, so they only settle what `includes` leaves open.
  return {
    isIn: ({ words, letters }) =>
      letters.includes(word) && (words.includes(word) || pattern.test(words)),
  };
}

// One wrong letter leaves one half of the word as it is.
function wantNearWord(word) {
  const exact = wantWord(word);
  if (word.length < FORGIVEN_FROM || /\d/.test(word)) return exact;
  const [start, end] = [` ${word.slice(0, word.length >> 1)}`, word.slice(word.length >> 1)];
  const isNear = (other) =>
    distance(other, word) <= 1 || distance(other.slice(0, word.length), word) <= 1;
  const hasHalf = (words) => words.includes(start) || words.includes(end);
  const hasNear = (words) =>
    hasHalf(words) && words.split(" ").some((other) => hasHalf(` ${other}`) && isNear(other));
  return { isIn: (text) => hasNear(text.words) || exact.isIn(text) };
}

/** @returns {Wanted[]} If it `isForgiving`, a longer word may be one letter off. */
export function wantedIn(query, isForgiving) {
  const tokens = tokensOf(query);
  // "34C" is a word, and the x of "80x28" is none.
  const numbers = numbersAmong(tokens).filter(({ at, end }) => {
    const next = tokens[end];
    return !next?.isWord || next.gap || next.type === "joiner" || end > at + 1;
  });
  const isTaken = (token, index) =>
    numbers.some(
      ({ at, end }) => index >= at && (index < end || (index === end && token.type === "joiner")),
    );
  const rest = tokens.map((token, index) =>
    isTaken(token, index) ? " " : token.gap + textOf([token], query),
  );
  const words = new Set(wordsOf(rest.join("")).split(" ").filter(Boolean));
  return [
    ...[...words].map(isForgiving ? wantNearWord : wantWord),
    ...numbers.map((number) => wantNumber(number, tokens[number.at])),
  ];
}
