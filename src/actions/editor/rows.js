// The list of rows: adding, removing, moving and going from one to the next.
import { Keyboard } from "react-native";
import { offerUndo } from "@/actions/editor/undo";
import { leaveValue } from "@/actions/editor/values";
import { defaultUnit } from "@/actions/form/common";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { newId } from "@/device/ids";
import { filledRows } from "@/rules/editor/fillRows";
import {
  blankRow,
  clearedRow,
  isBlankRow,
  withoutRow,
  withRowAt,
  withRowMoved,
} from "@/rules/editor/rows";
import { rowFieldKey } from "@/rules/form/formCheck";
import { tellUser } from "@/stores/useFeedbackStore";

const indexOf = (editor, id) => editor.rows().findIndex((row) => row.id === id);

const sayFull = () => tellUser(t("editor.full", LIMITS));

export function addRow(editor) {
  if (editor.rows().length >= LIMITS.rows) return;
  const row = blankRow(newId(), editor.getState().nextUnit ?? defaultUnit());
  editor.edit({ rows: [...editor.rows(), row] });
  editor.form.focus(rowFieldKey(row.id, "label"));
}

/** From a value to the next row, or from the name (no `id`) to the first. A filled last row adds one. */
export function focusNextRow(editor, id) {
  if (editor.finishSoleRow) return editor.finishSoleRow();
  const rows = editor.rows();
  const next = rows[indexOf(editor, id) + 1];
  if (next) editor.form.focus(rowFieldKey(next.id, next.label.trim() ? "value" : "label"));
  else if (editor.row(id)?.text.trim() && rows.length < LIMITS.rows) addRow(editor);
  else Keyboard.dismiss();
}

function putRowBack(editor, row, index) {
  if (editor.rows().length >= LIMITS.rows) return sayFull();
  editor.edit({ rows: withRowAt(editor.rows(), row, index) });
}

export function removeRow(editor, id) {
  leaveValue(editor, id);
  const [row, index] = [editor.row(id), indexOf(editor, id)];
  editor.edit({ rows: withoutRow(editor.rows(), id) });
  if (isBlankRow(row)) return;
  const name = row.label.trim() || row.text.trim();
  offerUndo(editor, t("editor.rowRemoved", { name }), () => putRowBack(editor, row, index));
}

export const moveRow = (editor, from, to) =>
  editor.edit({ rows: withRowMoved(editor.rows(), from, to) });

/** Spreads the shop label that was typed into row `id` over the rows of its sides. */
export function fillRows(editor, id, fill) {
  const rows = filledRows(editor.rows(), id, fill, newId);
  if (!rows) return sayFull();
  editor.replaceRows(rows);
  Keyboard.dismiss();
}

export function clearValues(editor) {
  const before = new Map(editor.rows().map((row) => [row.id, row]));
  editor.replaceRows(editor.rows().map(clearedRow));
  // What was typed since is newer, and stays.
  const refilled = (row) => {
    const { text, unit } = (!row.text.trim() && before.get(row.id)) || row;
    return { ...row, text, unit };
  };
  offerUndo(editor, t("editor.valuesCleared"), () =>
    editor.replaceRows(editor.rows().map(refilled)),
  );
  focusNextRow(editor);
}
