// A row or a photo that is removed leaves ids and dates: one for each of its parts as the remover saw it.
// The other side's copy stays if any part of it is not among them, whichever came first by the clocks.
import { idOfValue, valueOutlasts, valuesOf, versionOf } from "@/rules/history/values";
import { dateIn, latest } from "@/rules/merge/state";

const under = (id, dates) =>
  Object.fromEntries(Object.entries(dates ?? {}).map(([part, date]) => [`${id} ${part}`, date]));
const isNewer = (dates, removed) =>
  Object.entries(dates).some(([key, date]) => date > (removed[key] ?? ""));

export function removalOfRow(row, item) {
  const values = valuesOf(row, item).map((each) => [idOfValue(each), each.rank]);
  const seen = { ...row.mergeState?.removed, ...Object.fromEntries(values) };
  return { ...under(row.id, seen), [row.id]: versionOf(row, item) };
}

export const rowOutlasts = (removed, row, item) =>
  !removed[row.id] ||
  latest(row.measuredAt, dateIn(row, "label")) > removed[row.id] ||
  isNewer(under(row.id, row.mergeState?.removed), removed) ||
  valuesOf(row, item).some((each) => valueOutlasts(removed[`${row.id} ${idOfValue(each)}`], each));

export const removalOfPhoto = (photo, digest, item) => ({
  ...under(digest, photo.mergeState?.dates),
  [digest]: item.createdAt,
});

export const photoOutlasts = (removed, { digest, mergeState }) =>
  !removed[digest] || isNewer(under(digest, mergeState?.dates), removed);
