import { t } from "@/constants/strings";
import {
  IMPERIAL_UNITS,
  LENGTH_UNITS,
  SYSTEM_UNIT,
  TAPE_DENOMINATORS,
  TEXT_UNIT,
} from "@/constants/units";
import { roundedIn } from "@/rules/units/lengths";
import { showNumber } from "@/rules/units/numbers";

export const VIEWS = ["asEntered", "metric", "imperial"];

const INCHES_IN_A_FOOT = 12;
const FEET_FROM = 5;

const denominatorOf = (inches) =>
  [1, ...TAPE_DENOMINATORS].find((each) => Number.isInteger(inches * each));

function showFraction(inches) {
  const denominator = denominatorOf(inches);
  const whole = Math.floor(inches);
  if (denominator === 1) return String(whole);
  return `${whole ? `${whole} ` : ""}${(inches - whole) * denominator}/${denominator}`;
}

/** Inches such as "79.5" as feet with inches, or null if under five feet. Exact, on the digits. */
function feetWithInches(shown) {
  const [whole] = /^(?:\d+(?![\d/]))?/.exec(shown);
  const feet = Math.floor(whole / INCHES_IN_A_FOOT);
  if (feet < FEET_FROM) return null;
  const rest = `${whole % INCHES_IN_A_FOOT}${shown.slice(whole.length)}`.replace(/^0 /, "");
  return `${feet} ft ${rest} in`;
}

/** A number as people read it and as a value field takes it: in inches, as a tape shows it. */
export const showValue = ({ value, unit }, mark) =>
  unit === "in" && denominatorOf(value) ? showFraction(value) : showNumber(value, mark);

function secondLineOf(inches, mark) {
  const decimal = denominatorOf(inches) > 1 ? `${showNumber(inches, mark)} in` : null;
  return feetWithInches(showValue({ value: inches, unit: "in" }, mark)) ?? decimal;
}

const isConverted = (unit, view) =>
  view !== "asEntered" &&
  unit in LENGTH_UNITS &&
  view !== (IMPERIAL_UNITS.includes(unit) ? "imperial" : "metric");

/**
 * A measurement as one of the VIEWS shows it: `{ number, unit, tape }`. `unit` is empty for text
 * and for a plain size, and `tape`, the second line, may be null.
 */
export function showMeasurement({ value, unit }, view, mark) {
  if (unit === TEXT_UNIT) return { number: value, unit: "", tape: null };
  if (!isConverted(unit, view)) {
    const tape = unit === "in" ? secondLineOf(value, mark) : null;
    return { number: showValue({ value, unit }, mark), unit: unit === "size" ? "" : unit, tape };
  }
  const converted = roundedIn({ value, unit }, SYSTEM_UNIT[view], 1);
  const number = (converted === 0 ? "<0.1" : converted.toFixed(1)).replace(".", mark);
  return {
    number,
    unit: SYSTEM_UNIT[view],
    tape: view === "imperial" ? feetWithInches(number) : null,
  };
}

const joined = (number, unit) => (unit ? `${number} ${unit}` : number);

/** A measurement where there is one line only, such as "93.5 cm" or "30 3/8 in". */
export function measurementText(measurement, view, mark) {
  const { number, unit } = showMeasurement(measurement, view, mark);
  return joined(number, unit);
}

/** A unit as a picker shows it. Two of them are words, and so are translated. */
export const unitSymbol = (unit) =>
  unit === "size" || unit === TEXT_UNIT ? t(`unitSymbols.${unit}`) : unit;

/** The same with its feet, such as "79 1/2 in (6 ft 7 1/2 in)". */
export function measurementTextWithFeet(measurement, view, mark) {
  const { number, unit, tape } = showMeasurement(measurement, view, mark);
  return joined(number, unit) + (tape?.includes("ft") ? ` (${tape})` : "");
}
