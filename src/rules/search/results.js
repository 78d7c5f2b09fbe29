import { straightenQuotes } from "@/rules/common/text";

const PLAIN = /^[\t\x1e -&(-_a-~]*$/;
// Latin, Greek and Cyrillic accents, Hebrew and Arabic vowel points, and invisible characters.
// Other combining marks, such as Devanagari vowels, are letters to their readers and stay.
const IGNORED =
  /[\u0300-\u036f\u0591-\u05bd\u05bf\u05c1\u05c2\u05c7\u064b-\u065f\u0670\u0640\u00ad\u200b-\u200f\ufe0e\ufe0f]/g;
// Letters whose stroke or ligature Unicode does not take apart.
const BASE_LETTERS = { ø: "o", ł: "l", đ: "d", ð: "d", ħ: "h", ŧ: "t", æ: "ae", œ: "oe", ς: "σ" };
const WITH_BASE_LETTER = new RegExp(`[${Object.keys(BASE_LETTERS).join("")}]`, "g");
const KATAKANA = /[ァ-ヶヽヾ]/g;
const toHiragana = (kana) => String.fromCharCode(kana.charCodeAt(0) - 0x60);

// Lower, upper, lower brings ẞ, ß and SS together, and the Turkish ı and i.
const foldFully = (text) =>
  straightenQuotes(text)
    .normalize("NFKD")
    .toLowerCase()
    .toUpperCase()
    .toLowerCase()
    .replace(IGNORED, "")
    .replace(WITH_BASE_LETTER, (letter) => BASE_LETTERS[letter])
    .replace(KATAKANA, toHiragana)
    .replace(/''/g, '"');

// All white space but a single space, which is most of it and needs no replacing.
const SPACING = /\s\s+|[^\S ]/g;

/** Text without case, accents, width, quote style or kana type. Plain ASCII skips `normalize`. */
export const foldText = (text) =>
  (PLAIN.test(text) ? text.toLowerCase() : foldFully(text)).replace(SPACING, " ").trim();

/** The entries whose name or category holds the query, in the order given. */
export function findEntries(entries, query, categories) {
  const wanted = foldText(query);
  if (wanted === "") return entries;
  const categoryIds = new Set();
  for (const { id, searchText } of categories.values()) {
    if (searchText.includes(wanted)) categoryIds.add(id);
  }
  // A counted loop: on a phone, a call for each item costs as much as the search in it.
  const [found, hasCategories] = [[], categoryIds.size > 0];
  for (let at = 0, count = entries.length; at < count; at++) {
    const entry = entries[at];
    if ((hasCategories && categoryIds.has(entry.categoryId)) || entry.searchText.includes(wanted)) {
      found.push(entry);
    }
  }
  return found;
}
