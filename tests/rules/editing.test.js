import * as fc from "fast-check";
import { LENGTH_UNITS } from "@/constants/units";
import { filledRows, fillsFrom } from "@/rules/editor/fillRows";
import { convertedNumber } from "@/rules/editor/unitChange";
import { keptAsText } from "@/rules/reading/keptAsText";

const rowsOf = (lines) =>
  lines.map((line, id) => {
    const [label, text, unit = "cm"] = line.split("|");
    return { id: `${id}`, label, text, unit };
  });

function fill(rows, source, categoryId = "other") {
  const [first] = fillsFrom({ rows, categoryId }, rows[source], ".");
  let id = 100;
  return filledRows(rows, rows[source].id, first, () => `${id++}`);
}

test.each([
  [["|80x28"], "other", ["Width|80|cm", "Depth|28|cm"]],
  [['Width|31 1/2 x 11"', "Depth|"], "other", ["Width|31 1/2|in", "Depth|11|in"]],
  [
    ["Width|120x140", "Height|", "Recess depth|"],
    "own",
    ["Width|120|cm", "Height|140|cm", "Recess depth||cm"],
  ],
  [
    ["Mattress|140x200x20", "Width|"],
    "other",
    ["Mattress: Width|140|cm", "Mattress: Depth|200|cm", "Mattress: Height|20|cm", "Width||cm"],
  ],
  [
    ["|80x28x202", "Width|7"],
    "other",
    ["Width 2|80|cm", "Depth|28|cm", "Height|202|cm", "Width|7|cm"],
  ],
  [
    ["Width|3x4x2.4 m", "Length|", "Ceiling height|"],
    "room",
    ["Width|3|m", "Length|4|m", "Ceiling height|2.4|m"],
  ],
  [
    ["Width|80x28x202", "Height|9", "Sill height|"],
    "other",
    ["Width|80|cm", "Height|9|cm", "Sill height||cm", "Depth|28|cm", "Height 2|202|cm"],
  ],
  [
    ["Breite|74-140x70", "Depth||text"],
    "other",
    ["Breite|140|cm", "Depth||text", "Width, least|74|cm", "Depth 2|70|cm"],
  ],
])("Fill rows on %j", (lines, categoryId, expected) => {
  const filled = fill(rowsOf(lines), 0, categoryId);
  expect(filled.map(({ label, text, unit }) => [label, text, unit].join("|"))).toEqual(expected);
});

test.each(["|80", "|1m20", "|5' 10\"", "|74-140", "|32x34|EU", "|80x28|text", "|-5x3"])(
  "%s offers no Fill rows",
  (line) => expect(fillsFrom({ rows: [] }, rowsOf([line])[0], ".")).toEqual([]),
);

test("two sides with too few empty rows are offered as depth and as height", () => {
  const rows = rowsOf(["Width|76x198"]);
  const labels = fillsFrom({ rows }, rows[0], ".").map(({ sides }) =>
    sides.map(({ label }) => label).join(),
  );
  expect(labels).toEqual(["Width,Depth", "Width,Height"]);
});

test("Fill rows places every side once, changes no value and never passes 30 rows", () => {
  const line = fc
    .tuple(
      fc.constantFrom("Width", "Depth", "Height", "Length", "Inner width", ""),
      fc.constantFrom("", "7"),
      fc.constantFrom("cm", "in", "EU", "text"),
    )
    .map((parts) => parts.join("|"));
  fc.assert(
    fc.property(fc.array(line, { maxLength: 29, size: "max" }), (lines) => {
      const rows = rowsOf(["Width|81x29x203 cm", ...lines]);
      const filled = fill(rows, 0);
      if (!filled) return expect(rows.length).toBeGreaterThan(28);
      const kept = (all) => all.filter(({ text }) => text === "7");
      const added = filled
        .filter(({ text }) => text.length > 1)
        .map(({ text, unit }) => text + unit);
      expect([kept(filled), added.sort()]).toEqual([kept(rows), ["203cm", "29cm", "81cm"]]);
      expect(filled.length).toBeLessThanOrEqual(30);
    }),
    { seed: 12, numRuns: 150 },
  );
});

test.each([
  [70, "in", "ft", 5.83],
  [22.25, "in", "cm", 56.52],
  [1234, "mm", "m", 1.234],
  [0.1, "mm", "ft", null],
  [101, "m", "mm", null],
  [42, "EU", "US", null],
])("%d %s in %s is offered as %s", (value, unit, to, expected) =>
  expect(convertedNumber({ value, unit }, to)).toBe(expected),
);

test("an offered number is within half its last place of the true length", () => {
  const unit = fc.constantFrom(...Object.keys(LENGTH_UNITS));
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 1e6 }), unit, unit, (hundredths, from, to) => {
      const converted = convertedNumber({ value: hundredths / 100, unit: from }, to);
      fc.pre(converted !== null);
      const exact = (hundredths * LENGTH_UNITS[from]) / LENGTH_UNITS[to] / 100;
      expect(Math.abs(converted - exact)).toBeLessThan(0.00501);
    }),
    { seed: 13 },
  );
});

test.each([
  [" 9.5 W ", "US", "US 9.5 W"],
  ["uk 8 wide", "US", "uk 8 wide"],
  ["34C", "size", "34C"],
  ["25-26", "cm", "25-26 cm"],
  ["25-26 mm", "cm", "25-26 mm"],
  ["9.5 cm", "EU", "9.5 cm"],
  ["9 M", "US", "US 9 M"],
  ["23 kg", "cm", "23 kg"],
])("%s on a %s row is kept as %s", (text, unit, expected) =>
  expect(keptAsText({ text, unit })).toBe(expected),
);
