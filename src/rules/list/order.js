// Made on first use: a launch sorted by date needs none.
let collate = null;
let alphabet;
const collator = () =>
  (collate ??= new Intl.Collator(alphabet, { numeric: true, sensitivity: "base" }).compare);

/** A–Z follows this language from now on. */
export function setAlphabet(language) {
  if (language !== alphabet) collate = null;
  alphabet = language;
}

const ascending = (a, b) => (a < b ? -1 : Number(a > b));

export const byId = (a, b) => ascending(a.id, b.id);
export const byName = (a, b) => collator()(a.name, b.name) || byId(a, b);

/** The comparison for a sort key. Dates are ISO text in UTC, which sorts as it reads. */
export function comparisonFor(sortKey, categories) {
  if (sortKey === "updated") return (a, b) => ascending(b.updatedAt, a.updatedAt) || byId(a, b);
  if (sortKey === "created") return (a, b) => ascending(b.createdAt, a.createdAt) || byId(a, b);
  if (sortKey === "name") return byName;
  const rank = new Map([...categories.values()].sort(byName).map(({ id }, index) => [id, index]));
  return (a, b) => rank.get(a.categoryId) - rank.get(b.categoryId) || byName(a, b);
}

/** A copy of a sorted list with `entry` in its place, instead of any older entry with its id. */
export function withEntryInOrder(sorted, entry, comparison) {
  const list = sorted.filter(({ id }) => id !== entry.id);
  let low = 0;
  let high = list.length;
  while (low < high) {
    const middle = (low + high) >> 1;
    if (comparison(list[middle], entry) < 0) low = middle + 1;
    else high = middle;
  }
  list.splice(low, 0, entry);
  return list;
}

/** Entries sorted by category, with a `{ id, headerOf }` row before each category's first. */
export function withCategoryHeaders(entries) {
  const rows = [];
  let current = null;
  for (const entry of entries) {
    if (entry.categoryId !== current) {
      current = entry.categoryId;
      rows.push({ id: `header:${current}`, headerOf: current });
    }
    rows.push(entry);
  }
  return rows;
}
