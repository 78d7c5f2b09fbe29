// What the list's entries leave out, read only when the fit check or a search asks for it.
import { withDatabase } from "@/repositories/database";
import { selectItemsById } from "@/repositories/items";
import { selectTexts } from "@/repositories/itemTexts";
import { idsOf } from "@/rules/item/shape";
import { searchable } from "@/rules/search/query";
import { forEachPage } from "@/services/item/paging";

/** Calls `take(item, entry)` for each entry. */
export const readWholeItems = (entries, take) =>
  forEachPage(entries, async (page) => {
    const entryOf = new Map(page.map((entry) => [entry.id, entry]));
    for (const item of await withDatabase((db) => selectItemsById(db, idsOf(page))))
      take(item, entryOf.get(item.id));
  });

/** Calls `take(searchable, entry)` for each entry. */
export const readTexts = (entries, take) =>
  forEachPage(entries, async (page) => {
    const texts = await withDatabase((db) => selectTexts(db, idsOf(page)));
    for (const entry of page) take(searchable(texts[entry.id] ?? ""), entry);
  });
