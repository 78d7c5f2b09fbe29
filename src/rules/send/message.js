import { t } from "@/constants/strings";
import { TAPE_DENOMINATORS, TEXT_UNIT, UNITS } from "@/constants/units";
import { measurementTextWithFeet } from "@/rules/units/conversion";

// The form of a message, with the way to write each part and the way to read it. An item is its name, its
// FACTS, its rows and its notes, with a blank line between those parts, and a RULE between items.

/** The roles of the lines under the name. */
export const FACTS = ["category", "group"];
export const RULE = "---";
export const BETWEEN_ITEMS = `\n\n${RULE}\n\n`;

const oneLine = (text) => text.replace(/\s*[\r\n]\s*/g, " ");
const lineOf = (label, text) => oneLine(`${label}: ${text}`);

// Text that could be taken for a number, or for the end of its label, is put in quotes.
const NEEDS_QUOTES = /[\p{N}:]|”$/u;
const QUOTED_ROW = /^(.*?): “((?:[^“]|““)*)”$/s;
const textValue = (text) => (NEEDS_QUOTES.test(text) ? `“${text.replaceAll("“", "““")}”` : text);

// No number has a thousands mark, so either mark is the decimal one. Feet in brackets only repeat the inches.
const NUMBER = new RegExp(
  `^(?:(\\d+(?:[.,]\\d+)?)|(?:(\\d+) )?(\\d+)/(\\d+)(?= in))(?: (${UNITS.join("|")}))?(?: \\(\\d+ ft [^()]+ in\\))?$`,
);

/** A row's line as its `label` and its `typed` rest, with the `value` and `unit` if the app wrote it. Null if it is none. */
export function readRowLine(line) {
  const [, label, quoted] = QUOTED_ROW.exec(line) ?? [];
  if (label) return { label, value: quoted.replaceAll("““", "“"), unit: TEXT_UNIT };
  const at = line.lastIndexOf(": ");
  if (at < 0) return null;
  const row = { label: line.slice(0, at), typed: line.slice(at + 2) };
  if (!NEEDS_QUOTES.test(row.typed)) return { ...row, value: row.typed, unit: TEXT_UNIT };
  const [isNumber, decimal, whole = 0, over, under, unit = "size"] = NUMBER.exec(row.typed) ?? [];
  if (!isNumber || (under && !TAPE_DENOMINATORS.includes(Number(under)))) return row;
  return {
    ...row,
    value: decimal ? Number(decimal.replace(",", ".")) : Number(whole) + over / under,
    unit,
  };
}

/** A line under the name as `{ word, text }`, or null. */
export function readFactLine(line) {
  const [, word, text] = /^([^:]{1,20}):(?: (.+))?$/s.exec(line) ?? [];
  return word ? { word, text } : null;
}

// A note's line that looks like the rule is set in by a space.
const guardedNotes = (notes) => notes.replace(new RegExp(`^(?= *${RULE} *$)`, "gm"), " ");
export const unguardedNotes = (notes) => notes.replace(new RegExp(`^ (?= *${RULE} *$)`, "gm"), "");

/** An item with its `categoryName` as a message. The place is left out: it may be someone's home. */
export function itemAsText(item, view, decimalMark) {
  const facts = { category: item.categoryName, group: item.group };
  const head = FACTS.flatMap((role) =>
    facts[role] ? lineOf(t(`import.roles.${role}`), facts[role]) : [],
  );
  const rows = item.measurements.map((row) =>
    lineOf(
      row.label,
      row.unit === TEXT_UNIT
        ? textValue(row.value)
        : measurementTextWithFeet(row, view, decimalMark),
    ),
  );
  const notes =
    item.notes.trim() && `${t("import.roles.notes")}:\n${guardedNotes(item.notes.trim())}`;
  return [[oneLine(item.name), ...head].join("\n"), rows.join("\n"), notes]
    .filter(Boolean)
    .join("\n\n");
}
