import { isTight } from "@/rules/fit/verdict";
import { lengthIn } from "@/rules/units/lengths";

/**
 * @typedef {{ across: number, up: number }} Box In points.
 * @typedef {object} Projection
 * @property {"front" | "above"} name
 * @property {object[]} rows The opening's two.
 * @property {object[]} sides The product's two, as measurements.
 * @property {Box} opening
 * @property {Box} limit The opening without what it keeps free.
 * @property {Box} product
 */

const UPWARD_AXIS = { front: "height", above: "depth" };
// To scale, a centimetre of a wardrobe is less than a line. So a miss is drawn at least this large, and room to spare too.
const LEAST = { miss: 6, spare: 2 };

/** @returns {Projection[]} The views for which both sides of the opening and the product are known, to one scale within `stage`. */
export function projectionsOf({ opening, stance, size }, unit, stage) {
  const views = Object.entries(UPWARD_AXIS)
    .map(([name, upward]) => ({
      name,
      pairs: ["width", upward].map((axis) => ({
        limit: opening.limits[axis],
        side: size[stance[axis]],
      })),
    }))
    .filter(({ pairs }) => pairs.every(({ limit, side }) => limit && side));
  const numberOf = (length) => (length > 0n ? lengthIn(length, unit) : 0);
  const scaleOf = ({ limit, side }, at) =>
    [stage.across, stage.up][at] / Math.max(numberOf(limit.whole), numberOf(side));
  const scale = Math.min(...views.flatMap(({ pairs }) => pairs.map(scaleOf)));
  const drawn = (length) => numberOf(length) * scale;
  // Across, the difference is shared between the two sides.
  function drawnSide({ limit, side }, at) {
    const ends = at === 0 ? 2 : 1;
    if (side > limit.length) return Math.max(drawn(side), drawn(limit.length) + LEAST.miss * ends);
    const spare = isTight(limit.length - side) ? 0 : LEAST.spare * ends;
    return Math.max(Math.min(drawn(side), drawn(limit.length) - spare), 1);
  }
  return views.map(({ name, pairs }) => {
    const boxOf = (measure) => ({ across: measure(pairs[0], 0), up: measure(pairs[1], 1) });
    return {
      name,
      rows: pairs.map(({ limit }) => limit.row),
      sides: pairs.map(({ side }) => ({ value: numberOf(side), unit })),
      opening: boxOf(({ limit }) => drawn(limit.whole)),
      limit: boxOf(({ limit }) => drawn(limit.length)),
      product: boxOf(drawnSide),
    };
  });
}
