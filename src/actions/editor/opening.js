// The ways an edit begins.
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { newId } from "@/device/ids";
import { DECIMAL_MARK } from "@/device/locale";
import { templateOf } from "@/rules/categories";
import { copyOfDraft, draftOfItem } from "@/rules/editor/draft";
import { templateRow } from "@/rules/editor/rows";
import { createEditor } from "@/stores/editorStore";
import { useItemStore } from "@/stores/useItemStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

function startIn(category) {
  const template = templateOf(category, useSettingsStore.getState().unitSystem);
  return { categoryId: category.id, rows: template.map((field) => templateRow(field, newId())) };
}

/**
 * The editor for a route. `itemId` names a stored item and `draft` is an edit to reopen. A new item
 * may begin as a `copyOf` another, or in a category.
 */
export function editorFor({ itemId, draft, copyOf, categoryId } = {}) {
  const { loaded, categories } = useItemStore.getState();
  if (copyOf) {
    const copy = copyOfDraft(draftOfItem(loaded[copyOf], DECIMAL_MARK), newId);
    return createEditor({ draft: copy, isCopy: true });
  }
  const item = loaded[itemId];
  if (!draft)
    return createEditor({ item, start: categoryId && startIn(categories.get(categoryId)) });
  // A draft that could not be cleared can outlast its category.
  const known = categories.has(draft.categoryId) ? draft.categoryId : OTHER_CATEGORY_ID;
  return createEditor({ item, draft: { ...draft, categoryId: known }, isReopened: true });
}
