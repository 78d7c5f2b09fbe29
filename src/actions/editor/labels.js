// One row's label, and the suggestions for it.
import { Keyboard } from "react-native";
import { categoriesOnOffer } from "@/actions/editor/category";
import { removeRow } from "@/actions/editor/rows";
import { defaultUnit } from "@/actions/form/common";
import { isBlankRow } from "@/rules/editor/rows";
import { indexLabels, unitForSuggestion } from "@/rules/editor/suggestions";
import { rowFieldKey } from "@/rules/form/formCheck";
import { loadUsedLabels } from "@/services/editor/usedBefore";

async function learnLabels(editor) {
  const { categoryId } = editor.getState().draft;
  // Suggestions are a convenience: without the user's own, the templates' will do.
  const used = await loadUsedLabels(categoryId).catch(() => []);
  editor.setState({
    knownLabels: indexLabels([
      ...used,
      ...categoriesOnOffer().flatMap((each) => each.templateFields),
    ]),
  });
}

export function enterLabel(editor, id) {
  editor.setState({ labelledRowId: id });
  if (!editor.getState().knownLabels) learnLabels(editor);
}

export function leaveLabel(editor, id) {
  if (editor.getState().labelledRowId === id) editor.setState({ labelledRowId: null });
}

export const typeLabel = (editor, id, label) => editor.editRow(id, { label }, "label");

/** Goes on to the value. A row that is left blank was not wanted, and ends the typing. */
export function finishLabel(editor, id) {
  if (editor.finishSoleRow || !isBlankRow(editor.row(id)))
    return editor.form.focus(rowFieldKey(id, "value"));
  Keyboard.dismiss();
  removeRow(editor, id);
}

export function takeSuggestion(editor, id, suggestion) {
  const unit = unitForSuggestion(editor.row(id), suggestion, defaultUnit());
  editor.editRow(id, { label: suggestion.label, unit }, "label");
  finishLabel(editor, id);
}
