// What the list's entries leave out, read only when the fit check or a search asks for it.
import { withDatabase } from "@/repositories/database";
import { selectItemsById } from "@/repositories/itemSets";
import { selectTexts } from "@/repositories/itemTexts";
import { searchable } from "@/rules/search/query";

const nextTurn = () => new Promise((resolve) => setTimeout(resolve));

// A page at a time, so that typing never waits long.
async function forEachPage(entries, size, read) {
  for (let first = 0; first < entries.length; first += size) {
    if (first > 0) await nextTurn();
    const page = entries.slice(first, first + size);
    await read(
      page,
      page.map(({ id }) => id),
    );
  }
}

/** Calls `take(item, entry)` for each entry. */
export const readWholeItems = (entries, take) =>
  forEachPage(entries, 250, async (page, ids) => {
    const entryOf = new Map(page.map((entry) => [entry.id, entry]));
    for (const item of await withDatabase((db) => selectItemsById(db, ids)))
      take(item, entryOf.get(item.id));
  });

/** Calls `take(searchable, entry)` for each entry. */
export const readTexts = (entries, take) =>
  forEachPage(entries, 1000, async (page, ids) => {
    const texts = await withDatabase((db) => selectTexts(db, ids));
    for (const entry of page) take(searchable(texts[entry.id] ?? ""), entry);
  });
