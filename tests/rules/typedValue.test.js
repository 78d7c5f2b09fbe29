import * as fc from "fast-check";
import { UNITS } from "@/constants/units";
import { showNumber } from "@/rules/units/numbers";
import { readTypedValue } from "@/rules/reading/typedValue";
import { cases } from "../cases/typed-values.json";
import { readRadius, showRadius } from "@/rules/nearby/radius";

const PROBLEMS = {
  "not positive": "notPositive",
  "too large": "tooLarge",
  "not a number": "notNumber",
  "letter size": "letterSize",
  "not a single size": "notSingleSize",
  "not a tape fraction": "notTapeFraction",
  "more than one measurement": "severalValues",
  "too many inches": "tooManyInches",
};

const MORE_CASES = [
  { text: "148,5", row: "m", value: 148.5, offers: [148.5, "cm"] },
  { text: "1¹⁄₁₆", value: 1.0625 },
  { text: "3 - ¾", value: 3.75 },
  { text: "31\u00a01⁄2", value: 31.5 },
  { text: "\u200f۴۲\u200f", value: 42 },
  { text: "١٫٢٠٠", value: 1.2 },
  { text: "١٬٢٠٠", value: 1200 },
  { text: "1234,567", value: 1234.567 },
  { text: "８０㎝", value: 80, unit: "cm", row: "in" },
  { text: "2.4 metres", value: 2.4, unit: "m" },
  { text: "30''", value: 30, unit: "in" },
  { text: "5'", value: 5, unit: "ft" },
  { text: "5'-10.1\"", value: 70.1, unit: "in" },
  { text: "5′½", value: 60.5, unit: "in" },
  { text: "42 EU", value: 42, unit: "EU" },
  { text: "41⅓", value: 41.33, row: "EU" },
  { text: "1,200 mm", decimalMark: ".", asks: [1200, 1.2], unit: "mm" },
  { text: "125,500", decimalMark: ".", refused: "too large" },
  { text: "125,500", decimalMark: ",", value: 125.5 },
  { text: "1'200", asks: [1200, 1.2] },
  { text: "1'005", row: "in", refused: "too many inches" },
  { text: "5'10", asks: [5.1, [70, "in"]] },
  { text: "5' 10", value: 70, unit: "in" },
  { text: "5'10 in", value: 70, unit: "in" },
  { text: "93'25", value: 93.25 },
  { text: "93'5 cm", row: "in", value: 93.5, unit: "cm" },
  { text: "42'5", row: "EU", value: 42.5 },
  { text: "1m05", row: "m", value: 105, unit: "cm" },
  { text: "1 m 5 cm", row: "in", value: 105, unit: "cm" },
  { text: "2m 5", row: "m", asks: [205, 250], unit: "cm" },
  { text: "1 mètre 20,5", value: 120.5 },
  { text: "1メートル20センチ", value: 120 },
  { text: "1m 200cm", refused: "more than one measurement" },
  { text: "1m20", row: "EU", refused: "letter size" },
  { text: "5 Fuß 10 Zoll", value: 70, unit: "in" },
  { text: "5 pi 10 po", value: 70, unit: "in" },
  { text: "26.5センチ", row: "JP", value: 26.5 },
  { text: "26.5cm", row: "EU", asks: [[26.5, "cm"]] },
  { text: "EU 42", value: 42, unit: "EU" },
  { text: "3 in + 6 mm", row: "in", value: 3.24 },
  { text: "3 in + 6 mm", value: 8.22 },
  { text: "5' + 3 1/2", row: "in", value: 63.5 },
  { text: "60000+60000", refused: "too large" },
  { text: "40+2", row: "EU", refused: "not a single size" },
  { text: '3/16"', value: 0.1875, unit: "in" },
  { text: "3/16", refused: "not a tape fraction" },
  { text: "3/16 cm", row: "in", refused: "not a tape fraction" },
  { text: "2/4", refused: "not a tape fraction" },
  { text: "90､60", refused: "more than one measurement" },
  { text: "63〜74", refused: "more than one measurement" },
  { text: "5²", refused: "not a number" },
  { text: "1,20,000", refused: "not a number" },
  { text: "Infinity", refused: "not a number" },
  { text: "9".repeat(5000), refused: "not a number" },
  { text: "−5", refused: "not positive" },
  { text: "0/2", refused: "not positive" },
  { text: "1,234,567", refused: "too large" },
  { text: "1 234,5", refused: "more than one measurement" },
  { text: "90, 200", refused: "more than one measurement" },
  { text: "120 cm × 60 cm", refused: "more than one measurement" },
  { text: "5' 2 1/3", refused: "not a tape fraction" },
  { text: "38-40", refused: "not a single size", row: "EU" },
  { text: "9 1/4", refused: "not a single size", row: "US" },
];

