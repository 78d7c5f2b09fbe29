// Two sides' own categories, matched by id or else by name.
import isEqual from "fast-deep-equal";
import { caseKey } from "@/rules/common/text";
import { idsOf } from "@/rules/item/shape";
import { byContent, dateIn, winnerOf } from "@/rules/merge/state";

const rankOf = (category) => [
  dateIn(category, "all"),
  ...byContent([category.name, category.templateFields]),
];

/**
 * Gives the categories that are `changed` or new, `idOf(id)` for an id from either side, and those of the phone that are `renumbered`.
 * Of two ids for one name both phones take the lesser.
 */
export function mergedCategories(here, there) {
  const merged = new Map(here.map((category) => [category.id, category]));
  const byName = new Map(here.map((category) => [caseKey(category.name), category]));
  const [ids, theirIds, ourIds] = [new Map(), new Set(idsOf(there)), new Set(idsOf(here))];
  function put(category, old) {
    merged.delete(old?.id);
    byName.delete(old && caseKey(old.name));
    merged.set(category.id, category);
    byName.set(caseKey(category.name), category);
  }
  for (const theirs of there.filter(({ id }) => ourIds.has(id))) {
    const ours = merged.get(theirs.id);
    const later = winnerOf([ours, theirs], rankOf);
    const isNameFree = (byName.get(caseKey(later.name)) ?? ours) === ours;
    put(isNameFree ? later : { ...later, name: ours.name }, ours);
  }
  for (const theirs of there.filter(({ id }) => !ourIds.has(id))) {
    const ours = byName.get(caseKey(theirs.name));
    if (ours && theirIds.has(ours.id)) ids.set(theirs.id, ours.id);
    else if (ours) {
      const [id, other] = [ours.id, theirs.id].sort();
      ids.set(other, id);
      put({ ...winnerOf([ours, theirs], rankOf), id }, ours);
    } else put(theirs);
  }
  const before = new Map(here.map((category) => [category.id, category]));
  return {
    changed: [...merged.values()].filter((category) => !isEqual(category, before.get(category.id))),
    renumbered: [...ids].filter(([from]) => ourIds.has(from)),
    idOf: (id) => ids.get(id) ?? id,
  };
}
