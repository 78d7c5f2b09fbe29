import { t } from "@/constants/strings";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { selectCustomCategories } from "@/repositories/categories";
import { withDatabase } from "@/repositories/database";
import { selectItemsById } from "@/repositories/items";
import { indexCategories } from "@/rules/categories/known";
import { AppFailure } from "@/rules/common/errors";
import { forEachPage } from "@/services/item/paging";
import { passCheckpoint } from "@/services/job";

export const overLimit = (cause) =>
  new AppFailure("notSendable", t(`send.refusals.${cause}`, TRANSFER_LIMITS));

/** Hands the items to `take` a page at a time: in order, with `categoryName`, and without a place. */
export async function readChosenItems(ids, job, take) {
  const categories = indexCategories(await withDatabase(selectCustomCategories));
  const named = ({ place, ...item }) => ({
    ...item,
    categoryName: categories.get(item.categoryId).name,
  });
  async function readPage(some) {
    const page = await withDatabase((db) => selectItemsById(db, some));
    if (page.length > 0) await take(page.map(named));
  }
  await forEachPage(ids, readPage, (done) => passCheckpoint(job, "collecting", done));
}
