import { upsertCategory } from "@/repositories/categories";
import { withDatabase } from "@/repositories/database";
import { draftSlot } from "@/repositories/slots";
import { saveItem } from "@/services/item/saving";

export const keepDraft = (draft) => withDatabase((db) => draftSlot.write(db, draft));
export const forgetDraft = () => withDatabase(draftSlot.clear);

/** Saves what a draft holds, in its `newCategory` if it has one. The draft goes in the same transaction. */
export const saveDraftAsItem = (content, newCategory) =>
  saveItem(content, async (db) => {
    if (newCategory) await upsertCategory(db, newCategory);
    await draftSlot.clear(db);
  });
