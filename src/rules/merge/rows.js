// Two sides' measurements, matched by id.
import { LIMITS } from "@/constants/limits";
import { UNSURE } from "@/constants/marks";
import { idOfValue, valueKey, valueOutlasts, valuesOf, withValues } from "@/rules/history/values";
import { idsOf } from "@/rules/item/shape";
import { mergedOrder } from "@/rules/merge/lists";
import { rowOutlasts } from "@/rules/merge/removals";
import { dateIn, joined, latest, sinceOf, winnerOf } from "@/rules/merge/state";
import { isLength } from "@/rules/units/lengths";

const earliest = (dates) => dates.reduce((a, b) => (b < a ? b : a));

// A value that replaced none ranks from when it is first known. So a side that only changed something else never renews it.
function sameValue(copies) {
  const [edits, dated] = [
    copies.filter(({ isEdit }) => isEdit),
    copies.filter(({ isUndated }) => !isUndated),
  ];
  const all = (some, key) => some.map((each) => each[key]);
  return {
    ...copies[0],
    rank: edits.length > 0 ? latest(...all(edits, "rank")) : earliest(all(copies, "rank")),
    measuredAt:
      dated.length > 0 ? latest(...all(dated, "measuredAt")) : earliest(all(copies, "measuredAt")),
    isUndated: dated.length === 0,
  };
}

function mergedValues(sides, removed) {
  const all = sides.flatMap(({ row, item }) => valuesOf(row, item));
  const hasRemovals = Object.keys(removed).length > 0;
  const left = hasRemovals
    ? all.filter((each) => valueOutlasts(removed[idOfValue(each)], each))
    : all;
  const byKey = new Map();
  for (const each of left.length > 0 ? left : all)
    byKey.set(valueKey(each), [...(byKey.get(valueKey(each)) ?? []), each]);
  const order = (each) => `${each.rank} ${valueKey(each)}`;
  return [...byKey.values()].map(sameValue).sort((a, b) => (order(a) < order(b) ? 1 : -1));
}

// An axis was decided for one label and one marking of its item, and says nothing of a later one.
function mergedAxis(sides, named, merged) {
  const holding = sides.filter(
    ({ row, item }) =>
      isLength(row) &&
      row.label === named.label &&
      item.fitAs === merged.fitAs &&
      dateIn(row, "label") === dateIn(named, "label") &&
      dateIn(item, "fitAs") === dateIn(merged, "fitAs"),
  );
  if (holding.length === 0) return {};
  const { row } = winnerOf(holding, (side) => [
    side.row.axis !== UNSURE,
    dateIn(side.row, "axis"),
    sinceOf(side.item),
    `${side.row.axis}`,
  ]);
  return { axis: row.axis, date: dateIn(row, "axis") };
}

function mergedRow(sides, merged) {
  const named = winnerOf(sides, ({ row, item }) => [
    dateIn(row, "label"),
    sinceOf(item),
    row.label,
  ]).row;
  const removed = joined(
    sides.map(({ row }) => row),
    "removed",
  );
  const values = mergedValues(sides, removed);
  const { axis, date } = mergedAxis(sides, named, merged);
  const row = withValues(
    { id: named.id, label: named.label, axis },
    values,
    { label: dateIn(named, "label"), axis: date },
    removed,
  );
  const isAsOldAsItem =
    values.length === 1 && values[0].isUndated && row.measuredAt === merged.updatedAt;
  return isAsOldAsItem ? { ...row, measuredAt: null } : row;
}

/** The `rows` for the `merged` item, and those that are `leftOut` for want of room. `removed` is both sides'. */
export function mergedRows(items, merged, removed) {
  const sidesOf = (id) =>
    items.flatMap((item) =>
      item.measurements.filter((row) => row.id === id).map((row) => ({ row, item })),
    );
  const stays = (id) => sidesOf(id).some(({ row, item }) => rowOutlasts(removed, row, item));
  const rows = mergedOrder(items, "rowOrder", ({ measurements }) => idsOf(measurements), stays).map(
    (id) => mergedRow(sidesOf(id), merged),
  );
  return { rows: rows.slice(0, LIMITS.rows), leftOut: rows.slice(LIMITS.rows) };
}
