import { foldText } from "@/rules/search/results";
import { isLength } from "@/rules/units/lengths";

const MOST_SUGGESTIONS = 3;

/** Each of `fields` (`{ label, unit }`, the likeliest first) once, ready to be searched. */
export function indexLabels(fields) {
  const known = new Map();
  for (const { label, unit } of fields) {
    const folded = foldText(label);
    if (!known.has(folded)) known.set(folded, { label, unit, folded });
  }
  return [...known.values()];
}

/** The known labels that no row has, and that start as `typed` does or have a word that does. */
export function suggestLabels(known, typed, rows) {
  const wanted = foldText(typed);
  const present = new Set(rows.map(({ label }) => foldText(label)));
  const free = known.filter(({ folded }) => !present.has(folded));
  return [
    ...new Set([
      ...free.filter(({ folded }) => folded.startsWith(wanted)),
      ...free.filter(({ folded }) => folded.includes(` ${wanted}`)),
    ]),
  ].slice(0, MOST_SUGGESTIONS);
}

/** An empty row takes a suggestion's kind of unit, but never the length unit of some other row. */
export function unitForSuggestion(row, suggestion, lengthUnit) {
  if (row.text.trim()) return row.unit;
  if (!isLength(suggestion)) return suggestion.unit;
  return isLength(row) ? row.unit : lengthUnit;
}
