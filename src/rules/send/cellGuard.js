// Keeps text as text in a spreadsheet, with an apostrophe in front that import takes off again.
const MONTH =
  "(?:jan|ene|f[eé][bv]|m[aä]r|mrz|a[pvb]r|ma[iy]|ju[nil]|aug|ao[uû]|ago|sep|o[ck]t|nov|d[eéi][cz])\\p{L}*";
const FORMULA_OR_PADDED = /^['=+\-@＝＋－＠\s]|\s$/;
const NUMBER_OR_DATE = new RegExp(
  `^(?=.*\\p{Nd})(?:[\\p{Nd}\\p{Sc}\\p{P}\\s+年月日時分et]|[ap]m|${MONTH}(?!\\p{L}))+$`,
  "iu",
);
const TRUTH = /^(?:true|false|wahr|falsch|vrai|faux|verdadero|falso)$/i;
// No date or number is longer, and the pattern is slow on long text.
const LONGEST_NUMBER = 80;

const needsGuard = (text) =>
  FORMULA_OR_PADDED.test(text) ||
  TRUTH.test(text) ||
  (text.length <= LONGEST_NUMBER && NUMBER_OR_DATE.test(text));

export const guarded = (text) => (needsGuard(text) ? `'${text}` : text);

/** A cell's text: exactly as it was if it is guarded, and otherwise trimmed. */
export const unguarded = (cell) =>
  cell[0] === "'" && needsGuard(cell.slice(1)) ? cell.slice(1) : cell.trim();
