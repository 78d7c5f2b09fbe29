// Reads the values of a table's line. Sheets repeat their labels, units and values, so each is read once.
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { cellText, isExact } from "@/rules/import/cells";
import { markIn } from "@/rules/import/decimalMarks";
import { isKnownLabel, readHeading, unitOf } from "@/rules/import/headings";
import { asText, cellReader, tokensOfCell } from "@/rules/import/values";
import { labelKindNamed } from "@/rules/reading/phrases";
import { CSV_DELIMITERS } from "@/rules/send/csv";

const NO_VALUE = /^(?:[-–—?:]*|n\/?a)$/i;
// A spreadsheet takes 3/4 for a day in March or April.
const DATE = /^(?:\d{4}-\d\d-\d\d|\d\d?[./]\d\d?[./]\d{4}|\d\d?[-. ]+\p{L}{3}|\p{L}{3}-\d\d)$/u;
const EMPTY = { isEmpty: true };

const holdsValues = ({ role }) => role === "measurement" || role === "value";

function remembering(read) {
  const known = new Map();
  return (key) => known.get(key) ?? known.set(key, read(key)).get(key);
}

function decimalMarkOf({ body }, columns, { isOwn, delimiter }, { index }) {
  // The app's own export has no thousands marks, and its separator tells its decimal mark.
  const own =
    isOwn && Object.keys(CSV_DELIMITERS).find((mark) => CSV_DELIMITERS[mark] === delimiter);
  const unitAt = columns.find(({ role }) => role === "unit")?.index;
  const typed = ({ cells }) =>
    cells[unitAt] === TEXT_UNIT || isExact(cells[index] ?? "") ? "" : (cells[index] ?? "");
  return own || markIn(body.map(typed));
}

// "WIDTH" and "width" are a sheet's style. Any other heading may need its capitals, as "TV" does.
const asLabel = (words) =>
  /^\p{L}{3,}$/u.test(words) && isKnownLabel(tokensOfCell(words))
    ? words[0].toUpperCase() + words.slice(1).toLowerCase()
    : words;

/** What a heading or a label says about its values. */
function meaningOf({ words, unit, order, role }) {
  const kind = labelKindNamed(words);
  const isForSize = !words || order || ["size", "sides"].includes(kind) || /label|value/.test(role);
  return {
    unit,
    order,
    // A bare 42 under "Size" is on some scale, and no length.
    isScale: kind === "size",
    mayBeScale: kind === "sizeOrBody",
    mayHoldSides: Boolean(isForSize) || !readHeading(words).role,
    isForSize: Boolean(isForSize),
  };
}

function cellsUnder(meaning, unitCell, { column, read, keepsText, takesZero }) {
  const spelled = unitCell.trim();
  const headed = meaning.unit ?? column.unit;
  // A line's unit is for its one value, or else for the columns that name none.
  const usesCell = spelled !== "" && (column.role === "value" || !headed);
  const unit = usesCell ? unitOf(spelled) : (headed ?? (meaning.isScale ? "size" : undefined));
  const context = { ...meaning, unit };
  return remembering((cell) => {
    const text = cellText(cell);
    if (unit === TEXT_UNIT) return text === "" ? EMPTY : asText(text);
    if (NO_VALUE.test(text)) return EMPTY;
    if (takesZero && text === "0") return { value: 0, unit };
    const tokens = tokensOfCell(text);
    if (tokens.length === 0) return { problem: "notNumber" };
    if (unit || !usesCell) {
      const found = read(tokens, isExact(cell) ? { ...context, mark: "." } : context);
      return found.problem && !found.question && DATE.test(text)
        ? { problem: "becameDate" }
        : found;
    }
    return keepsText ? asText(`${text} ${spelled}`) : { problem: "unknownUnit", mayBeText: true };
  });
}

/**
 * For each column of values, its `index` and either `headed` or `labelled(labelCell)`. Both give the
 * `label`, whether it `isForSize`, and `cellIn(unitCell)(cell)`, which gives a `Cell`.
 */
export function valueColumns(table, columns, sheet, choices) {
  const hasLabels = columns.some(({ role }) => role === "label");
  const isFeetAndInches = (feet, inches) =>
    feet?.unit === "ft" && inches?.unit === "in" && feet.words === inches.words;
  return columns.filter(holdsValues).map((column, at, all) => {
    const takesZero = isFeetAndInches(column, all[at + 1]) || isFeetAndInches(all[at - 1], column);
    const read = cellReader(() => decimalMarkOf(table, columns, sheet, column), choices);
    const source = { column, read, takesZero, keepsText: choices.keepsText };
    const readerFor = remembering((meaning) =>
      remembering((unitCell) => cellsUnder(JSON.parse(meaning), unitCell, source)),
    );
    function describe(label, heading) {
      const meaning = meaningOf(heading);
      const cellIn = readerFor(JSON.stringify(meaning));
      return { label, isForSize: meaning.isForSize, cellIn };
    }
    const { index, role, text, words } = column;
    if (role === "value" && hasLabels) {
      function labelled(cell) {
        const heading = readHeading(cell);
        return describe((!sheet.isOwn && heading.unit && heading.words) || cellText(cell), heading);
      }
      return { index, labelled: remembering(labelled) };
    }
    const unnamed = text ? t("fields.size") : t("import.column", { number: index + 1 });
    return { index, headed: describe(asLabel(words) || unnamed, column) };
  });
}
