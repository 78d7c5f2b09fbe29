import { LIMITS } from "@/constants/limits";
import { LENGTH_UNITS } from "@/constants/units";
import { roundedIn } from "@/rules/units/lengths";

/** A length's number in another unit, rounded half up. Null if there is none that a row could hold. */
export function convertedNumber({ value, unit }, toUnit) {
  if (unit === toUnit || !(unit in LENGTH_UNITS && toUnit in LENGTH_UNITS)) return null;
  const converted = roundedIn({ value, unit }, toUnit);
  return converted > 0 && converted <= LIMITS.value ? converted : null;
}
