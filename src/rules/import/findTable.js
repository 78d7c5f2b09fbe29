// Finds whether a text is a table: its separator, and the line of its header.
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { isFilled } from "@/rules/import/cells";
import { readHeading } from "@/rules/import/headings";
import { recordsOf } from "@/rules/import/records";

const DELIMITERS = ["\t", ";", ",", "|"];
const HEADER_WITHIN = 40;
const OPENING_LENGTH = 20000;
// A number that stands alone or has two digits is a value. "Shelf 2" is still a heading.
const HOLDS_VALUE = /^\s*\p{N}|\p{N}{2}|[:：]\s*\p{N}|\p{N}\s*[x×]\s*\p{N}/u;

export const holdsValue = (cell) => HOLDS_VALUE.test(cell);

function headerScore(row) {
  const cells = row.filter(isFilled).slice(0, TRANSFER_LIMITS.importColumns);
  const words = cells.filter((cell) => !HOLDS_VALUE.test(cell));
  if (cells.length < 2 || words.length * 2 <= cells.length) return 0;
  const roles = words.map((cell) => readHeading(cell).role).filter(Boolean);
  // "Sofa, Width, 200, cm" has known words too.
  const namesOtherRole = roles.some((role) => role !== "measurement");
  return words.length === cells.length || (namesOtherRole && roles.length > 1) ? roles.length : 0;
}

function byHeader({ delimiter, rows }) {
  let best = { score: 0 };
  for (const [at, row] of rows.entries()) {
    const score = headerScore(row);
    const isOverCells = rows.slice(at + 1).some((below) => below.length > 1);
    if (score > best.score && (score > 1 || isOverCells)) best = { delimiter, score, at };
    // Past a header, the first row of values ends the search.
    if (best.score > 1 && at > best.at) break;
  }
  return best;
}

// With no known heading, a comma may be a decimal mark and a colon makes a plain list.
function byEvenRows({ delimiter, rows }) {
  const filled = rows.filter((row) => row.some(isFilled));
  const even = filled.filter(
    (row) =>
      row.filter(isFilled).length > 1 &&
      !/[:：]/.test(row[0]) &&
      !(delimiter === "," && /\d$/.test(row[0]) && /^\d/.test(row[1])),
  );
  if (even.length * 2 <= filled.length) return null;
  const hasHeader = !even[0].some((cell) => HOLDS_VALUE.test(cell));
  const isProse = even[0][1].startsWith(" ") || (even[0].length < 3 && !hasHeader);
  if (delimiter === "," && isProse) return null;
  return { delimiter, at: rows.indexOf(even[0]), isHeadless: !hasHeader };
}

/** Gives `{ delimiter, line, isHeadless }`, or null for a plain list. */
export function findTable(text) {
  const openings = DELIMITERS.map((delimiter) => {
    const records = recordsOf(text.slice(0, OPENING_LENGTH), delimiter).slice(0, HEADER_WITHIN);
    return { delimiter, records, rows: records.map(({ cells }) => cells) };
  });
  const [best] = openings.map(byHeader).sort((a, b) => b.score - a.score);
  const found = best.score > 0 ? best : openings.map(byEvenRows).find(Boolean);
  if (!found) return null;
  const { records } = openings.find(({ delimiter }) => delimiter === found.delimiter);
  return { ...found, line: records[found.at].line };
}
