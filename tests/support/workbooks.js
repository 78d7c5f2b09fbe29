// Writes the least that is an .xlsx workbook.
const { strToU8, zipSync } = require("fflate");

const RELATION = "http://schemas.openxmlformats.org/officeDocument/2006/relationships";

const cellOf = (value, place) =>
  typeof value === "number"
    ? `<c r="${place}"><v>${value}</v></c>`
    : `<c r="${place}" t="inlineStr"><is><t>${value}</t></is></c>`;

const rowsOf = (rows) =>
  rows
    .map(
      (cells, at) =>
        `<row r="${at + 1}">${cells.map((value, column) => cellOf(value, `${"ABCDEFGH"[column]}${at + 1}`)).join("")}</row>`,
    )
    .join("");

/** `sheets` has each one's rows by name, or the XML of its rows. */
function workbookOf(sheets) {
  const each = (write) =>
    Object.keys(sheets)
      .map((name, at) => write(name, at + 1))
      .join("");
  const parts = {
    "xl/workbook.xml": `<workbook xmlns:r="${RELATION}"><sheets>${each((name, number) => `<sheet name="${name}" sheetId="${number}" r:id="r${number}"/>`)}</sheets></workbook>`,
    "xl/_rels/workbook.xml.rels": `<Relationships>${each((_, number) => `<Relationship Id="r${number}" Type="${RELATION}/worksheet" Target="worksheets/${number}.xml"/>`)}</Relationships>`,
  };
  Object.values(sheets).forEach((rows, at) => {
    parts[`xl/worksheets/${at + 1}.xml`] =
      `<worksheet><sheetData>${Array.isArray(rows) ? rowsOf(rows) : rows}</sheetData></worksheet>`;
  });
  return Buffer.from(
    zipSync(Object.fromEntries(Object.entries(parts).map(([name, xml]) => [name, strToU8(xml)])), {
      level: 1,
    }),
  );
}

module.exports = { workbookOf };
