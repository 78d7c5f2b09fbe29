// Reads the values of a table's line. Sheets repeat their labels, units and values, so each is read once.
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { markIn } from "@/rules/import/decimalMarks";
import { labelProblem } from "@/rules/import/findings";
import { isKnownLabel, readHeading, unitOf } from "@/rules/import/headings";
import { asText, cellReader, tokensOfCell } from "@/rules/import/values";
import { labelKindNamed } from "@/rules/reading/phrases";
import { unguarded } from "@/rules/send/cellGuard";
import { CSV_COLUMNS, CSV_DELIMITERS } from "@/rules/send/csv";

const NO_VALUE = /^(?:[-–—?:]*|n\/?a)$/i;
const EMPTY = { isEmpty: true };

const holdsValues = ({ role }) => role === "measurement" || role === "value";

function remembering(read) {
  const known = new Map();
  return (key) => known.get(key) ?? known.set(key, read(key)).get(key);
}

function decimalMarkOf({ rows, first, delimiter }, columns, { index }) {
  // The app's own export has no thousands marks, and its separator tells its decimal mark.
  const isExport = CSV_COLUMNS.slice(0, -1).every((role, at) => columns[at]?.role === role);
  const own =
    isExport && Object.keys(CSV_DELIMITERS).find((mark) => CSV_DELIMITERS[mark] === delimiter);
  const unitAt = columns.find(({ role }) => role === "unit")?.index;
  const numbered = rows.slice(first).filter((row) => row[unitAt] !== TEXT_UNIT);
  return own || markIn(numbered.map((row) => row[index] ?? ""));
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
    mayHoldSides: Boolean(isForSize) || !readHeading(words).role,
    isForSize: Boolean(isForSize),
  };
}

function cellsUnder(meaning, unitCell, { column, read, keepsText }) {
  const spelled = unitCell.trim();
  const headed = meaning.unit ?? column.unit;
  // A line's unit is for its one value, or else for the columns that name none.
  const usesCell = spelled !== "" && (column.role === "value" || !headed);
  const unit = usesCell ? unitOf(spelled) : (headed ?? (meaning.isScale ? "size" : undefined));
  const context = { ...meaning, unit };
  return remembering((cell) => {
    const text = unguarded(cell);
    if (unit === TEXT_UNIT) return text === "" ? EMPTY : asText(text);
    if (NO_VALUE.test(text)) return EMPTY;
    const tokens = tokensOfCell(text);
    if (tokens.length === 0) return { problem: "notNumber" };
    if (unit || !usesCell) return read(tokens, context);
    return keepsText ? asText(`${text} ${spelled}`) : { problem: "unknownUnit", mayBeText: true };
  });
}

/**
 * For each column of values, its `index` and either `headed` or `labelled(labelCell)`. Both give the
 * `label`, its `problem`, whether it `isForSize`, and `cellIn(unitCell)(cell)`, which gives a `Cell`.
 */
export function valueColumns(table, columns, choices) {
  const hasLabels = columns.some(({ role }) => role === "label");
  return columns.filter(holdsValues).map((column) => {
    const read = cellReader(() => decimalMarkOf(table, columns, column), choices);
    const source = { column, read, keepsText: choices.keepsText };
    const readerFor = remembering((meaning) =>
      remembering((unitCell) => cellsUnder(JSON.parse(meaning), unitCell, source)),
    );
    function describe(label, heading) {
      const meaning = meaningOf(heading);
      const cellIn = readerFor(JSON.stringify(meaning));
      return { label, problem: labelProblem(label), isForSize: meaning.isForSize, cellIn };
    }
    const { index, role, text, words } = column;
    if (role === "value" && hasLabels) {
      const labelled = (cell) => describe(unguarded(cell), readHeading(cell));
      return { index, labelled: remembering(labelled) };
    }
    const unnamed = text ? t("fields.size") : t("import.column", { number: index + 1 });
    return { index, headed: describe(asLabel(words) || unnamed, column) };
  });
}
