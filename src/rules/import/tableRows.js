// Reads a sheet's tables, of either shape: a line an item, or a line a measurement.
import { cellText, isFilled } from "@/rules/import/cells";
import { missingColumn, ROLES } from "@/rules/import/columns";
import { extendItem, groupProblem, isSameRow } from "@/rules/import/findings";
import { valuesIn } from "@/rules/import/rowValues";
import { hasText, isLoneCell, sampleOf } from "@/rules/import/sheet";
import { itemFinder } from "@/rules/import/tableItems";
import { valueColumns } from "@/rules/import/valueColumns";
import { carriesUnit, tokensOfCell } from "@/rules/import/values";

const SUM = /^(?:(?:grand |sub)?totals?|sum|summe|gesamt|合計):?$/i;
const HAS_WORDS = /[\p{L}\p{N}]/u;

/** Gives the way to tell why a row's cells cannot be trusted, if they cannot. */
function shapeJudge(table, { delimiter }, hasLostLetters) {
  const width = table.header.length;
  const usualLength = Math.min(...sampleOf(table).map((cells) => cells.length));
  return ({ cells, isMisquoted }) => {
    if (isMisquoted) return "openQuote";
    if (hasLostLetters && cells.join().includes("\ufffd")) return "lostLetters";
    if (cells.length <= width) return null;
    // An unquoted decimal comma moves every later cell along by one.
    const isShifted = delimiter === "," && cells.length > usualLength;
    return isShifted || cells.slice(width).some(isFilled) ? "extraCells" : null;
  };
}

function layoutOf(table, columns, sheet, choices, hasLostLetters) {
  const indexesOf = (role) => columns.flatMap((each) => (each.role === role ? each.index : []));
  // A missing column is read before the start of the row.
  const at = Object.fromEntries(ROLES.map((role) => [role, indexesOf(role)[0] ?? -1]));
  return {
    at,
    notesAt: indexesOf("notes"),
    sources: valueColumns(table, columns, sheet, choices),
    itemOf: itemFinder(at.label >= 0),
    shapeProblem: shapeJudge(table, sheet, hasLostLetters),
  };
}

// Of "Home / Kitchen", as an inventory writes a place, the last part.
const groupIn = (cell, isOwn) => (isOwn ? cellText(cell) : cellText(cell).split(" / ").at(-1));

/** Reads every row into `findings`. `columns` are those of all the tables. */
export function readSheet(sheet, columns, choices, { hasLostLetters, findings }) {
  const { isOwn, delimiter } = sheet;
  const layouts = new Map(
    sheet.tables.map((table, number) => {
      const own = columns.filter((column) => column.table === number);
      return [table, !missingColumn(own) && layoutOf(table, own, sheet, choices, hasLostLetters)];
    }),
  );
  const wholeLine = ({ cells }) => cells.filter(isFilled).join(`${delimiter.trim()} `);
  function account({ line, lines }, as) {
    for (let each = line; each < line + lines; each++) findings.use(each, as);
  }
  function refuse(row, cell, text = wholeLine(row)) {
    account(row, "unread");
    findings.leaveOut(row.line, text, cell);
  }
  // A line with a name alone is reported at the end, unless lines under it make it an item or a group.
  const alone = new Map();
  let [group, heading] = ["", null];

  function beginGroup(row) {
    const name = cellText(row.cells.find(isFilled));
    const problem = groupProblem(name);
    [group, heading] = problem ? ["", null] : [name, row];
    alone.set(row, { row, problem: problem ?? "noSize" });
  }

  function readRow(row, { at, notesAt, sources, itemOf, shapeProblem }) {
    const { cells, line } = row;
    const misshapen = shapeProblem(row);
    if (misshapen) return refuse(row, { problem: misshapen });
    if (at.group >= 0 && (isOwn || isFilled(cells[at.group] ?? "")))
      group = groupIn(cells[at.group], isOwn);
    const [name, labelCell] = [cells[at.name] ?? "", cells[at.label] ?? ""];
    const known = itemOf(
      { number: cells[at.number] ?? "", name, category: cells[at.category] ?? "", group },
      line,
    );
    const { item } = known;
    if (!labelCell && !item.category && SUM.test(item.name))
      return refuse(row, { problem: "sumLine" });
    const {
      cell,
      text,
      rows,
      notes: unused,
    } = valuesIn(cells, labelCell, cells[at.unit] ?? "", sources);
    if (cell) return refuse(row, cell, text && `${item.name}, ${text}`);
    const notes = notesAt
      .map((index) => cellText(cells[index]))
      .concat(unused)
      .filter(Boolean)
      .join("\n");
    if (rows.length === 0 && !notes && !(name && item.category)) {
      const isGroupLine = isLoneCell(row) && isFilled(cells[at.group] ?? "");
      if (isGroupLine || !HAS_WORDS.test(cells.join()))
        return account(row, isGroupLine ? "group" : "rule");
      return alone.set(row, { row, known: !labelCell && known, problem: "noSize" });
    }
    const fresh = isOwn
      ? rows
      : rows.filter((each) => !item.measurements.some((old) => isSameRow(old, each)));
    const problem = known.problem ?? extendItem(item, fresh, notes);
    if (problem) return refuse(row, { problem });
    if (!known.isAdded) findings.addItem(item);
    account(row, known.isAdded ? "measurement" : "item");
    known.isAdded = true;
    if (heading && alone.delete(heading)) account(heading, "group");
  }

  for (const { table, above, heads, rows } of sheet.parts) {
    const layout = layouts.get(table);
    // Over the only table a line is the sheet's title. Over one of several it says what that one holds.
    const title =
      sheet.parts.length > 1 && above.length > 0 && isLoneCell(above.at(-1)) ? above.at(-1) : null;
    for (const row of above.filter((each) => each !== title)) {
      if (isLoneCell(row) && !carriesUnit(tokensOfCell(wholeLine(row).split(":").at(-1))))
        account(row, "title");
      else refuse(row, { problem: "aboveHeader" });
    }
    heads.forEach((row) => account(row, "heading"));
    if (title) beginGroup(title);
    else if (layout?.at?.group < 0) [group, heading] = ["", null];
    const takesHeadings = layout && layout.at.group < 0 && layout.at.label < 0;
    for (let at = 0; at < rows.length && !findings.isStuck; at++) {
      const row = rows[at];
      if (!hasText(row)) continue;
      // Set apart, a name alone is a heading. Between two items it is one that has not been measured.
      const isHeading =
        takesHeadings &&
        (at === 0 || !hasText(rows[at - 1])) &&
        isLoneCell(row) &&
        isFilled(row.cells[layout.at.name] ?? "") &&
        !row.isMisquoted;
      if (!layout) refuse(row, { problem: "noColumns" });
      else if (isHeading) beginGroup(row);
      else readRow(row, layout);
    }
  }
  for (const { row, known, problem } of alone.values()) {
    if (known?.isAdded) account(row, "item");
    else refuse(row, { problem });
  }
}
