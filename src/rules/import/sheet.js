// Takes a text of cells apart into its tables.
import { t } from "@/constants/strings";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { isFilled } from "@/rules/import/cells";
import { findTable, holdsValue } from "@/rules/import/findTable";
import { readHeading, unitOf } from "@/rules/import/headings";
import { recordsOf } from "@/rules/import/records";
import { notImportable } from "@/rules/import/refusal";
import { CSV_COLUMNS } from "@/rules/send/csv";

/**
 * @typedef {{ cells: string[], line: number, lines: number, isMisquoted?: boolean }} Row
 * @typedef {object} Table All that stands under one header, however often that is repeated.
 * @property {string[]} header Empty cells where it has none.
 * @property {Row[]} body
 * @typedef {object} Sheet
 * @property {string} delimiter
 * @property {boolean} isOwn The app wrote it.
 * @property {Table[]} tables
 * @property {{ table: Table, above: Row[], heads: Row[], rows: Row[] }[]} parts In the text's order. `above` are the lines
 *   that stand over its header, and `heads` those of the header itself.
 */

const { importColumns } = TRANSFER_LIMITS;
const SAMPLE_ROWS = 30;
const OTHER_UNIT = /^(?:[-%\p{Sc}]?|k?g|lbs?|eur|usd)$/iu;

export const hasText = ({ cells }) => cells.some(isFilled);
export const isLoneCell = ({ cells }) => cells.filter(isFilled).length === 1;

const roleOf = (cell = "") => readHeading(cell).role;
const isOwnHeader = (header) =>
  CSV_COLUMNS.slice(0, -1).every((role, at) => roleOf(header[at]) === role);

// Some sheets give the units in a row of their own, under the headings.
function headerAt(records, at) {
  const { cells } = records[at];
  if (cells.findLastIndex(isFilled) >= importColumns) throw notImportable("tooManyColumns");
  const units = records[at + 1]?.cells.map((cell) => cell.replace(/[()[\]]/g, "").trim()) ?? [];
  const isUnits =
    units[0] === "" &&
    units.some(unitOf) &&
    units.every((cell) => unitOf(cell) || OTHER_UNIT.test(cell));
  const withUnit = (cell, index) =>
    isUnits && unitOf(units[index] ?? "") && !readHeading(cell).unit
      ? `${cell} (${units[index]})`
      : cell;
  return {
    header: cells.slice(0, importColumns).map(withUnit),
    heads: records.slice(at, at + (isUnits ? 2 : 1)),
  };
}

// It names a measurement where values stood, or beside a heading for the names. An "M" or an "L" is a size.
function startsTable({ cells }, header) {
  if (cells.length > importColumns || cells.some(holdsValue)) return false;
  const measures = (cell) =>
    /measurement|value/.test(roleOf(cell)) &&
    /\p{L}{2}|[\u3040-\u9fff]/u.test(readHeading(cell).words);
  const hasNames = () => cells.some((cell) => roleOf(cell) === "name");
  return (
    cells.filter(isFilled).length > 1 &&
    cells.some((cell, at) => measures(cell) && (roleOf(header[at]) === "measurement" || hasNames()))
  );
}

// A column for each person and a line for each measurement: it is read as a line for each value.
function turned(part) {
  const [{ header, rows }, sample] = [part, part.rows.filter(hasText).slice(0, SAMPLE_ROWS)];
  const labelled = sample.filter(({ cells }) => roleOf(cells[0]) === "measurement");
  if (
    labelled.length * 2 <= sample.length ||
    !header.slice(1).every((cell) => !roleOf(cell)) ||
    !header.slice(1).some(isFilled)
  )
    return part;
  const byValue = (row) =>
    row.cells
      .slice(1)
      .flatMap((cell, at) =>
        isFilled(cell) ? { ...row, cells: [header[at + 1] ?? "", row.cells[0], cell] } : [],
      );
  return {
    ...part,
    header: ["name", "label", "value"].map((role) => t(`import.roles.${role}`)),
    rows: rows.flatMap((row) =>
      byValue(row).length > 0 ? byValue(row) : { ...row, cells: [row.cells[0]] },
    ),
  };
}

function partsOf(records, first, isHeadless) {
  const opening = isHeadless
    ? { header: records[first].cells.slice(0, importColumns).map(() => ""), heads: [] }
    : headerAt(records, first);
  const parts = [{ ...opening, above: records.slice(0, first).filter(hasText), rows: [] }];
  const isOwn = isOwnHeader(opening.header);
  for (let at = first + opening.heads.length; at < records.length; at++) {
    const [row, { header, rows }] = [records[at], parts.at(-1)];
    const isRepeat =
      row.cells[0] === header[0] && !isHeadless && row.cells.join() === header.join();
    if (!isRepeat && (isOwn || !startsTable(row, header))) {
      rows.push(row);
      continue;
    }
    const last = rows.findLastIndex(hasText);
    const above = last >= 0 && isLoneCell(rows[last]) ? rows.splice(last, 1) : [];
    parts.push({ ...headerAt(records, at), above, rows: [] });
    at += parts.at(-1).heads.length - 1;
  }
  return { parts: parts.map(turned), isOwn };
}

/** @returns {Sheet | null} Null for a plain list. */
export function openSheet(text) {
  const found = findTable(text);
  if (!found) return null;
  const records = recordsOf(text, found.delimiter);
  const first = Math.max(
    records.findLastIndex(({ line }) => line <= found.line),
    0,
  );
  const { parts, isOwn } = partsOf(records, first, found.isHeadless);
  const tables = new Map();
  for (const part of parts) {
    const key = part.header.join("\n");
    if (!tables.has(key)) tables.set(key, { header: part.header, body: [] });
    part.table = tables.get(key);
    for (const row of part.rows) part.table.body.push(row);
  }
  if (tables.size > TRANSFER_LIMITS.importTables) throw notImportable("tooManyTables");
  return { delimiter: found.delimiter, isOwn, tables: [...tables.values()], parts };
}

/** A table's first rows that have any text. */
export function sampleOf({ body }) {
  const sample = [];
  for (let at = 0; at < body.length && sample.length < SAMPLE_ROWS; at++)
    if (hasText(body[at])) sample.push(body[at].cells);
  return sample;
}
