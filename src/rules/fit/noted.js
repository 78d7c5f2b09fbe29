// A note such as "97 at the skirting" never counts in a verdict, so it is shown where it could change one.
import { LENGTH_UNITS } from "@/constants/units";
import { readTerm, termAt } from "@/rules/reading/terms";
import { tokensOf } from "@/rules/reading/tokens";
import { exactLength } from "@/rules/units/lengths";

function termsIn(line) {
  const [tokens, terms] = [tokensOf(line), []];
  for (let at = 0; at < tokens.length;) {
    const term = termAt(tokens, at);
    if (term && tokens[term.end]?.type !== "amount") terms.push(term);
    at = term?.end ?? at + 1;
  }
  return terms;
}

// Below three quarters of a side's limit, a number is about something else, such as a socket's height.
const narrows = (term, { limit, length }) =>
  readTerm(term, limit.row.unit, ".").readings?.some(({ value, unit }) => {
    const noted = unit in LENGTH_UNITS && exactLength(value, unit);
    return noted && noted < length && noted * 4n >= limit.whole * 3n;
  });

/** The first line or sentence of some notes with a length that is near one of the compared `sides`' limits, and too small for the product. */
export const narrowerLineIn = (notes, sides) =>
  notes
    ?.split(/\n|。|\. (?=\p{Lu})/u)
    .find((line) => termsIn(line).some((term) => sides.some((side) => narrows(term, side))))
    ?.trim();
