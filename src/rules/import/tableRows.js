// Reads a table of either shape: a line an item, or a line a measurement.
import { t } from "@/constants/strings";
import { extendItem, labelProblem } from "@/rules/import/findings";
import { isFilled, lineCounter } from "@/rules/import/table";
import { itemFinder } from "@/rules/import/tableItems";
import { valueColumns } from "@/rules/import/valueColumns";
import { unguarded } from "@/rules/send/cellGuard";

const SUM = /^(?:(?:grand |sub)?totals?|sum|summe|gesamt|合計):?$/i;
const SAMPLE_ROWS = 30;

/** Gives the way to tell why a row's cells cannot be trusted, if they cannot. */
function shapeJudge({ rows, first, header, delimiter, misquoted }, hasLostLetters) {
  const sample = rows.slice(first, first + SAMPLE_ROWS).filter((row) => row.some(isFilled));
  const usualLength = Math.min(...sample.map((row) => row.length));
  return (row, at) => {
    if (misquoted.has(at)) return "openQuote";
    if (hasLostLetters && row.join().includes("\ufffd")) return "lostLetters";
    if (row.length <= header.length) return null;
    // An unquoted decimal comma moves every later cell along by one.
    const isShifted = delimiter === "," && row.length > usualLength;
    return isShifted || row.slice(header.length).some(isFilled) ? "extraCells" : null;
  };
}

/** Adds a cell's whole size to `measurements`, or gives the problem. */
function addSides(measurements, { label, isForSize }, sides) {
  // Under "Inside" and "Outside", two widths must not come out alike.
  const labelled = (side) => ({ ...side, label: t("import.sideOf", { label, side: side.label }) });
  measurements.push(...sides.map((side) => (isForSize ? { ...side } : labelled(side))));
  return measurements.map((row) => labelProblem(row.label)).find(Boolean);
}

// A sheet may have a column for the feet and the next for the inches.
function addValue(measurements, label, { value, unit }) {
  const last = unit === "in" && value < 12 && measurements.at(-1);
  if (last?.unit === "ft" && last.label === label && Number.isInteger(last.value)) {
    Object.assign(last, { value: Number((last.value * 12 + value).toPrecision(15)), unit });
  } else measurements.push({ label, value, unit });
}

function notesIn(row, indexes) {
  let notes = "";
  for (let each = 0; each < indexes.length; each++) {
    const note = row[indexes[each]] && unguarded(row[indexes[each]]);
    if (note) notes = notes ? `${notes}\n${note}` : note;
  }
  return notes;
}

/** Reads every row into `findings`. */
export function readTableRows(table, columns, choices, { hasLostLetters, findings }) {
  const { rows, first, header, delimiter } = table;
  const indexesOf = (role) => columns.flatMap((each) => (each.role === role ? each.index : []));
  // A missing column is read past the end of the row.
  const [groupAt, numberAt, nameAt, categoryAt, labelAt, unitAt] = [
    "group",
    "number",
    "name",
    "category",
    "label",
    "unit",
  ].map((role) => indexesOf(role)[0] ?? header.length);
  const notesAt = indexesOf("notes");
  const sources = valueColumns(table, columns, choices);
  const itemOf = itemFinder(labelAt < header.length);
  const shapeProblem = shapeJudge(table, hasLostLetters);
  const [isSuspect, width] = [hasLostLetters || table.misquoted.size > 0, header.length];
  const lineOf = lineCounter(table);
  // A name alone may head the lines under it. If none follows, it is reported at the end.
  const nameOnly = new Map();

  const wholeLine = (row) => row.filter(isFilled).join(`${delimiter.trim()} `);
  const refuse = (row, at, problem) => findings.leaveOut(lineOf(at), wholeLine(row), { problem });

  function readRow(row, at) {
    const nameCell = row[nameAt] ?? "";
    const labelCell = row[labelAt] ?? "";
    if (nameCell === header[nameAt] && row.join() === header.join()) return;
    const known = itemOf(row[numberAt] ?? "", nameCell, row[categoryAt] ?? "");
    const { item } = known;
    if (row[groupAt]) item.group = unguarded(row[groupAt]);
    const misshapen = (isSuspect || row.length > width) && shapeProblem(row, at);
    if (misshapen) return row.some(isFilled) && refuse(row, at, misshapen);
    if (!labelCell && !item.category && SUM.test(item.name)) return refuse(row, at, "sumLine");

    const unitCell = row[unitAt] ?? "";
    const measurements = [];
    // A cell with a length that is no side is kept as a note too.
    const unused = [];
    for (let each = 0; each < sources.length; each++) {
      const { index, headed, labelled } = sources[each];
      const heading = headed ?? labelled(labelCell);
      const cell = heading.cellIn(unitCell)(row[index] ?? "");
      if (cell.unit && !heading.problem) {
        addValue(measurements, heading.label, cell);
      } else if (cell.problem) {
        return findings.leaveOut(lineOf(at), `${item.name}, ${heading.label}: ${row[index]}`, cell);
      } else if (!cell.isEmpty) {
        const problem = cell.sides ? addSides(measurements, heading, cell.sides) : heading.problem;
        if (problem) return refuse(row, at, problem);
        if (cell.notUsed?.length > 0) unused.push(row[index].trim());
      }
    }

    const notes = [notesIn(row, notesAt), ...unused].filter(Boolean).join("\n");
    if (measurements.length === 0 && !notes && !(nameCell && item.category)) {
      return /[\p{L}\p{N}]/u.test(row.join()) && nameOnly.set(known, [lineOf(at), wholeLine(row)]);
    }
    const problem = known.problem ?? extendItem(item, measurements, notes);
    if (problem) return refuse(row, at, problem);
    if (!known.isAdded) findings.addItem(item);
    known.isAdded = true;
  }

  for (let at = first; at < rows.length && !findings.isStuck; at++) readRow(rows[at], at);
  for (const [{ isAdded }, [line, text]] of nameOnly) {
    if (!isAdded) findings.leaveOut(line, text, { problem: "noSize" });
  }
}
