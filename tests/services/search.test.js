import * as fc from "fast-check";
import search from "../cases/search.json";
import { switchOnNewPhone } from "../support/process";
import { idOf } from "../support/seededData";
import { launchPremium } from "../support/services";

const contentOf = ({ name, category = "Other", notes = "", rows = [], place, group }, at) => ({
  id: idOf(at),
  name,
  notes,
  group,
  categoryId: category.toLowerCase(),
  place: place ? { label: place, latitude: 0, longitude: 0 } : null,
  measurements: rows.map(([label, value, unit], index) => ({
    id: idOf(at * 100 + index),
    label,
    value,
    unit,
  })),
});

async function searchIn(given, query) {
  await switchOnNewPhone();
  const app = await launchPremium();
  for (const content of given.map(contentOf)) await app.saveItem(content);
  const [{ entries }, texts] = [await app.loadCollection(), []];
  const categories = require("@/rules/categories/known").indexCategories([]);
  await require("@/services/item/finding").readTexts(entries, (text) => texts.push(text));
  const results = require("@/rules/search/results").findEntries(entries, query, categories);
  const more = require("@/rules/search/moreMatches").findMoreMatches(
    { entries, texts, categories },
    query,
    results,
  );
  const { matchedLine } = require("@/rules/search/matchedLine");
  return {
    finds: results.map(({ name }) => name),
    more: more.entries.map(({ name }) => name),
    lines: more.entries.map((entry) =>
      matchedLine(texts[entries.indexOf(entry)], more.wanted, "."),
    ),
  };
}

test.each(search.cases)(
  "searching for $query finds $finds",
  async ({ query, line, ...expected }) => {
    expect(await searchIn(search.items, query)).toMatchObject({
      ...expected,
      ...(line && { lines: [line] }),
    });
  },
);

describe("more matches", () => {
  const ITEMS = [
    { name: "Book shelf", category: "Storage", rows: [["Top", 82.5, "cm"]] },
    { name: "Tyre", rows: [["Size", "205/55 R16", "text"]], notes: "Flat apron" },
    { name: "Table", notes: "Oak. It stands on the far side of the big radiator", place: "Depot" },
    { name: "Cable box", rows: [["Top", 825, "mm"]] },
    {
      name: "Crate",
      notes: "Lid 31.5 in, 85 euros. E27",
      rows: [
        ["W", 80, "cm"],
        ["D", 28, "cm"],
      ],
    },
  ];

  test.each([
    ["bookshelf", ["Book shelf"]],
    ["82,5", ["Book shelf"]],
    ["82.5cm", ["Book shelf"]],
    ["825 mm", ["Cable box"]],
    ["82", []],
    ["r16 205/55", ["Tyre"]],
    ["205/55R16", ["Tyre"]],
    ["55", []],
    ["80x28", ["Crate"]],
    ["31½", ["Crate"]],
    ["82.5 mm", []],
    ["85", ["Crate"]],
    ["8.5", []],
    ["e27", ["Crate"]],
    ["tap", []],
    ["storaje", ["Book shelf"]],
    ["radiet", ["Table"]],
    ["oak table", ["Table"]],
    ["table", []],
    ["tire", []],
    ["rediater", []],
  ])("%s adds %j", async (query, more) =>
    expect((await searchIn(ITEMS, query)).more).toEqual(more),
  );

  test.each([
    ["shelf 82.5", "Top 82.5 cm"],
    ["depot", "Depot"],
    ["lid 28", "D 28 cm"],
    ["table radiator", "… of the big radiator"],
    ["shelf book", null],
  ])("%s shows its line", async (query, line) =>
    expect((await searchIn(ITEMS, query)).lines).toEqual([line]),
  );
});

test("any value is found as the list shows it, in a row or a note, and a part of it is not", () => {
  const { measurementText } = require("@/rules/units/conversion");
  const { searchable, wantedIn } = require("@/rules/search/query");
  const holds = (text, query) => wantedIn(query).every(({ isIn }) => isIn(searchable(text)));
  const value = fc.integer({ min: 160, max: 15000 }).map((sixteenths) => sixteenths / 16);
  fc.assert(
    fc.property(
      value,
      fc.constantFrom("in", "cm"),
      fc.constantFrom(".", ","),
      (number, unit, mark) => {
        const shown = measurementText({ value: number, unit }, "asEntered", mark);
        expect([
          holds(`Gap\t${number} ${unit}`, shown),
          holds(`It was ${shown}.`, `${number}`),
        ]).toEqual([true, true]);
        expect(holds(`It was 1${shown}.`, shown)).toBe(false);
      },
    ),
    { seed: 14, numRuns: 500 },
  );
});
