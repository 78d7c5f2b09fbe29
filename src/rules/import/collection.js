// How what was read meets what is already on the phone.
import { builtInCategoryNamed } from "@/rules/reading/phrases";
import { applySchema, FIELDS } from "@/rules/schemas";
import { caseKey } from "@/rules/text";

/** Equal for items with the same name and measurements, in any order. */
export const sameItemKey = ({ name, measurements }) =>
  caseKey(
    [
      name,
      ...measurements.map(({ label, value, unit }) => `${label}\0${value}\0${unit}`).sort(),
    ].join("\0"),
  );

/** Gives the way from a category's name in a file to its id, or to undefined if it is unknown. */
export function categoryFinder(categories) {
  // The user's own come last, and so win over a built-in one's name in another language.
  const ids = new Map([...categories].map(({ id, name }) => [caseKey(name), id]));
  const known = new Map();
  return (name) => {
    if (!known.has(name)) known.set(name, ids.get(caseKey(name)) ?? builtInCategoryNamed(name));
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
