import { readHeading, unitOf } from "@/rules/import/headings";
import { sampleOf } from "@/rules/import/sheet";
import { carriesUnit as tokensCarryUnit, tokensOfCell } from "@/rules/import/values";
import { namesPrice } from "@/rules/reading/phrases";

/**
 * @typedef {object} Column
 * @property {number} index
 * @property {number} table Its table's place in the sheet.
 * @property {string} key Names it among all the sheet's.
 * @property {string} text Its heading.
 * @property {string} words The heading without its unit.
 * @property {string} [unit]
 * @property {string[]} [order] Of the sides, in a column of whole sizes.
 * @property {string} example Its first cell.
 * @property {string} role One of ROLES.
 */

export const ROLES = [
  "name",
  "measurement",
  "category",
  "group",
  "notes",
  "label",
  "value",
  "unit",
  "number",
  "ignored",
];
const REPEATABLE = ["measurement", "notes", "ignored"];

const mostly = (cells, holds) => cells.filter(holds).length * 2 > cells.length;
const carriesUnit = (cell) => tokensCarryUnit(tokensOfCell(cell));
const hasLetters = (cell) => /\p{L}/u.test(cell);
const isWording = ({ cells }) => mostly(cells, (cell) => hasLetters(cell) && !carriesUnit(cell));

function roleByCells({ role, text, cells }) {
  if (role === "label" && mostly(cells, carriesUnit)) return "measurement";
  if (role) return role;
  if (namesPrice(tokensOfCell(text))) return "ignored";
  if (mostly(cells, unitOf)) return "unit";
  return mostly(cells, carriesUnit) ? "measurement" : "ignored";
}

function proposeRoles(columns) {
  const having = (role) => columns.filter((column) => column.role === role);
  const give = (role, column) => column && having(role).length === 0 && (column.role = role);
  for (const column of columns) column.role = roleByCells(column);
  const [name, ...otherNames] = having("name");
  // Under "Item", beside a "Name", there may be only numbers.
  if (otherNames.length > 0 && !isWording(name)) name.role = "number";
  if (having("label").length > 0 && having("measurement").length === 1) {
    if (isWording(having("label")[0]) && having("name").length > 0) {
      give("value", having("measurement")[0]);
    }
  }
  if (having("value").length > 0 && having("measurement").length === 0) {
    if (having("name").length > 1) give("label", having("name")[1]);
    give("name", having("ignored").find(isWording));
    give("label", having("ignored").find(isWording));
  }
  // With no labels beside it, a "Value" is what the thing is worth.
  if (having("label").length === 0) {
    for (const column of having("value")) {
      column.role = column.unit || mostly(column.cells, carriesUnit) ? "measurement" : "ignored";
    }
  }
  if (having("value").length === 0) for (const column of having("label")) column.role = "ignored";
  const free = [
    ...having("ignored"),
    ...having("group"),
    ...having("notes"),
    ...having("category"),
  ];
  give("name", free.find(isWording) ?? having("number")[0]);
  for (const role of ROLES.filter((each) => !REPEATABLE.includes(each))) {
    for (const column of having(role).slice(1)) column.role = "ignored";
  }
}

/** @returns {Column[]} Those of a sheet's table with a heading or cells. `chosen` holds the user's roles by key. */
export function readColumns(table, number, chosen = {}) {
  const sample = sampleOf(table);
  const columns = table.header
    .map((heading, index) => ({
      ...readHeading(heading),
      index,
      table: number,
      key: `${number}.${index}`,
      cells: sample.map((row) => row[index]?.trim() ?? "").filter(Boolean),
    }))
    .filter(({ text, cells }) => text || cells.length > 0);
  proposeRoles(columns);
  return columns.map(({ cells, ...column }) => ({
    ...column,
    example: cells[0] ?? "",
    role: chosen[column.key] ?? column.role,
  }));
}

/** The roles by key after the user gives a column one. A role that only one in a table can have moves. */
export function withRole(columns, column, role) {
  const losesIt = (each) =>
    each.table === column.table && each.role === role && !REPEATABLE.includes(role);
  const moved = columns.filter(losesIt).map(({ key }) => [key, "ignored"]);
  return { ...Object.fromEntries(moved), [column.key]: role };
}

/** What keeps a table from being read, as a key under "import.refusals", or null. */
export function missingColumn(columns) {
  const lacks = (...roles) => !columns.some(({ role }) => roles.includes(role));
  if (lacks("measurement", "value")) return "noMeasurementColumn";
  return lacks("name") ? "noNameColumn" : null;
}
