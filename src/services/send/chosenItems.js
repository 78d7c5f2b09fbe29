import { t } from "@/constants/strings";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { selectCustomCategories } from "@/repositories/categories";
import { withDatabase } from "@/repositories/database";
import { selectItemsById } from "@/repositories/itemSets";
import { indexCategories } from "@/rules/categories";
import { AppFailure } from "@/rules/errors";
import { passCheckpoint } from "@/services/job";

const PAGE_ITEMS = 250;

export const overLimit = (cause) =>
  new AppFailure("notSendable", t(`send.refusals.${cause}`, TRANSFER_LIMITS));

/** Hands the items to `take` a page at a time: in order, with `categoryName`, and without a place. */
export async function readChosenItems(ids, job, take) {
  const categories = indexCategories(await withDatabase(selectCustomCategories));
  for (let first = 0; first < ids.length; first += PAGE_ITEMS) {
    await passCheckpoint(job, "collecting", first / ids.length);
    const page = await withDatabase((db) =>
      selectItemsById(db, ids.slice(first, first + PAGE_ITEMS)),
    );
    const named = ({ place, ...item }) => ({
      ...item,
      categoryName: categories.get(item.categoryId).name,
    });
    if (page.length > 0) await take(page.map(named));
  }
}
