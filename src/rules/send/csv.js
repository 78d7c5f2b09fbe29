import Papa from "papaparse";
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { guarded } from "@/rules/send/cellGuard";
import { showNumber } from "@/rules/units/numbers";

export const CSV_COLUMNS = [
  "number",
  "name",
  "category",
  "label",
  "value",
  "unit",
  "notes",
  "group",
];
/** By decimal mark, as spreadsheets expect. */
export const CSV_DELIMITERS = { ".": ",", ",": ";" };

// A spreadsheet may split at any of these, and what follows one could start a formula.
const MAY_SPLIT = /[;\t]|,(?!\d)/;

function linesOf(rows, decimalMark) {
  const quotes = (cell) => MAY_SPLIT.test(cell);
  return `${Papa.unparse(rows, { delimiter: CSV_DELIMITERS[decimalMark], quotes })}\r\n`;
}

/** Without the byte-order mark, Excel reads the file in the system's code page. */
export const csvHeader = (decimalMark) =>
  `\ufeff${linesOf([CSV_COLUMNS.map((role) => t(`import.roles.${role}`))], decimalMark)}`;

function rowsOf({ name, categoryName, measurements, notes, group }, number, decimalMark) {
  const item = [String(number), guarded(name), guarded(categoryName)];
  const cells = measurements.map(({ label, value, unit }) => [
    guarded(label),
    unit === TEXT_UNIT ? guarded(value) : showNumber(value, decimalMark),
    unit,
  ]);
  return (cells.length > 0 ? cells : [["", "", ""]]).map((measurement, at) => [
    ...item,
    ...measurement,
    at === 0 ? guarded(notes) : "",
    guarded(group ?? ""),
  ]);
}

/** The lines for items that each have their `categoryName`, of which `before` came earlier. */
export const csvLines = (items, before, decimalMark) =>
  linesOf(
    items.flatMap((item, at) => rowsOf(item, before + at + 1, decimalMark)),
    decimalMark,
  );
