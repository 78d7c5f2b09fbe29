// Which of a label's numbers make a size together.
import { AXES } from "@/constants/marks";
import { IMPERIAL_UNITS } from "@/constants/units";
import { isBracketed } from "@/rules/labels/asides";
import { hasUnknownName } from "@/rules/labels/sideNames";
import { isAmong } from "@/rules/reading/tokens";

/** The name of a side that has to be asked. */
export const UNKNOWN = "unknown";

const hasUnit = (spans) => spans.some(({ unit }) => unit);
const asUnknown = (span) => (span.name ? span : { ...span, name: UNKNOWN });

// 80 cm (31 1/2") x 28 cm (11") gives each side twice.
const restates = (span, previous) =>
  previous?.unit &&
  span.unit &&
  IMPERIAL_UNITS.includes(span.unit) !== IMPERIAL_UNITS.includes(previous.unit) &&
  span.before.length === 1 &&
  isAmong(span.before[0], "(/");

function chainsOf(spans) {
  const chains = [];
  for (let index = 0; index < spans.length; index++) {
    const [span, chain] = [spans[index], chains[chains.length - 1]];
    if (span.isAmount || span.isAside || span.name === "part") continue;
    if (chain && span.isJoined) chain.push(span);
    else if (
      !restates(span, spans[index - 1]) ||
      (chain?.length > 1 && span.joinsNext && !isBracketed(span))
    ) {
      chains.push([span]);
    }
  }
  // In "Hoogte 202 x breedte 80" the order says nothing.
  return chains.map((chain) =>
    chain.some((span) => span.hasUnknownName) ? chain.map(asUnknown) : chain,
  );
}

// Sides one by one. A length under a word that the app does not know may be one of those still missing.
function sizesOfSingles(singles, spans) {
  const named = singles.filter(({ name }) => name);
  const others = singles.filter((span) => !span.name && span.unit);
  const strangers = others.filter(hasUnknownName);
  const missing = AXES.length - new Set(named.map(({ name }) => name)).size;
  if (named.length > 0) {
    const mayBeSides = strangers.length > 0 && strangers.length <= missing;
    return mayBeSides ? [[...named, ...strangers.map(asUnknown)], named] : [named];
  }
  if (singles.slice(1).some(({ before }) => before.every((token) => isAmong(token, ",;"))))
    return null;
  if (strangers.length > 1 && strangers.length === others.length) return [strangers.map(asUnknown)];
  // With no x, name or unit, a number is a size only if it is all that was typed.
  const isAll = (span) =>
    [...span.before, ...span.after].every((token) => !token.isWord || token.text === "x");
  return (spans.length === 1 && singles.every(isAll) ? singles : others).map((span) => [span]);
}

/** The sizes that a label may be giving, each a list of sides. Null if nothing tells how its numbers belong together. */
export function groupSizes(spans) {
  const chains = chainsOf(spans);
  const joined = chains.filter((chain) => chain.length > 1);
  if (chains.length === 1 && joined.length === 1) return joined;
  const singles = chains.filter((chain) => chain.length === 1).flat();
  // The 4x4 of "Shelf 4x4, 147x39x147 cm" counts compartments.
  const isCount = (chain) =>
    !hasUnit(chain) && joined.some((other) => hasUnit(other) && other.length >= chain.length);
  const sizes = joined.filter((chain) => !isCount(chain));
  if (sizes.length === 0) return sizesOfSingles(singles, spans);
  // Sides that are named one by one are a size of their own, beside a package's or a part's.
  const named = singles.filter(({ name }) => name);
  const count = new Set(named.map(({ name }) => name)).size;
  const isApart = (chain) => count > 2 || (count > 1 && chain.every(({ name }) => !name));
  const inOrder = (sides) => sides.sort((a, b) => a.tokens[0].at - b.tokens[0].at);
  return [
    ...(sizes.some(isApart) ? [named] : []),
    ...sizes.map((chain) => (isApart(chain) ? chain : inOrder([...chain, ...named]))),
  ];
}
