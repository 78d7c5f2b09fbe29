import * as fc from "fast-check";
import { AXES } from "@/constants/marks";
import { draftOfItem } from "@/rules/editor/draft";
import { readDraft } from "@/rules/editor/readDraft";
import { blankRow } from "@/rules/editor/rows";
import { unsureRows, withAxes, withRowsMarked } from "@/rules/fit/marks";
import { openingOf } from "@/rules/fit/opening";
import { judge, sizeOf } from "@/rules/fit/verdict";
import { openImport, readImport } from "@/rules/import/readImport";
import { readShopLabel } from "@/rules/labels/readLabel";
import { exactLength } from "@/rules/units/lengths";
import { readTypedValue } from "@/rules/reading/typedValue";
import { csvHeader, csvLines } from "@/rules/send/csv";

test("every length of a label is a side, is asked about, or is shown as not used", () => {
  const numbers = fc.uniqueArray(fc.integer({ min: 11, max: 299 }), { minLength: 1, maxLength: 5 });
  const before = fc.constantFrom(
    "",
    "",
    "W ",
    "Depth: ",
    "H",
    "Hoogte ",
    "seat height ",
    "with legs ",
    "マチ",
    "max ",
    "(",
    "cable ",
  );
  const after = fc.constantFrom(" cm", " cm", "cm high", " cm)", " cm open", " cm (T)");
  const glue = fc.constantFrom(" x ", "×", ", ", " ", "\n", " by ", " + ", " / ");
  const parts = fc.array(fc.tuple(glue, before, after), { minLength: 5, maxLength: 5 });
  const seen = new Set();
  fc.assert(
    fc.property(numbers, parts, (lengths, words) => {
      const text = lengths
        .map((number, at) => (at ? words[at][0] : "") + words[at][1] + number + words[at][2])
        .join("");
      const read = readShopLabel(text, "cm", ".");
      seen.add(read.problem ?? (read.notUsed.length > 0 ? "notUsed" : "used"));
      for (const label of read.readings ?? (read.problem ? [] : [read])) {
        const sides = AXES.flatMap((axis) => label[axis] ?? []);
        const shown = label.notUsed.join(" ").match(/\d+/g)?.map(Number) ?? [];
        // A part of a sum is below its side, and an alternative lies within its range.
        const isInSide = (number) =>
          sides.some(
            ({ least, greatest }) => number <= greatest && (number >= least || text.includes("+")),
          );
        expect([
          text,
          lengths.filter((number) => !shown.includes(number) && !isInSide(number)),
        ]).toEqual([text, []]);
      }
    }),
    { seed: 21, numRuns: 4000 },
  );
  expect([...seen]).toEqual(expect.arrayContaining(["used", "notUsed", "twoReadings"]));
});

test("a typed value, a label with one side and an imported cell agree", () => {
  const whole = fc.integer({ min: 1, max: 999 });
  const figure = fc.oneof(
    whole.map(String),
    fc
      .tuple(whole, fc.constantFrom(".5", ",25", " 1/2", "-3/4", "⅝", " 5/16"))
      .map((parts) => parts.join("")),
  );
  const unit = fc.constantFrom("cm", " cm", " mm", " m", '"', " in", " Zoll", "センチ", " ft");
  const single = fc.tuple(figure, unit).map((parts) => parts.join(""));
  const inches = fc.integer({ min: 0, max: 11 });
  const text = fc.oneof(
    single,
    fc
      .tuple(whole, fc.constantFrom("' ", " ft ", " ft, "), inches)
      .map((parts) => `${parts.join("")} in`),
    fc
      .tuple(fc.integer({ min: 1, max: 9 }), fc.integer({ min: 10, max: 99 }))
      .map((parts) => parts.join("m")),
    fc.tuple(whole, whole).map((parts) => `${parts.join("+")} cm`),
  );
  const exact = ({ value, unit: own }) => exactLength(value, own);
  fc.assert(
    fc.property(text, (typed) => {
      const label = readShopLabel(typed, "cm", ".");
      const cell = readImport(openImport(`Name\tWidth (cm)\nBox\t${typed}`)).items[0]
        .measurements[0];
      const line = readImport(openImport(`Box: ${typed}`)).items[0].measurements[0];
      const lengths = [{ value: label.width.greatest, unit: label.unit }, cell, line].map(exact);
      expect([typed, ...lengths].join()).toBe(
        [typed, ...Array(3).fill(exact(readTypedValue(typed, "cm", ".")))].join(),
      );
    }),
    { seed: 22, numRuns: 600 },
  );
});

