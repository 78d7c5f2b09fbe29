// A place's radius is whole metres, and is typed and shown in metres or feet.
import { DEFAULT_RADIUS } from "@/constants/limits";
import { tokensOf } from "@/rules/reading/tokens";
import { roundedIn } from "@/rules/units/lengths";

export const RADIUS_UNIT = { metric: "m", imperial: "ft" };

const metersIn = (number, unit) => roundedIn({ value: number, unit }, "m", 0);

/** In feet, the roundest number that is these metres, so that a typed 1000 comes back as 1000. */
export function showRadius(meters, unit) {
  const exact = roundedIn({ value: meters, unit: "m" }, unit);
  const roundest = [5, 1].map((step) => Math.round(exact / step) * step);
  return String(roundest.find((number) => metersIn(number, unit) === meters));
}

/** Whole metres, or 0 if unreadable. A radius is at least 50, so "1,000" has only one reading. */
export function readRadius(typed, fieldUnit) {
  const text = tokensOf(typed)
    .map((token) => token.text)
    .join(" ");
  if (text === "") return DEFAULT_RADIUS;
  const [, digits = "", unit = fieldUnit] =
    /^(\d[., ]\d{3}|1\d[., ]\d{3}|\d{1,5})(?: (m|ft))?$/.exec(text) ?? [];
  return metersIn(Number(digits.replace(/\D/, "")), unit);
}
