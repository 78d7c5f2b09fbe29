import { lengthIn } from "@/rules/lengths";

/**
 * @typedef {{ across: number, up: number }} Box In the label's unit.
 * @typedef {{ name: "front" | "above", rows: object[], opening: Box, product: Box }} Projection
 */

const UPWARD_AXIS = { front: "height", above: "depth" };

/** @returns {Projection[]} The views for which both sides of the opening and the product are known. */
export function projectionsOf({ opening, stance, size }, label) {
  const boxOf = ([across, up]) => ({
    across: lengthIn(across, label.unit),
    up: lengthIn(up, label.unit),
  });
  return Object.entries(UPWARD_AXIS).flatMap(([name, upward]) => {
    const limits = ["width", upward].map((axis) => opening.limits[axis]);
    const sides = ["width", upward].map((axis) => size[stance[axis]]);
    if (![...limits, ...sides].every(Boolean)) return [];
    const rows = limits.map(({ row }) => row);
    return {
      name,
      rows,
      opening: boxOf(limits.map(({ length }) => length)),
      product: boxOf(sides),
    };
  });
}

/** The box that holds every view, so that all are drawn to one scale. */
export function extentOf(projections) {
  const boxes = projections.flatMap(({ opening, product }) => [opening, product]);
  const most = (side) => Math.max(...boxes.map((box) => box[side]));
  return { across: most("across"), up: most("up") };
}
