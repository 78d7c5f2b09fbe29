// What a record remembers for merging. Both parts only ever grow later, so two states join in any order.
import { v5 } from "uuid";
import { nullIfEmpty } from "@/rules/item/shape";

/**
 * @typedef {object} MergeState Null while there is nothing to remember.
 * @property {Record<string, string>} [dates] By part, when it last changed.
 * @property {Record<string, string>} [removed] By id, the date of the version that was removed or replaced.
 */

const NAMESPACE = "6f1c3f0e-5b8a-4c57-9d3e-2a7b1e64c9d0";
const ID_LENGTH = 13;
const A_SECOND = 1000;

/** Stands for a text, and does not give it away. */
export const idOfText = (text) => v5(new TextEncoder().encode(text), NAMESPACE).slice(0, ID_LENGTH);

/** An id that is the same wherever it is made from these. */
export const idFrom = (...ids) => v5(ids.join(), NAMESPACE);

// Dates are ISO text, which sorts as it reads. The empty one comes before all.
export const latest = (...dates) => dates.reduce((a, b) => (b > a ? b : a), "");

export const plus = (date, milliseconds) => new Date(Date.parse(date) + milliseconds).toISOString();

/** The date for a change: `now`, unless the clock is behind one of the dates that it follows. */
export function dateAfter(now, ...dates) {
  const last = latest(...dates);
  return now > last ? now : plus(last, A_SECOND);
}

export const dateIn = (record, part) => record?.mergeState?.dates?.[part] ?? "";
export const removedIn = (record, id) => record?.mergeState?.removed?.[id] ?? "";

/** Leaves out what is empty, and is spelled alike on every phone. */
export function stateOf(dates, removed) {
  const given = (all) =>
    nullIfEmpty(
      Object.fromEntries(
        Object.entries(all ?? {})
          .filter(([, date]) => date)
          .sort(),
      ),
    ) ?? undefined;
  return nullIfEmpty({ dates: given(dates), removed: given(removed) });
}

/** The latest of each date in the records' `"dates"` or `"removed"`. */
export function joined(records, key) {
  const all = {};
  for (const record of records) {
    for (const [id, date] of Object.entries(record?.mergeState?.[key] ?? {}))
      all[id] = latest(all[id], date);
  }
  return all;
}

/** The side with the greatest `rankOf(side)`, a list that is compared from its start. The first of equals. */
export function winnerOf(sides, rankOf) {
  return sides.reduce((best, side) => {
    const [ours, theirs] = [rankOf(best), rankOf(side)];
    const at = ours.findIndex((part, index) => part !== theirs[index]);
    return at >= 0 && theirs[at] > ours[at] ? side : best;
  });
}

/** What settles a tie between two contents, the same on every phone. The fuller one wins. */
export function byContent(content) {
  const text = JSON.stringify(content);
  return [text.length, text];
}

/** The date of an item's parts that have none of their own. */
export const sinceOf = (item) => dateIn(item, "since") || item.updatedAt;
