// Splits a text into rows of cells, each with its line.
import Papa from "papaparse";

// A quoted cell that spans lines ends within this many, or its quotation mark is a stray one.
const MOST_LINES = 200;
const MOST_TRIES = 20;

const parseRows = (text, delimiter) => Papa.parse(text, { delimiter, newline: "\n" });

/** The row that starts at a line, and the line after it. Null if a quotation mark is out of place. */
function rowAt(lines, at, delimiter) {
  for (
    let end = at, tries = 0;
    end < Math.min(lines.length, at + MOST_LINES) && tries < MOST_TRIES;
    end++
  ) {
    if (!lines[end].includes('"')) continue;
    tries++;
    const { data, errors } = parseRows(lines.slice(at, end + 1).join("\n"), delimiter);
    if (errors.length === 0) return { cells: data[0], next: end + 1 };
    if (errors.some(({ code }) => code !== "MissingQuotes")) break;
  }
  return null;
}

// So that one stray mark costs only its own line.
function lineByLine(text, delimiter) {
  const lines = text.split("\n");
  const records = [];
  for (let at = 0; at < lines.length;) {
    const hasQuote = lines[at].includes('"');
    const row = hasQuote && rowAt(lines, at, delimiter);
    const next = row ? row.next : at + 1;
    records.push({
      cells: row ? row.cells : lines[at].split(delimiter),
      line: at + 1,
      lines: next - at,
      isMisquoted: hasQuote && !row,
    });
    at = next;
  }
  return records;
}

/** @returns {{ cells: string[], line: number, lines: number, isMisquoted?: boolean }[]} `lines` is how many a row takes. */
export function recordsOf(text, delimiter) {
  const { data, errors } = parseRows(text, delimiter);
  if (errors.length > 0) return lineByLine(text, delimiter);
  const hasQuotes = text.includes('"');
  let line = 1;
  return data.map((cells) => {
    const lines = hasQuotes ? cells.join("").split("\n").length : 1;
    line += lines;
    return { cells, line: line - lines, lines };
  });
}
