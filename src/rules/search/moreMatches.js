import { searchable, wantedIn } from "@/rules/search/query";

// Counted loops, since a phone interprets them for every item.
function entriesHolding(wanted, entries, texts, categories, results) {
  // For each category, what its name leaves to be found in an item.
  const left = new Map();
  for (const { id, name, searchText } of categories.values()) {
    const text = searchable(`${name}\n${searchText}`);
    left.set(
      id,
      wanted.filter(({ isIn }) => !isIn(text)),
    );
  }
  const found = [];
  // The results are in the entries' order, so one pass steps over them.
  for (let at = 0, passed = 0; at < entries.length; at++) {
    const entry = entries[at];
    if (entry === results[passed]) {
      passed++;
      continue;
    }
    const rest = left.get(entry.categoryId) ?? wanted;
    let held = 0;
    while (held < rest.length && rest[held].isIn(texts[at])) held++;
    if (held === rest.length) found.push(entry);
  }
  return found;
}

/**
 * The entries besides `results` that hold every word of the query, in the list's order. `texts` has each
 * entry's `Searchable`, in that order too.
 * @returns {{ entries: object[], wanted: import("./query").Wanted[] }}
 */
export function findMoreMatches({ entries, texts, categories }, query, results) {
  function search(isForgiving) {
    const wanted = wantedIn(query, isForgiving);
    return {
      wanted,
      entries: wanted.length > 0 ? entriesHolding(wanted, entries, texts, categories, results) : [],
    };
  }
  const exact = search(false);
  return exact.entries.length + results.length > 0 || !/\p{L}{5}/u.test(query)
    ? exact
    : search(true);
}
