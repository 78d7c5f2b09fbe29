// An edit from its first change to its end.
import { Keyboard } from "react-native";
import { withdrawUndo } from "@/actions/editor/undo";
import { askToDiscard } from "@/actions/form/common";
import { forgetDraft, keepDraft } from "@/services/editor/drafts";
import { isDraftOpen } from "@/stores/editorStore";

/** The stored draft is a safety net: if it cannot be written, Save still reports for itself. */
export async function storeDraft(editor) {
  const state = editor.getState();
  if (!isDraftOpen(state)) return;
  await (editor.isUnfinished(state) ? keepDraft(state.draft) : forgetDraft()).catch(() => {});
}

export async function closeEditor(editor) {
  editor.setState({ phase: "closed" });
  withdrawUndo(editor);
  await editor.photoHold.release();
}

export function discardEdit(editor) {
  if (editor.getState().phase === "closed") return;
  forgetDraft().catch(() => {});
  closeEditor(editor);
}

export function showCover(editor, cover) {
  Keyboard.dismiss();
  editor.setState({ cover });
}

async function askToLeave(editor) {
  if (editor.getState().cover) {
    showCover(editor, null);
    return false;
  }
  if (isDraftOpen(editor.getState()) && (await askToDiscard())) discardEdit(editor);
  return editor.getState().phase === "closed";
}

export const mayLeaveEditor = (editor) =>
  editor.getState().phase === "closed" || askToLeave(editor);
