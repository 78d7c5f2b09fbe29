import { ROOM_CATEGORY_ID } from "@/constants/categories";
import { AXES } from "@/constants/marks";
import { axesOf, uncountedRows, unsureRows } from "@/rules/fit/marks";
import { exactLength, isLength } from "@/rules/lengths";
import { sideMentioned } from "@/rules/reading/phrases";
import { tokensOf } from "@/rules/reading/tokens";

/**
 * @typedef {{ axis: string, length: bigint, row: object }} Limit
 * @typedef {object} Opening A marked item, ready to be checked against many sizes.
 * @property {object} item
 * @property {boolean} isDoorway
 * @property {boolean} isRoom
 * @property {boolean} isUnsure One of its rows has yet to be asked about.
 * @property {{ width?: Limit, depth?: Limit, height?: Limit }} limits The smallest row on each axis.
 */

const limitOf = (row, axis) => ({ axis, row, length: exactLength(row.value, row.unit) });

/** @returns {Opening} */
export function openingOf(item) {
  const limits = {};
  for (const row of item.measurements) {
    if (!isLength(row) || !axesOf(item.fitAs).includes(row.axis)) continue;
    const limit = limitOf(row, row.axis);
    if (!(limits[row.axis]?.length <= limit.length)) limits[row.axis] = limit;
  }
  const isDoorway = item.fitAs === "doorway";
  const isUnsure = unsureRows(item).length > 0;
  return { item, isDoorway, isRoom: item.categoryId === ROOM_CATEGORY_ID, isUnsure, limits };
}

/** For each row that does not count, the limits that it could be. They are only ever mentioned. */
export const leftOutOf = ({ item }) =>
  uncountedRows(item).map((row) => {
    const [axes, mentioned] = [axesOf(item.fitAs), sideMentioned(tokensOf(row.label))];
    return axes
      .filter((axis) => axis === mentioned || !AXES.includes(mentioned))
      .map((axis) => limitOf(row, axis));
  });