const UNIT_CASES = Object.entries({
  mm: ["Millimeter", "millimètres", "milímetros", "ミリ", "㍉"],
  cm: ["Zentimeter", "centimètres", "centímetros", "センチメートル", "ｾﾝﾁ"],
  m: ["Meter", "mètres", "metros", "メートル"],
  in: ["inches", "pouces", "po", "pulgadas", "pulg.", "インチ"],
  ft: ["feet", "FUSS", "pieds", "pies", "フィート"],
}).flatMap(([unit, words]) => words.map((word) => ({ text: `2 ${word}`, value: 2, unit })));

describe.each([".", ","])("with %s as the phone's decimal mark", (mark) => {
  const applicable = [...cases, ...MORE_CASES, ...UNIT_CASES].filter(
    ({ decimalMark = mark }) => decimalMark === mark,
  );

  test.each(applicable.map((each) => [each.text.slice(0, 20), each]))("%s", (_, each) => {
    const { text, row = "cm", unit = row, value, asks, refused, offers } = each;
    let expected = { value, unit };
    if (asks) {
      const pairs = asks.map((reading) => [reading, unit].flat());
      const readings = pairs.map(([number, itsUnit]) => ({ value: number, unit: itsUnit }));
      expected = { problem: readings.length > 1 ? "twoReadings" : "lengthOnSize", readings };
    }
    if (offers) expected.offer = { value: offers[0], unit: offers[1] };
    if (refused) expected = { problem: PROBLEMS[refused] };
    expect(readTypedValue(text, row, mark)).toMatchObject(expected);
  });

  test("any stored value reads back unchanged", () => {
    const stored = fc.oneof(
      fc.double({ min: 0, minExcluded: true, max: 100000, noNaN: true }),
      fc.integer({ min: 1, max: 1e8 }).map((thousandths) => thousandths / 1000),
    );
    fc.assert(
      fc.property(stored, fc.constantFrom(...UNITS), (value, unit) => {
        expect(readTypedValue(showNumber(value, mark), unit, mark)).toMatchObject({ value, unit });
      }),
      { seed: 1, numRuns: 2000 },
    );
  });

  test("any typing gives a value in range or a problem", () => {
    const typing = fc.string({ unit: fc.constantFrom(..."0123456789.,/ -'\"½cmx"), maxLength: 9 });
    fc.assert(
      fc.property(typing, fc.constantFrom(...UNITS), (text, unit) => {
        const { value, problem } = readTypedValue(text, unit, mark);
        expect(problem ? value === undefined : value > 0 && value <= 100000).toBe(true);
      }),
      { seed: 2, numRuns: 3000 },
    );
  });
});

test.each([
  ["", 300],
  ["50", 50],
  ["1,000", 1000],
  ["1 500 m", 1500],
  ["３００", 300],
  ["1.5", 0],
  ["far", 0],
])("a radius typed as %j is %i", (typed, meters) => expect(readRadius(typed, "m")).toBe(meters));

test("a radius shown in feet reads back as the same metres, and a round number of feet stays round", () => {
  for (let meters = 50; meters <= 5000; meters += 7)
    expect(readRadius(showRadius(meters, "ft"), "ft")).toBe(meters);
  for (const feet of ["165", "500", "1000", "16400"])
    expect(showRadius(readRadius(feet, "ft"), "ft")).toBe(feet);
  expect(readRadius("300 m", "ft")).toBe(300);
});
