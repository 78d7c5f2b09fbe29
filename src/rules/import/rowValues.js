// The measurements in one line of a table.
import { t } from "@/constants/strings";
import { labelProblem } from "@/rules/import/findings";

// Under "Inside" and "Outside", two widths must not come out alike.
function sidesUnder({ label, isForSize }, sides) {
  const labelled = (side) => side && (isForSize ? side : t("import.sideOf", { label, side }));
  return sides.map((side) => ({
    ...side,
    label: labelled(side.label),
    ...(side.otherLabel && { otherLabel: labelled(side.otherLabel) }),
  }));
}

// A sheet may have a column for the feet and the next for the inches, and either may be 0.
function addValue(rows, label, { value, unit }) {
  const last = unit === "in" && value < 12 && rows.at(-1);
  if (last?.unit === "ft" && last.label === label && Number.isInteger(last.value)) {
    Object.assign(last, { value: Number((last.value * 12 + value).toPrecision(15)), unit });
  } else rows.push({ label, value, unit });
}

// A catalogue may give a whole size and then each of its sides by name.
const isRestated = (sides, rows) =>
  sides.every((side) => rows.some((row) => row.value === side.value && row.unit === side.unit));

/**
 * Gives `{ rows, notes }`, or the `{ cell, text }` that keeps the line from being read. `sources` are from
 * `valueColumns`. A cell with a length that is no side is kept as a note too.
 */
export function valuesIn(cells, labelCell, unitCell, sources) {
  const [named, sizes, notes] = [[], [], []];
  for (let each = 0; each < sources.length; each++) {
    const { index, headed, labelled } = sources[each];
    const heading = headed ?? labelled(labelCell);
    const cell = heading.cellIn(unitCell)(cells[index] ?? "");
    if (cell.problem) return { cell, text: `${heading.label}: ${cells[index]}` };
    if (cell.isEmpty) continue;
    if (cell.sides) sizes.push({ at: named.length, sides: sidesUnder(heading, cell.sides) });
    else addValue(named, heading.label, cell);
    if (cell.notUsed?.length > 0) notes.push(cells[index].trim());
  }
  const rows = [...named];
  for (const { at, sides } of sizes.reverse())
    if (!isRestated(sides, named)) rows.splice(at, 0, ...sides);
  const problem = rows.reduce(
    (first, row) => first ?? (row.value === 0 ? "notPositive" : labelProblem(row.label)),
    null,
  );
  return problem ? { cell: { problem } } : { rows, notes };
}
