import { foldText } from "@/rules/search/results";

const { compare } = new Intl.Collator(undefined, { numeric: true, sensitivity: "base" });
const plainly = (a, b) => (a < b ? -1 : Number(a > b));

/** The list the obvious way: fold, filter and sort everything, each time. */
export function plainList(items, categoryNameOf, sortKey, query) {
  const wanted = foldText(query);
  const orders = {
    updated: (a, b) => plainly(b.updatedAt, a.updatedAt),
    created: (a, b) => plainly(b.createdAt, a.createdAt),
    name: (a, b) => compare(a.name, b.name),
    category: (a, b) =>
      compare(categoryNameOf(a), categoryNameOf(b)) ||
      plainly(a.categoryId, b.categoryId) ||
      compare(a.name, b.name),
  };
  return items
    .filter(
      (item) =>
        foldText(item.name).includes(wanted) || foldText(categoryNameOf(item)).includes(wanted),
    )
    .sort((a, b) => orders[sortKey](a, b) || plainly(a.id, b.id));
}
