// Reads an .xlsx file as tab-separated text, so that one table reader serves both.
import { Unzip, UnzipInflate, unzipSync, zipSync } from "fflate";
import Papa from "papaparse";
import readWorkbook from "read-excel-file/universal";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { failureCode } from "@/rules/common/errors";
import { asExact } from "@/rules/import/cells";
import { notImportable, refuseIfTooLarge } from "@/rules/import/refusal";
import { plainDecimal } from "@/rules/units/numbers";

// A piece unpacks to at most a thousand times its size.
const PIECE_BYTES = 4096;
// The library fills in every empty cell up to the farthest one.
const MOST_CELLS = 5e6;
const FILLED_CELL = /<(?:\w+:)?c [^>]*?\br="([A-Z]+)(\d+)"[^>]*?(?<!\/)>/g;
const ERROR_CELL = /(<(?:\w+:)?c [^>]*?\bt=)"e"/g;

const isRead = (name) => /\.(?:xml|rels)$/.test(name);

// The sizes that it declares refuse an honest file at once, and the real ones any other.
function unpacked(bytes) {
  let [declared, real] = [0, 0];
  unzipSync(bytes, {
    filter: ({ name, originalSize }) =>
      isRead(name) && refuseIfTooLarge((declared += originalSize)),
  });
  const parts = {};
  const reader = new Unzip((file) => {
    if (!isRead(file.name)) return;
    const pieces = (parts[file.name] = []);
    file.ondata = (error, piece) => {
      if (error) throw error;
      refuseIfTooLarge((real += piece.length));
      pieces.push(piece);
    };
    file.start();
  });
  reader.register(UnzipInflate);
  for (let at = 0; at < bytes.length; at += PIECE_BYTES)
    reader.push(bytes.subarray(at, at + PIECE_BYTES), at + PIECE_BYTES >= bytes.length);
  return Object.fromEntries(
    Object.entries(parts).map(([name, pieces]) => [name, joinedBytes(pieces)]),
  );
}

function joinedBytes(pieces) {
  const whole = new Uint8Array(pieces.reduce((sum, { length }) => sum + length, 0));
  pieces.reduce((at, piece) => (whole.set(piece, at), at + piece.length), 0);
  return whole;
}

function refuseFarCells(xml) {
  let [letters, rows] = ["", 0];
  for (const [, column, row] of xml.matchAll(FILLED_CELL)) {
    if (column.length > letters.length || (column.length === letters.length && column > letters))
      letters = column;
    rows = Math.max(rows, Number(row));
  }
  const columns = [...letters].reduce(
    (number, letter) => number * 26 + letter.charCodeAt(0) - 64,
    0,
  );
  if (columns > TRANSFER_LIMITS.importColumns) throw notImportable("tooManyColumns");
  if (rows * columns > MOST_CELLS || rows > TRANSFER_LIMITS.importLines)
    throw notImportable("farCell");
}

function textOfCell(cell) {
  if (cell instanceof Date) return cell.toISOString().slice(0, 10);
  if (typeof cell !== "number" || Number.isInteger(cell)) return String(cell ?? "");
  // As the spreadsheet shows it, without the last digits of a sum in floating point.
  return asExact(plainDecimal(Number(cell.toPrecision(15))));
}

/** Its sheets that are not empty, each as `{ name, text }`. */
export async function sheetsOfWorkbook(bytes) {
  try {
    const parts = unpacked(bytes);
    for (const name of Object.keys(parts).filter((each) => each.includes("worksheets/"))) {
      const xml = new TextDecoder().decode(parts[name]);
      refuseFarCells(xml);
      // The library reads a formula's error as an empty cell. As text, #REF! is listed as not read.
      const errorsAsText = xml.replace(ERROR_CELL, '$1"str"');
      if (errorsAsText !== xml) parts[name] = new TextEncoder().encode(errorsAsText);
    }
    // Packed again without compression, since the library would inflate a large part in a Worker, which phones lack.
    const sheets = await readWorkbook(zipSync(parts, { level: 0 }), { trim: false });
    return sheets
      .filter(({ data }) => data.length > 0)
      .map(({ sheet, data }) => ({
        name: sheet,
        text: Papa.unparse(
          data.map((row) => row.map(textOfCell)),
          { delimiter: "\t", newline: "\n" },
        ),
      }));
  } catch (error) {
    throw failureCode(error) ? error : notImportable("notWorkbook");
  }
}
