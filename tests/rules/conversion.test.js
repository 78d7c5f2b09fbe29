import { measurementText, showMeasurement } from "@/rules/units/conversion";
import { cases } from "../cases/conversions.json";

test.each(cases)(
  "$value $unit, $view, shows $shows",
  ({ view, shows, secondLine = null, ...measurement }) => {
    const { number, unit, tape } = showMeasurement(
      measurement,
      view.replace("as entered", "asEntered"),
      ".",
    );
    expect([`${number} ${unit}`, tape]).toEqual([shows, secondLine]);
  },
);

test("the phone's decimal mark is used on both lines", () => {
  expect(showMeasurement({ value: 4.2, unit: "m" }, "imperial", ",")).toEqual({
    number: "165,4",
    unit: "in",
    tape: "13 ft 9,4 in",
  });
});

test.each([
  [0.625, "0.625 in"],
  [31, null],
  [1 / 128, null],
])("%f in has beneath it %s", (value, tape) => {
  expect(showMeasurement({ value, unit: "in" }, "imperial", ".").tape).toBe(tape);
});

test("every quarter inch converts as exact arithmetic says", () => {
  for (let quarters = 1; quarters < 4000; quarters++) {
    const tenths = Math.floor((quarters * 635 + 50) / 100);
    const { number } = showMeasurement({ value: quarters / 4, unit: "in" }, "metric", ".");
    expect(Number(number)).toBe(tenths / 10);
  }
});

test.each([
  [60.5, "5 ft 1/2 in"],
  [60, "5 ft 0 in"],
  [70.1, "5 ft 10.1 in"],
  [59.5, "59.5 in"],
])("%f in has the second line %s", (value, tape) => {
  expect(showMeasurement({ value, unit: "in" }, "asEntered", ".").tape).toBe(tape);
});

test.each([
  [30.375, "in", "asEntered", "30 3/8 in"],
  [30.375, "in", "metric", "77.2 cm"],
  [31.25, "in", "asEntered", "31 1/4 in"],
  [0.125, "cm", "imperial", "<0.1 in"],
  [54, "size", "asEntered", "54"],
  ["1.50 m", "text", "imperial", "1.50 m"],
])("in one line, %j %s, %s, is %s", (value, unit, view, text) => {
  expect(measurementText({ value, unit }, view, ".")).toBe(text);
});
