// A row's present and earlier values, as one list.
import { LIMITS } from "@/constants/limits";
import { convertedNumber } from "@/rules/editor/unitChange";
import { dateAfter, dateIn, idOfText, latest, plus, stateOf } from "@/rules/merge/state";

/**
 * @typedef {object} Value
 * @property {number | string} value
 * @property {string} unit
 * @property {string} measuredAt
 * @property {string} rank Its place in time: when it was entered, and after the one that it replaced whatever the clocks said.
 * @property {boolean} [isEdit] It took another's place.
 * @property {boolean} [isUndated] Its date is only its item's.
 */

export const valueKey = ({ value, unit }) => `${value} ${unit}`;

export const idOfValue = (value) => idOfText(valueKey(value));

/** Whether a value stays, given the date for which its id was removed, if it was. It must have been entered again since. */
export const valueOutlasts = (date, { isEdit, rank }) => !date || (isEdit && rank > date);

function inRisingRank(values) {
  let last = "";
  const risen = [...values].reverse().map((each) => {
    last = each.rank > last ? each.rank : plus(last, 1);
    return { ...each, rank: last };
  });
  return risen.reverse();
}

/** @returns {Value[]} Newest first. */
export function valuesOf(row, item) {
  const all = [row, ...(row.earlier ?? [])];
  return inRisingRank(
    all.map(({ value, unit, measuredAt }, at) => ({
      value,
      unit,
      measuredAt: measuredAt ?? item.updatedAt,
      rank: dateIn(row, valueKey({ value, unit })) || (measuredAt ?? item.updatedAt),
      isEdit: at < all.length - 1 || Boolean(row.mergeState?.removed),
      isUndated: !measuredAt,
    })),
  );
}

/** A row with these values, newest first, of which it keeps as many as it may. `dates` are its label's and its axis's. */
export function withValues(row, values, { label, axis }, removed) {
  const kept = inRisingRank(values.slice(0, LIMITS.earlierValues + 1));
  const [present, ...earlier] = kept.map(({ value, unit, measuredAt }) => ({
    value,
    unit,
    measuredAt,
  }));
  const ranks = kept.map((each) => [valueKey(each), each.rank !== each.measuredAt && each.rank]);
  return {
    ...row,
    ...present,
    earlier: earlier.length > 0 ? earlier : null,
    mergeState: stateOf({ label, axis, ...Object.fromEntries(ranks) }, removed),
  };
}

/** The date of the last change to a row. */
export function versionOf(row, item) {
  const [{ rank, measuredAt }] = valuesOf(row, item);
  return latest(rank, measuredAt, dateIn(row, "label"));
}

/** A stored row's values and `removed` after it is saved with this value. A conversion is no new value. */
export function afterEntering({ value, unit }, before, item, now) {
  const [present, ...earlier] = valuesOf(before, item);
  const removed = before.mergeState?.removed;
  if (present.value === value && present.unit === unit)
    return { values: [present, ...earlier], removed };
  const others = earlier.filter((each) => valueKey(each) !== valueKey({ value, unit }));
  if (convertedNumber(present, unit) === value) {
    // Just after, so that any value that another phone enters is later.
    const converted = { ...present, value, unit, rank: plus(present.rank, 1) };
    return {
      values: [converted, ...others],
      removed: { ...removed, [idOfValue(present)]: present.rank },
    };
  }
  const entered = { value, unit, measuredAt: now, rank: dateAfter(now, versionOf(before, item)) };
  return { values: [entered, present, ...others], removed };
}

/** Still right: the date alone is new. */
export function renewed(row, item, now) {
  const [present, ...earlier] = valuesOf(row, item);
  return withValues(
    row,
    [{ ...present, measuredAt: now }, ...earlier],
    row.mergeState?.dates ?? {},
    row.mergeState?.removed,
  );
}

export function withoutEarlier(row, item, unwanted) {
  const values = valuesOf(row, item);
  const gone = values.slice(1).find((each) => valueKey(each) === valueKey(unwanted));
  if (!gone) return row;
  const removed = { ...row.mergeState?.removed, [idOfValue(gone)]: gone.rank };
  return withValues(
    row,
    values.filter((each) => each !== gone),
    row.mergeState?.dates ?? {},
    removed,
  );
}
