// How what was read meets what is already on the phone.
import { LIMITS } from "@/constants/limits";
import { readyMadeKind } from "@/rules/categories/known";
import { sameData } from "@/rules/common/sameData";
import { caseKey } from "@/rules/common/text";
import { certainAxis } from "@/rules/fit/marks";
import { nameKey } from "@/rules/groups/names";
import { valueKey } from "@/rules/history/values";
import { extendItem } from "@/rules/import/findings";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { builtInCategoryNamed } from "@/rules/reading/phrases";
import { isLength } from "@/rules/units/lengths";

/** Equal for items with the same name, group and measurements, in any order. */
export const sameItemKey = (item) =>
  [
    nameKey(item),
    ...item.measurements.map((row) => caseKey(`${row.label}\0${valueKey(row)}`)).sort(),
  ].join("\0");

/** The phone's items by name and group. */
export function indexByName(items) {
  const index = new Map();
  for (const item of items) {
    if (!index.has(nameKey(item))) index.set(nameKey(item), { items: [], keys: null });
    index.get(nameKey(item)).items.push(item);
  }
  return index;
}

export function isKnownIn(index, item) {
  const same = index.size > 0 && index.get(nameKey(item));
  return (
    Boolean(same) && (same.keys ??= new Set(same.items.map(sameItemKey))).has(sameItemKey(item))
  );
}

const sideOf = ({ label }) => certainAxis(label, { fitAs: "space" });

/** What the second of an item's two unnamed sides is in the one stored item of its name, or else as proposed. */
export function pairIn(index, item) {
  const same = item.pair && index.size > 0 && index.get(nameKey(item))?.items;
  const sides = same?.length === 1 ? same[0].measurements.map(sideOf) : [];
  const other = item.pair === "depth" ? "height" : "depth";
  return sides.includes(other) && !sides.includes(item.pair) ? other : item.pair;
}

/** A stored item with the values and notes of one that was found. Its other rows stay. Null if that is more than it can hold. */
export function updatedWith(stored, found, newId) {
  const rows = [...stored.measurements];
  const matched = new Set();
  for (const { label, value, unit } of found.measurements) {
    const placeOf = (holds) =>
      stored.measurements.findIndex((row, at) => !matched.has(at) && holds(row));
    let at = placeOf((row) => caseKey(row.label) === caseKey(label));
    // "Breite" is "Width".
    if (at < 0 && sideOf({ label })) at = placeOf((row) => sideOf(row) === sideOf({ label }));
    matched.add(at);
    if (at < 0) rows.push({ id: newId(), label, value, unit });
    else
      rows[at] = { ...rows[at], value, unit, axis: isLength(rows[at]) ? rows[at].axis : undefined };
  }
  const item = { ...stored, measurements: [] };
  return extendItem(item, rows, found.notes) ? null : item;
}

/**
 * For each found item: `{ isKnown }` if it is there already, `{ stored, updated }` if one item of its name and group is there with
 * other values, or else `{}`.
 */
export function matchesOf(items, index) {
  const namesakes = items.map((item) => index.size > 0 && index.get(nameKey(item)));
  const isKnown = items.map((item) => isKnownIn(index, item));
  // No two lines may claim one stored item.
  const taken = new Set(namesakes.filter((_, at) => isKnown[at]));
  return items.map((item, at) => {
    const same = namesakes[at];
    if (isKnown[at]) return { isKnown: true };
    if (!same || same.items.length > 1 || taken.has(same)) return {};
    taken.add(same);
    const [stored] = same.items;
    const updated = updatedWith(stored, item, () => null);
    if (!updated) return {};
    const isAsBefore =
      updated.notes === stored.notes &&
      sameData(updated.measurements.map(valueKey), stored.measurements.map(valueKey));
    return isAsBefore ? { isKnown: true } : { stored, updated };
  });
}

/** The template of a category that is made for some items: the ready-made one's, or else their labels. */
export function templateFor(name, items, readyMades) {
  const readyMade = readyMades.find(({ kind }) => kind === readyMadeKind(name));
  if (readyMade) return readyMade.templateFields;
  const fields = new Map();
  for (const { label, unit } of items.flatMap(({ measurements }) => measurements)) {
    if (!fields.has(caseKey(label))) fields.set(caseKey(label), { label, unit });
  }
  return [...fields.values()].slice(0, LIMITS.rows);
}

/** Gives the way from a category's name in a file to its id, or to undefined if it is unknown. */
export function categoryFinder(categories) {
  // The user's own come last, and so win over a built-in one's name in another language.
  const all = [...categories];
  const ids = new Map(all.map(({ id, name }) => [caseKey(name), id]));
  const readyMadeNamed = (name) => all.find(({ kind }) => kind && kind === readyMadeKind(name))?.id;
  const known = new Map();
  return (name) => {
    if (!known.has(name))
      known.set(name, ids.get(caseKey(name)) ?? builtInCategoryNamed(name) ?? readyMadeNamed(name));
    return known.get(name);
  };
}

export const isCategoryName = (name) => !applySchema(FIELDS.categoryName, name).problem;

/** The categories that the items name and that could be created, each once. */
export function unknownCategories(items, idOf) {
  const names = [...new Set(items.map(({ category }) => category))].filter(
    (name) => !idOf(name) && isCategoryName(name),
  );
  return [...new Map(names.reverse().map((name) => [caseKey(name), name])).values()].reverse();
}
