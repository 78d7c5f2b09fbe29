import fs from "node:fs";
import path from "node:path";
import { openImport, readImport } from "@/rules/import/readImport";
import { sheetsOfWorkbook } from "@/rules/import/workbook";
import { describeLine } from "@/rules/import/findings";
import { workbookOf } from "../support/workbooks";

const sample = (name) => fs.readFileSync(path.join(__dirname, "../cases/imports", name));
const readText = (text) => readImport(openImport(text));
const read = async (bytes) => readText((await sheetsOfWorkbook(bytes))[0].text);
const refusalOf = (bytes) => sheetsOfWorkbook(bytes).catch(({ detail }) => detail);

test.each(["by-item", "by-measurement"])(
  "%s, saved by LibreOffice, gives the items of its CSV",
  async (name) => {
    const { items, problems } = await read(sample(`${name}.xlsx`));
    expect([items, problems]).toEqual([readText(`${sample(`${name}.csv`)}`).items, []]);
  },
);

test("a fraction that became a date is named as that", async () => {
  const { items, problems } = await read(sample("fraction-as-date.xlsx"));
  expect([items.length, problems.map(describeLine)]).toEqual([
    1,
    [expect.stringMatching(/^Line 3.*This is a date/)],
  ]);
});

test("a formula's error is not taken for an empty cell", async () => {
  const text = (place, words) => `<c r="${place}" t="inlineStr"><is><t>${words}</t></is></c>`;
  const rows = [
    `<row r="1">${text("A1", "Name")}${text("B1", "Width (cm)")}${text("C1", "Height (cm)")}</row>`,
    `<row r="2">${text("A2", "Rug")}<c r="B2" t="e"><f>Z9</f><v>#REF!</v></c><c r="C2"><v>9</v></c></row>`,
  ];
  const { items, problems } = await read(workbookOf({ Sizes: rows.join("") }));
  expect([items, problems.map(describeLine)]).toEqual([[], [expect.stringContaining("#REF!")]]);
});

test("a number from a cell is never asked about, and says nothing of one that was typed", async () => {
  const rows = [
    ["Name", "Width (m)"],
    [1.125, 1.125],
    ["B", 0.1 + 0.2],
    ["C", "1,200 m"],
  ];
  const { items, question } = await read(workbookOf({ Sizes: rows }));
  expect(items.map(({ name, measurements }) => [name, measurements[0].value])).toEqual([
    ["1.125", 1.125],
    ["B", 0.3],
  ]);
  expect(question).toMatchObject({ kind: "mark", line: 4 });
});

test("10,000 rows are read where there is no Worker", async () => {
  const rows = Array.from({ length: 10000 }, (_, at) => [`Box ${(at * 7919) % 10007}`, at + 0.5]);
  expect(typeof Worker).toBe("undefined");
  expect(
    (await read(workbookOf({ Empty: [], Sizes: [["Name", "Width (cm)"], ...rows] }))).items,
  ).toHaveLength(10000);
});

test("one that unpacks past the limit is refused, whatever size it declares", async () => {
  const bytes = workbookOf({ Sizes: " ".repeat(21 * 2 ** 20) });
  expect(await refusalOf(bytes)).toMatch(/limit of 20 MB/);
  bytes.writeUInt32LE(10, bytes.lastIndexOf("PK\x01\x02") + 24);
  expect(await refusalOf(bytes)).toMatch(/limit of 20 MB/);
});

test.each([
  [
    /far from the others/,
    () => workbookOf({ Sizes: '<row r="1048576"><c r="GR1048576"><v>1</v></c></row>' }),
  ],
  [
    /limit of 200 columns/,
    () => workbookOf({ Sizes: '<row r="1"><c r="XFD1"><v>1</v></c></row>' }),
  ],
  [/no .xlsx workbook, or a damaged one/, () => sample("by-item.xlsx").subarray(0, 3000)],
])("a refusal says %s", async (cause, bytes) => expect(await refusalOf(bytes())).toMatch(cause));
