// Which item each line of a table belongs to.
import { nameProblem } from "@/rules/import/findings";
import { foldText } from "@/rules/search/results";
import { unguarded } from "@/rules/send/cellGuard";

/**
 * @typedef {object} TableItem
 * @property {import("@/rules/import/findings").FoundItem} item
 * @property {string | null} problem With its name.
 * @property {boolean} isAdded One of its lines has been read.
 */

const lettersOf = (text) => foldText(text).replace(/[\s.]/g, "");

const startItem = (number, nameCell, categoryCell) => {
  const item = {
    name: unguarded(nameCell),
    category: unguarded(categoryCell),
    notes: "",
    measurements: [],
  };
  return { item, problem: nameProblem(item.name), isAdded: false, number, nameCell, categoryCell };
};

const hasCategory = (known, cell) =>
  cell === known.categoryCell ||
  cell.trim() === "" ||
  lettersOf(cell) === lettersOf(known.categoryCell);

/** Gives the way from a line's number, name and category cells to its `TableItem`. */
export function itemFinder(isByMeasurement) {
  if (!isByMeasurement) return startItem;
  const byName = new Map();
  let last;
  return (number, nameCell, categoryCell) => {
    // Merged cells leave the name and the number on an item's first line only.
    const isAsBefore = last && (nameCell === last.nameCell || nameCell.trim() === "");
    if (isAsBefore && (number === last.number || !number) && hasCategory(last, categoryCell))
      return last;
    const key = `${number} ${foldText(nameCell)}`;
    const known = byName.get(key);
    last =
      known && hasCategory(known, categoryCell) ? known : startItem(number, nameCell, categoryCell);
    byName.set(key, last);
    return last;
  };
}
