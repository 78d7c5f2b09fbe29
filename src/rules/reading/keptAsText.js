import { LENGTH_UNITS, SIZE_UNITS } from "@/constants/units";
import { tokensOf } from "@/rules/reading/tokens";

/** What a refused value becomes as text. It keeps the row's scale or unit, unless it names its own. */
export function keptAsText({ text, unit }) {
  const [kept, tokens] = [text.trim(), tokensOf(text)];
  if (SIZE_UNITS.includes(unit) && unit !== "size") {
    const namesOwn = tokens.some(
      ({ type, meaning }) => type === "scale" || (type === "unit" && meaning !== "m"),
    );
    return namesOwn ? kept : `${unit} ${kept}`;
  }
  // "34C" and "23 kg" are no lengths at all.
  const isBare = tokens.every(
    ({ type, isWord }) => type === "joiner" || (!isWord && type !== "unit" && type !== "amount"),
  );
  return unit in LENGTH_UNITS && isBare ? `${kept} ${unit}` : kept;
}
