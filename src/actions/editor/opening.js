// The ways an edit begins.
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { newId } from "@/device/ids";
import { DECIMAL_MARK } from "@/device/locale";
import { templateOf } from "@/rules/categories";
import { copyOfDraft, draftOfItem } from "@/rules/editor/draft";
import { lastTemplateUnit, templateRow, withEmptyRowsIn } from "@/rules/editor/rows";
import { createEditor } from "@/stores/editorStore";
import { useItemStore } from "@/stores/useItemStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

function startIn(category, { length, scales = [] } = {}) {
  const template = templateOf(category, useSettingsStore.getState().unitSystem);
  const picked = new Map(scales);
  const rows = template.map(({ label, unit }) =>
    templateRow({ label, unit: picked.get(label) ?? unit }, newId()),
  );
  const isPicked = length && length !== lastTemplateUnit(rows);
  return { categoryId: category.id, rows: isPicked ? withEmptyRowsIn(rows, length) : rows };
}

/**
 * The editor for a route. `itemId` names a stored item and `draft` is an edit to reopen. A new item
 * may begin as a `copyOf` another, or in a category with the `units` of the item before.
 */
export function editorFor({ itemId, draft, copyOf, categoryId, units } = {}) {
  const { loaded, categories } = useItemStore.getState();
  if (copyOf) {
    const copy = copyOfDraft(draftOfItem(loaded[copyOf], DECIMAL_MARK), newId);
    return createEditor({ draft: copy, isCopy: true });
  }
  const item = loaded[itemId];
  if (!draft)
    return createEditor({ item, start: categoryId && startIn(categories.get(categoryId), units) });
  // A draft that could not be cleared can outlast its category.
  const known = categories.has(draft.categoryId) ? draft.categoryId : OTHER_CATEGORY_ID;
  return createEditor({ item, draft: { ...draft, categoryId: known }, isReopened: true });
}