test("no sequence of edits to a marked item gives Fits while a length row is undecided", () => {
  const label = fc.constantFrom(
    "Width",
    "Depth",
    "Height",
    "At skirting",
    "Socket height",
    "Length",
  );
  const place = fc.nat(5);
  const edit = fc.oneof(
    fc.record({ add: label, value: fc.constantFrom(79, 300) }),
    fc.record({ rename: label, place }),
    fc.record({ unit: fc.constantFrom("cm", "EU", "text"), place }),
    fc.record({ remove: fc.constant(true), place }),
  );
  // Each save is some edits, and then an answer for the rows that are asked about, or none.
  const saves = fc.array(
    fc.tuple(fc.array(edit, { maxLength: 3 }), fc.constantFrom(...AXES, null, undefined)),
    { maxLength: 6 },
  );
  const size = sizeOf(readShopLabel("80x80x80", "cm", "."));
  const seen = new Set();
  fc.assert(
    fc.property(saves, (steps) => {
      const measurements = ["Width", "Depth", "Height"].map((name) => ({
        id: name,
        label: name,
        value: 300,
        unit: "cm",
      }));
      let item = withRowsMarked({
        name: "Alcove",
        notes: "",
        fitAs: "space",
        photos: [],
        measurements,
      });
      // By row, the label under which the user last answered for it, and that answer.
      const answers = new Map();
      for (const [index, [edits, answer]] of steps.entries()) {
        let { rows } = draftOfItem(item, ".");
        for (const [at, { add, value, rename, unit, remove, place: chosen }] of edits.entries()) {
          const change = (row) =>
            remove ? [] : { ...row, label: rename ?? row.label, unit: unit ?? row.unit };
          if (add)
            rows = [...rows, { ...blankRow(`${index} ${at}`, "cm"), label: add, text: `${value}` }];
          else rows = rows.flatMap((row, number) => (number === chosen ? change(row) : row));
        }
        item = withRowsMarked(readDraft({ ...draftOfItem(item, "."), rows }, ".").content);
        for (const row of answer === undefined ? [] : unsureRows(item)) {
          answers.set(row.id, row.label);
          item = withAxes(item, { [row.id]: answer });
        }
        const { verdict } = judge(openingOf(item), size);
        seen.add(verdict);
        if (verdict !== "fits") continue;
        for (const row of item.measurements.filter(({ unit }) => unit === "cm")) {
          const named = AXES.find((axis) => axis === row.label.toLowerCase());
          expect(named ? row.axis : answers.get(row.id)).toBe(named ?? row.label);
        }
      }
    }),
    { seed: 23, numRuns: 1500 },
  );
  expect(seen).toEqual(new Set(["fits", "partly", "tooLarge"]));
});

test.each([".", ","])(
  "a text value never decides the decimal mark %s of the app's own CSV",
  (mark) => {
    const measurements = [
      { label: "Bore", value: 1.125, unit: "in" },
      { label: "Thread", value: mark === "." ? "M10x1,5" : "9.5 W", unit: "text" },
    ];
    const text =
      csvHeader(mark) +
      csvLines([{ name: "Tap", categoryName: "Other", notes: "", measurements }], 0, mark);
    expect(readImport(openImport(text)).items[0].measurements).toEqual(measurements);
  },
);

test("in any other table it does not either, and a huge cell is simply not read", () => {
  const read = (rows) => readImport(openImport(`Name;Size (in)\n${rows}`));
  expect(read("A;1.125\nB;M10x1,5").question.kind).toBe("mark");
  expect(read(`A;1${" 2 x".repeat(25000)}`).problems).toMatchObject([
    { line: 2, problem: "notNumber" },
  ]);
});
