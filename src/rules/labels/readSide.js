import { LIMITS } from "@/constants/limits";
import { combinations, readTerm } from "@/rules/reading/terms";
import { sharedUnit, totalIn } from "@/rules/units/lengths";

// Copied from a web page, 31½ can lose its space.
const FLATTENED_FRACTION = /^\d+[1357]\/[248]$/;
const MARKED_THOUSANDS = /^[1-9]([.,])\d{3}$/;
const MOST_UNSURE = 2;

// A label has its shop's marks and not the phone's, so 1.200 mm is never simply 1.2 mm.
function markFor({ digits }, unit, decimalMark) {
  const mark = digits.length === 5 && /^[cm]m$/.test(unit) && MARKED_THOUSANDS.exec(digits)?.[1];
  return mark ? (mark === "." ? "," : ".") : decimalMark;
}

function problemOf({ isBroken, before, values, slashes, isJoined }) {
  if (isBroken) return "brokenNumber";
  if (before[before.length - 1]?.text === "-" && (isJoined || before.length === 1))
    return "notPositive";
  const isFlattened =
    slashes.length > 0 && FLATTENED_FRACTION.test(values.map(([{ digits }]) => digits).join("/"));
  return isFlattened ? "notTapeFraction" : null;
}

/**
 * What one span may mean, in `unit` where it has none of its own.
 * @returns {{ problem: string } | { ways: { least: number, greatest: number, unit: string }[] }}
 */
export function readSide(span, unit, decimalMark) {
  const problem = problemOf(span);
  if (problem) return { problem };
  const { values } = span;
  const terms = values.length === 1 ? values[0] : values.flat();
  const read = terms.map((term) =>
    readTerm(term, span.unit ?? unit, markFor(term, term.unit ?? span.unit ?? unit, decimalMark)),
  );
  const refused = read.find((each) => each.problem);
  if (refused) return refused;
  if (read.length === 1) {
    return {
      ways: read[0].readings.map(({ value, unit: own }) => ({
        least: value,
        greatest: value,
        unit: own,
      })),
    };
  }
  const lists = read.map(({ readings }) => readings);
  if (lists.filter(({ length }) => length > 1).length > MOST_UNSURE) return { problem: "unclear" };
  const ways = combinations(lists).map((parts) => {
    const shared = sharedUnit(parts.map((part) => part.unit));
    const totals = values.map((sum) => totalIn(parts.splice(0, sum.length), shared));
    return { least: Math.min(...totals), greatest: Math.max(...totals), unit: shared };
  });
  return ways.some(({ greatest }) => greatest > LIMITS.value) ? { problem: "tooLarge" } : { ways };
}
