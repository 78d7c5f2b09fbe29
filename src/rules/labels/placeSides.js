import { AXES } from "@/constants/marks";
import { LENGTH_UNITS } from "@/constants/units";
import { UNKNOWN } from "@/rules/labels/sizes";

const sizeOf = ({ greatest, unit }) => greatest * LENGTH_UNITS[unit];
const greatestFirst = (a, b) => sizeOf(b) - sizeOf(a);

// What each name means beside the others. In French both longueur and largeur are an L.
function axesNamed(side, sides) {
  const has = (name) => sides.some((each) => each.name === name);
  if (side.name === "diameter") return ["width", "depth"];
  if (side.name === "upright") return [has("height") ? "depth" : "height"];
  if (side.name === "width") return [has("length") ? "depth" : "width"];
  if (side.name !== "length") return [side.name];
  const [, shorter] = sides.filter(({ name }) => name === "length").sort(greatestFirst);
  return [side === shorter && !has("width") && !has("depth") ? "depth" : "width"];
}

const everyPlacing = (placed, [side, ...rest]) =>
  side
    ? AXES.filter((axis) => !placed[axis]).flatMap((axis) =>
        everyPlacing({ ...placed, [axis]: side }, rest),
      )
    : [placed];

/**
 * Puts sides on the axes by their names, and those without one in order. Gives every way to, which is
 * several where names are unknown, or else the problem's name.
 */
export function placeSides(given) {
  const unnamed = given.filter(({ name }) => !name);
  if (unnamed.length > AXES.length) return "tooManySides";
  if (unnamed.length === given.length)
    return [{ width: given[0], depth: given[1], height: given[2] }];
  // Beside a whole size, "height with legs 210" can only make its side greater.
  const isWhole = unnamed.length === AXES.length;
  const sides = isWhole
    ? [
        ...unnamed.map((side, at) => ({ ...side, name: AXES[at] })),
        ...given.filter(({ name }) => AXES.includes(name)),
      ]
    : given.filter(({ name }) => name && name !== UNKNOWN);
  const open = isWhole ? [] : given.filter(({ name }) => !name || name === UNKNOWN);
  if (new Set(sides.map(({ name }) => name)).size + open.length > AXES.length)
    return "tooManySides";
  const placed = {};
  // Of several heights, the greatest is the one that has to go in.
  for (const side of [...sides].sort(greatestFirst)) {
    for (const axis of axesNamed(side, sides)) {
      if (placed[axis] && placed[axis].name !== side.name) return "unclear";
      placed[axis] ??= side;
    }
  }
  const free = AXES.filter((axis) => !placed[axis]);
  if (open.length > free.length) return "tooManySides";
  if (open.some(({ name }) => name)) return everyPlacing(placed, open);
  open.forEach((side, at) => (placed[free[at]] = side));
  return [placed];
}
