// What a change does, in people's words. It is worked out only for the rows on screen.
import isEqual from "fast-deep-equal";
import { LIMITS } from "@/constants/limits";
import { UNSURE } from "@/constants/marks";
import { listed, t } from "@/constants/strings";
import { valueKey } from "@/rules/history/values";
import { idsOf } from "@/rules/item/shape";
import { measurementText, showMeasurement } from "@/rules/units/conversion";

const shown = (row, mark) => measurementText(row, "asEntered", mark);

/** Such as "Width 152 → 148.5 cm". */
export function describeNewValue(old, row, mark) {
  const from =
    old.unit === row.unit ? showMeasurement(old, "asEntered", mark).number : shown(old, mark);
  return t("merge.lines.value", { label: row.label, from, to: shown(row, mark) });
}

function rowLines(row, old, mark) {
  const words = { label: row.label, value: shown(row, mark) };
  if (!old)
    return [
      t("merge.lines.rowAdded", words),
      row.axis === UNSURE && t("merge.lines.unsure", words),
    ];
  const known = [old, ...(old.earlier ?? [])].map(valueKey);
  const gained = (row.earlier ?? []).filter((each) => !known.includes(valueKey(each)));
  const isSame = valueKey(row) === valueKey(old);
  return [
    row.label !== old.label && t("merge.lines.relabelled", { from: old.label, to: row.label }),
    !isSame && describeNewValue(old, row, mark),
    isSame &&
      gained.length > 0 &&
      t("merge.lines.stays", { ...words, other: shown(gained[0], mark) }),
    row.axis === UNSURE && old.axis !== UNSURE && t("merge.lines.unsure", words),
  ];
}

function fieldLines(item, before, categoryName) {
  const differs = (field) => !isEqual(item[field], before[field]);
  const axesIn = ({ measurements }, others) =>
    Object.fromEntries(
      measurements
        .filter(({ id }) => others.measurements.some((row) => row.id === id))
        .map(({ id, axis }) => [id, axis]),
    );
  const isRemarked =
    differs("keepFree") || differs("wayIn") || !isEqual(axesIn(item, before), axesIn(before, item));
  return [
    differs("name") && t("merge.lines.name", item),
    differs("categoryId") && t("merge.lines.category", { name: categoryName(item.categoryId) }),
    differs("group") && (item.group ? t("merge.lines.group", item) : t("groups.none")),
    differs("fitAs")
      ? t(item.fitAs ? `fitKinds.${item.fitAs}.marked` : "merge.lines.unmarked")
      : isRemarked && t("merge.lines.marks"),
    differs("notes") &&
      t(item.notes ? "merge.lines.notes" : "merge.lines.notesRemoved", {
        notes: item.notes.replace(/\n+/g, " / "),
      }),
    differs("place") && t(item.place ? "merge.lines.place" : "editor.placeRemoved"),
  ];
}

function photoLines({ photos }, before) {
  const oldOf = (photo) => before.photos.find(({ file }) => file === photo.file);
  const added = photos.filter((photo) => !oldOf(photo)).length;
  const removed = before.photos.length + added - photos.length;
  return [
    added > 0 && t("merge.lines.photosAdded", { count: added }),
    removed > 0 && t("merge.lines.photosRemoved", { count: removed }),
    photos.some((photo) => oldOf(photo) && !isEqual(photo.arrows, oldOf(photo).arrows)) &&
      t("merge.lines.arrows"),
  ];
}

/** What will not fit. The photos are shown beside these. */
export const describeLeftOut = ({ rows, photos, notes }, mark) =>
  [
    ...rows.map((row) =>
      t("merge.lines.rowLeftOut", { ...LIMITS, label: row.label, value: shown(row, mark) }),
    ),
    photos.length > 0 && t("merge.lines.photosLeftOut", { ...LIMITS, count: photos.length }),
    notes && t("merge.lines.notesLeftOut", LIMITS),
  ].filter(Boolean);

/** A change's lines. `categoryName(id)` knows both sides' categories. */
export function describeChange({ kind, item, before, leftOut }, categoryName, mark) {
  if (kind === "full") return [];
  if (!before)
    return [listed(item.measurements.map((row) => `${row.label} ${shown(row, mark)}`))].filter(
      Boolean,
    );
  const staying = idsOf([...item.measurements, ...leftOut.rows]);
  const lines = [
    ...item.measurements.flatMap((row) =>
      rowLines(
        row,
        before.measurements.find(({ id }) => id === row.id),
        mark,
      ),
    ),
    ...before.measurements.map(
      (row) =>
        !staying.includes(row.id) &&
        t("merge.lines.rowRemoved", { label: row.label, value: shown(row, mark) }),
    ),
    ...fieldLines(item, before, categoryName),
    ...photoLines(item, before),
  ].filter(Boolean);
  return lines.length > 0 ? lines : [t("merge.lines.details")];
}

/** Such as "3 new, 2 changed". */
export function summariseChanges(changes) {
  const counted = (kind) => ({
    kind,
    count: changes.filter((change) => change.kind === kind).length,
  });
  const parts = ["added", "changed", "returning", "deleted"]
    .map(counted)
    .filter(({ count }) => count > 0);
  return listed(parts.map(({ kind, count }) => t(`merge.counts.${kind}`, { count })));
}
