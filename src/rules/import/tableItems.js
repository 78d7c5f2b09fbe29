// Which item each line of a table belongs to.
import { groupKey } from "@/rules/groups/names";
import { cellText } from "@/rules/import/cells";
import { groupProblem, nameProblem, newItem } from "@/rules/import/findings";
import { foldText } from "@/rules/search/results";

/**
 * @typedef {object} TableItem
 * @property {import("@/rules/import/findings").FoundItem} item
 * @property {string | null} problem With its name.
 * @property {boolean} isAdded One of its lines has been read.
 */

const lettersOf = (text) => foldText(text).replace(/[\s.]/g, "");

const startItem = (cells, line) => {
  const item = {
    ...newItem(cellText(cells.name), line),
    category: cellText(cells.category),
    group: cells.group || null,
  };
  const problem = nameProblem(item.name) ?? groupProblem(cells.group);
  return { item, problem, isAdded: false, cells };
};

const hasCategory = (known, cell) =>
  cell === known.cells.category ||
  cell.trim() === "" ||
  lettersOf(cell) === lettersOf(known.cells.category);

/** Gives the way from a line's `{ number, name, category, group }` and its own number to its `TableItem`. */
export function itemFinder(isByMeasurement) {
  if (!isByMeasurement) return startItem;
  const byName = new Map();
  let last;
  return (cells, line) => {
    const { number, name, category, group } = cells;
    // Merged cells leave the name and the number on an item's first line only.
    const isAsBefore =
      last && (name === last.cells.name || name.trim() === "") && group === last.cells.group;
    if (isAsBefore && (number === last.cells.number || !number) && hasCategory(last, category))
      return last;
    const key = `${number} ${groupKey(group)}\n${foldText(name)}`;
    const known = byName.get(key);
    last = known && hasCategory(known, category) ? known : startItem(cells, line);
    byName.set(key, last);
    return last;
  };
}
