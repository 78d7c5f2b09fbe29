import { AXES } from "@/constants/marks";
import { axesOf, markedAs, uncountedRows, unsureRows } from "@/rules/fit/marks";
import { groupKey } from "@/rules/groups/names";
import { sideMentioned } from "@/rules/reading/phrases";
import { tokensOf } from "@/rules/reading/tokens";
import { exactLength, isLength } from "@/rules/units/lengths";

/**
 * @typedef {object} Limit
 * @property {string} axis
 * @property {object} row
 * @property {bigint} whole The row's length.
 * @property {object} [free] What the space keeps free on this axis.
 * @property {bigint} length What that leaves.
 * @typedef {object} Opening A space or a doorway, ready to be checked against many sizes.
 * @property {object} item
 * @property {string} groupId
 * @property {boolean} isDoorway
 * @property {boolean} isUnsure One of its rows has yet to be asked about.
 * @property {{ width?: Limit, depth?: Limit, height?: Limit }} limits The smallest row on each axis.
 * @property {import("./wayIn").Doors} [doors] All the flat's, once it is in one.
 * @property {bigint} [ceiling] Likewise.
 */

function limitOf(row, axis, { keepFree }) {
  const [whole, free] = [exactLength(row.value, row.unit), keepFree?.[axis]];
  return {
    axis,
    row,
    whole,
    free,
    length: free ? whole - exactLength(free.value, free.unit) : whole,
  };
}

/** @returns {Opening} */
export function openingOf(item) {
  const limits = {};
  for (const row of item.measurements) {
    if (!isLength(row) || !axesOf(item.fitAs).includes(row.axis)) continue;
    const limit = limitOf(row, row.axis, item);
    if (!(limits[row.axis]?.length <= limit.length)) limits[row.axis] = limit;
  }
  const isDoorway = item.fitAs === "doorway";
  return {
    item,
    groupId: groupKey(item.group),
    isDoorway,
    isUnsure: unsureRows(item).length > 0,
    limits,
  };
}

/** The limits of an item in the Room category, whether or not it is marked. */
export const roomLimits = (item) =>
  openingOf(item.fitAs === "space" ? item : markedAs(item, "space")).limits;

/** For each row that does not count, the limits that it could be. They are only ever mentioned. */
export const leftOutOf = (item) =>
  uncountedRows(item).map((row) => {
    const mentioned = sideMentioned(tokensOf(row.label));
    return axesOf(item.fitAs)
      .filter((axis) => axis === mentioned || !AXES.includes(mentioned))
      .map((axis) => limitOf(row, axis, item));
  });
