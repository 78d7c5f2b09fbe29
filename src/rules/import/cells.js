// A table's cell as text. A workbook is read as text too, in which a number that came from a cell is marked as
// exact: its dot is the decimal mark, and it says nothing about the marks of the cells that were typed as text.
import { unguarded } from "@/rules/send/cellGuard";

// A word joiner, which takes no room.
const EXACT = "\u2060";

export const isFilled = (cell) => cell.trim() !== "";
export const isExact = (cell) => cell.endsWith(EXACT);
export const asExact = (decimal) => decimal + EXACT;

export const cellText = (cell = "") => (isExact(cell) ? cell.slice(0, -1) : unguarded(cell));
