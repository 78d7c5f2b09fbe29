import { IMPERIAL_UNITS, LENGTH_UNITS } from "@/constants/units";
import { plainDecimal } from "@/rules/units/numbers";

// More decimals than a stored number has, down to far below the size of an atom.
const DECIMALS = 30;

/** A length as a whole number of tiny steps, so that 24 in and 60.96 cm compare as equal. */
export function exactLength(value, unit) {
  const [whole, decimals = ""] = plainDecimal(value).split(".");
  const digits = whole + decimals.slice(0, DECIMALS).padEnd(DECIMALS, "0");
  return BigInt(digits) * BigInt(LENGTH_UNITS[unit]);
}

/** An exact length as a number in `unit`. */
export const lengthIn = (length, unit) =>
  Number(`${length / BigInt(LENGTH_UNITS[unit])}e-${DECIMALS}`);

// Half up: in floating point, 22.5 in rounds to 57.1 cm. By default to a millimetre or finer, or as a tape is read.
function rounded(length, unit, decimals = unit === "m" ? 3 : 2) {
  const step = exactLength(Number(`1e-${decimals}`), unit);
  return Number(`${(length + step / 2n) / step}e-${decimals}`);
}

/** A measurement's number in another unit. */
export const roundedIn = ({ value, unit }, toUnit, decimals) =>
  rounded(exactLength(value, unit), toUnit, decimals);

/** The sum of some lengths as a number in `unit`: exact, or rounded where it has no end. */
export function totalIn(parts, unit) {
  if (parts.length === 1 && parts[0].unit === unit) return parts[0].value;
  const total = parts.reduce((sum, part) => sum + exactLength(part.value, part.unit), 0n);
  const hasEnd = total % BigInt(LENGTH_UNITS[unit]) === 0n;
  return hasEnd ? lengthIn(total, unit) : rounded(total, unit);
}

/** A unit in which each of some units' lengths has an exact number. */
export function sharedUnit(units) {
  if (units.every((unit) => unit === units[0])) return units[0];
  return units.every((unit) => IMPERIAL_UNITS.includes(unit)) ? "in" : "cm";
}

/** A spare length rounded down, or a shortfall (below 0) rounded up: to a tenth, or in inches to a 16th. */
export function cautiousAmount(spare, unit) {
  const steps = unit === "in" ? 16 : 10;
  const step = exactLength(1 / steps, unit);
  return Number(spare < 0n ? (step - spare - 1n) / step : spare / step) / steps;
}

export const isLength = ({ unit }) => unit in LENGTH_UNITS;
