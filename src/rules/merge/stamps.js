// Dates each change to an item, so that a merge can tell which side made it.
import isEqual from "fast-deep-equal";
import { afterEntering, versionOf, withValues } from "@/rules/history/values";
import { filesOf, idsOf } from "@/rules/item/shape";
import { removalOfPhoto, removalOfRow } from "@/rules/merge/removals";
import { dateAfter, dateIn, idOfText, joined, sinceOf, stateOf } from "@/rules/merge/state";

/** An item's fields that are each taken whole from one side. */
export const WHOLE_FIELDS = ["name", "categoryId", "group", "fitAs", "keepFree", "wayIn", "place"];
const ROW_FIELDS = ["label", "value", "unit", "axis"];

export const arrowsFor = ({ arrows }, id) =>
  arrows.filter(({ measurementId }) => measurementId === id);

const hasMoved = (keys, before) =>
  !isEqual(
    keys.filter((key) => before.includes(key)),
    before.filter((key) => keys.includes(key)),
  );

const newRow = ({ id, label, value, unit, axis }, measuredAt) => ({
  id,
  label,
  value,
  unit,
  axis,
  measuredAt,
  earlier: null,
  mergeState: null,
});

function stampedRow(row, item, before, now) {
  const old = before.measurements.find(({ id }) => id === row.id);
  if (!old) return newRow(row, now);
  const isUntouched =
    item.fitAs === before.fitAs && ROW_FIELDS.every((key) => row[key] === old[key]);
  // One without a date has its item's, which is about to change.
  if (isUntouched && old.measuredAt) return old;
  const dates = { ...old.mergeState?.dates };
  if (row.label !== old.label) dates.label = dateAfter(now, versionOf(old, before));
  if (row.axis !== old.axis || item.fitAs !== before.fitAs) dates.axis = dateAfter(now, dates.axis);
  const { values, removed } = afterEntering(row, old, before, now);
  return withValues(row, values, dates, removed);
}

function stampedPhoto(photo, item, before, now) {
  const old = before.photos.find(({ file }) => file === photo.file);
  // It may be one that was removed, and is now back.
  if (!old) {
    const added = dateAfter(
      now,
      before.createdAt,
      ...Object.values(before.mergeState?.removed ?? {}),
    );
    const drawn = photo.arrows.map(({ measurementId }) => [measurementId, added]);
    return { ...photo, mergeState: stateOf({ added, ...Object.fromEntries(drawn) }) };
  }
  const dates = { ...old.mergeState?.dates };
  for (const { id } of item.measurements) {
    if (!isEqual(arrowsFor(photo, id), arrowsFor(old, id))) dates[id] = dateAfter(now, dates[id]);
  }
  return { ...photo, mergeState: stateOf(dates) };
}

function removalsOf(item, before, digests) {
  const [rowIds, staying] = [
    idsOf(item.measurements),
    filesOf(item).map((file) => digests?.get(file)),
  ];
  const removals = [
    ...before.measurements.map((row) => !rowIds.includes(row.id) && removalOfRow(row, before)),
    ...before.photos.map((photo) => {
      const digest = digests?.get(photo.file);
      return digest && !staying.includes(digest) && removalOfPhoto(photo, digest, before);
    }),
    item.notes !== before.notes && { [idOfText(before.notes)]: notesVersion(before) },
  ];
  return joined(
    [before, ...removals.filter(Boolean).map((removed) => ({ mergeState: { removed } }))],
    "removed",
  );
}

export const notesVersion = (item) => dateIn(item, "notes") || item.createdAt;

export const stampedNew = (item, now) => ({
  ...item,
  createdAt: now,
  updatedAt: now,
  mergeState: null,
  measurements: item.measurements.map((row) => newRow(row, now)),
  photos: item.photos.map((photo) => ({ ...photo, mergeState: null })),
});

/**
 * A changed `item`, which has its `updatedAt`, with its rows' earlier values and all that merging needs.
 * `digests` has those of its old and new photos by file, if one was removed.
 */
export function stamped(item, before, now, digests) {
  const dates = { ...before.mergeState?.dates, since: sinceOf(before) };
  const changed = [
    ...[...WHOLE_FIELDS, "notes"].filter((field) => !isEqual(item[field], before[field])),
    ...(hasMoved(idsOf(item.measurements), idsOf(before.measurements)) ? ["rowOrder"] : []),
    ...(hasMoved(filesOf(item), filesOf(before)) ? ["photoOrder"] : []),
  ];
  for (const part of changed) dates[part] = dateAfter(now, dates[part], before.createdAt);
  return {
    ...item,
    mergeState: stateOf(
      { ...dates, since: dates.since !== item.updatedAt && dates.since },
      removalsOf(item, before, digests),
    ),
    measurements: item.measurements.map((row) => stampedRow(row, item, before, now)),
    photos: item.photos.map((photo) => stampedPhoto(photo, item, before, now)),
  };
}
