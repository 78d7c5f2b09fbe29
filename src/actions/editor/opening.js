// The ways an edit begins.
import { categoryOnOffer } from "@/actions/editor/category";
import { createFormController } from "@/actions/form/controller";
import { newId } from "@/device/ids";
import { DECIMAL_MARK } from "@/device/locale";
import { templateOf } from "@/rules/categories/known";
import { copyOfDraft, draftOfItem } from "@/rules/editor/draft";
import { lastTemplateUnit, templateRow, withEmptyRowsIn } from "@/rules/editor/rows";
import { createEditor } from "@/stores/editorStore";
import { loadedItem } from "@/stores/useItemStore";
import { currentUnitSystem } from "@/stores/useSettingsStore";

function startIn(category, { length, scales = [] } = {}) {
  const template = templateOf(category, currentUnitSystem());
  const picked = new Map(scales);
  const rows = template.map(({ label, unit }) =>
    templateRow({ label, unit: picked.get(label) ?? unit }, newId()),
  );
  const isPicked = length && length !== lastTemplateUnit(rows);
  return { categoryId: category.id, rows: isPicked ? withEmptyRowsIn(rows, length) : rows };
}

/**
 * The editor for a route. `itemId` names a stored item and `draft` is an edit to reopen. A new item
 * may begin as a `copyOf` another, in a `group`, or in a category with the `units` of the item before.
 * `arrowOn` is the file of a photo to start drawing on.
 */
export function editorFor({ itemId, draft, copyOf, group, categoryId, units, arrowOn } = {}) {
  const form = createFormController();
  if (copyOf) {
    const copy = copyOfDraft(
      draftOfItem(loadedItem(copyOf), DECIMAL_MARK, currentUnitSystem()),
      newId,
    );
    return createEditor({ form, draft: copy, isCopy: true });
  }
  const item = loadedItem(itemId);
  if (draft) return createEditor({ form, item, draft, isReopened: true });
  const start = {
    group: group ?? "",
    ...(categoryId && startIn(categoryOnOffer(categoryId), units)),
  };
  const editor = createEditor({ form, item, start });
  if (arrowOn) editor.setState({ cover: { kind: "arrows", file: arrowOn, isAdding: true } });
  return editor;
}
