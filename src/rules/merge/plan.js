// What merging a file with the phone's data would do. It is worked out whole, and shown, before anything is written.
import isEqual from "fast-deep-equal";
import { nameKey } from "@/rules/groups/names";
import { idsOf, withoutLooseWays } from "@/rules/item/shape";
import { mergedCategories } from "@/rules/merge/categories";
import { mergedItem } from "@/rules/merge/item";
import { idFrom } from "@/rules/merge/state";

/**
 * @typedef {object} Collection
 * @property {import("@/rules/item/shape").Item[]} items Each photo has its `digest`.
 * @property {object[]} categories The user's own.
 * @property {{ id: string, deletedAt: string }[]} deletedIds
 *
 * @typedef {object} Change
 * @property {"added" | "changed" | "returning" | "deleted" | "full"} kind What is `returning` was deleted here, what is
 *   `deleted` was deleted there, and what is `full` stays as it is since nothing more fits.
 * @property {object} item As it will be, or as it was if it is deleted.
 * @property {object} [before]
 * @property {boolean} [hasNamesake] It is new, and another item here has its name and group.
 * @property {object} [leftOut] As `mergedItem` gives it.
 */

export const CHANGE_KINDS = ["changed", "added", "returning", "deleted", "full"];

/** A whole item only comes back or goes if the user ticks it. */
export const isTickedAtFirst = ({ kind }) => kind === "added" || kind === "changed";

/** A file's rows as its whole items. */
export function itemsOfRows({ items, measurements, photos, places }) {
  const byId = new Map(
    items.map((item) => [item.id, { ...item, measurements: [], photos: [], place: null }]),
  );
  for (const { itemId, position, ...row } of measurements)
    byId.get(itemId).measurements[position] = row;
  for (const { itemId, position, ...photo } of photos) byId.get(itemId).photos[position] = photo;
  for (const { itemId, ...place } of places) byId.get(itemId).place = place;
  return [...byId.values()];
}

// A row's id is one item's only. One that another item has here would take that item's row.
function withOwnRowIds(item, owners) {
  const isTaken = (id) => (owners.get(id) ?? item.id) !== item.id;
  if (!item.measurements.some(({ id }) => isTaken(id))) return item;
  const own = (id) => (isTaken(id) ? idFrom(item.id, id) : id);
  return {
    ...item,
    measurements: item.measurements.map((row) => ({ ...row, id: own(row.id) })),
    photos: item.photos.map((photo) => ({
      ...photo,
      arrows: photo.arrows.map((arrow) => ({ ...arrow, measurementId: own(arrow.measurementId) })),
    })),
  };
}

const hasLeftOut = ({ rows, photos, notes }) => rows.length + photos.length > 0 || notes;

/**
 * @param {Collection} here
 * @param {Collection} there
 * @returns {{ changes: Change[], waiting: Change[], categories: object }} What is `waiting` changes only if a doorway
 *   on its way comes back. `categories` are `changed`, `renumbered` as [from, to], or `spare`.
 */
export function planMerge(here, there) {
  const theirs = there.items.filter(({ isSample }) => !isSample);
  const [deletedHere, deletedThere] = [here, there].map(
    ({ deletedIds }) => new Set(idsOf(deletedIds)),
  );
  const categories = mergedCategories(here.categories, there.categories);
  const recategorised = (item) =>
    categories.idOf(item.categoryId) === item.categoryId
      ? item
      : { ...item, categoryId: categories.idOf(item.categoryId) };
  const ours = new Map(here.items.map((item) => [item.id, recategorised(item)]));
  const owners = new Map();
  for (const { id, measurements } of here.items)
    for (const row of measurements) owners.set(row.id, id);
  const theirIds = new Set(idsOf(there.items));
  const willBeThere = (id) => ours.has(id) || (theirIds.has(id) && !deletedHere.has(id));

  const [changes, waiting] = [[], []];
  let names;
  // Both people may have measured the same alcove. One that the file has too is known to be another.
  const hasNamesake = (item) =>
    (names ??= new Set(here.items.filter(({ id }) => !theirIds.has(id)).map(nameKey))).has(
      nameKey(item),
    );
  for (const given of theirs) {
    const [before, other] = [ours.get(given.id), withOwnRowIds(recategorised(given), owners)];
    if (!before) {
      const kind = deletedHere.has(given.id) ? "returning" : "added";
      changes.push({ kind, item: other, hasNamesake: hasNamesake(other) });
    } else if (!isEqual(before, other)) {
      const change = { kind: "changed", before, ...mergedItem(before, other) };
      if (!isEqual(withoutLooseWays(change.item, willBeThere), before)) changes.push(change);
      else if (hasLeftOut(change.leftOut)) changes.push({ ...change, kind: "full" });
      else if (!isEqual(change.item, before)) waiting.push(change);
    }
  }
  for (const item of ours.values()) {
    if (deletedThere.has(item.id) && !theirIds.has(item.id))
      changes.push({ kind: "deleted", item });
  }
  // A category that was deleted here comes back only with an item that needs it.
  const isSpare = ({ id }) =>
    deletedHere.has(id) &&
    !here.categories.some((each) => each.id === id || categories.idOf(each.id) === id);
  return {
    changes,
    waiting,
    categories: {
      renumbered: categories.renumbered,
      changed: categories.changed.filter((category) => !isSpare(category)),
      spare: categories.changed.filter(isSpare),
    },
  };
}
