import { t } from "@/constants/strings";
import { TEXT_UNIT, UNITS } from "@/constants/units";
import { measurementTextWithFeet } from "@/rules/conversion";

// The form of a message. Its writer and its reader both follow this.
export const MESSAGE = {
  /** Lines under the name, each as "Role: text". */
  facts: ["category", "group"],
  colon: ": ",
  rule: "---",
  quotes: ["“", "”"],
};

export const BETWEEN_ITEMS = `\n\n${MESSAGE.rule}\n\n`;

const [OPEN, CLOSE] = MESSAGE.quotes;
const line = (label, text) => `${label}${MESSAGE.colon}${text}`;
const oneLine = (text) => text.replace(/\s*[\r\n]\s*/g, " ");

// Text that could be taken for a number, or for the end of its label, is put in quotes.
function textValue(text) {
  const isPlain = !readMessageNumber(text) && !text.includes(":") && !text.endsWith(CLOSE);
  return isPlain ? text : `${OPEN}${text.replaceAll(OPEN, OPEN + OPEN)}${CLOSE}`;
}

/** A message's `{ value, unit }`, whichever decimal mark it has, or null if the text is none. */
export function readMessageNumber(text) {
  const [, whole, decimals, over, under, unit = "size"] = NUMBER.exec(text) ?? [];
  const value = Number(`${whole ?? 0}.${decimals ?? 0}`) + (over ? over / under : 0);
  return value > 0 && (!over || unit === "in") ? { value, unit } : null;
}

const NUMBER = new RegExp(
  `^(?:(\\d+)(?:[.,](\\d+))?(?![\\d/]))? ?(?:(\\d+)/(\\d+))?(?: (${UNITS.join("|")}))?(?: \\(\\d+ ft [^()]+ in\\))?$`,
);

// A note's line that looks like the rule between items is indented.
const guardedNotes = (notes) => notes.replace(new RegExp(`^(?= *${MESSAGE.rule} *$)`, "gm"), " ");

/** An item with its `categoryName` as a message. The place is left out: it may be someone's home. */
export function itemAsText(item, view, decimalMark) {
  const facts = { category: item.categoryName, group: item.group };
  const head = MESSAGE.facts.flatMap((role) =>
    facts[role] ? line(t(`import.roles.${role}`), facts[role]) : [],
  );
  const rows = item.measurements.map((row) =>
    line(
      row.label,
      row.unit === TEXT_UNIT
        ? textValue(oneLine(row.value))
        : measurementTextWithFeet(row, view, decimalMark),
    ),
  );
  const notes =
    item.notes.trim() && `${t("import.roles.notes")}:\n${guardedNotes(item.notes.trim())}`;
  return [...[[item.name, ...head], rows].map((lines) => lines.map(oneLine).join("\n")), notes]
    .filter(Boolean)
    .join("\n\n");
}
