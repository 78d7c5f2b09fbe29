// An edit from its first change to its end.
import { withdrawUndo } from "@/actions/editor/undo";
import { askToDiscard } from "@/actions/forms";
import { forgetDraft, keepDraft } from "@/services/drafts";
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

export async function mayLeaveEditor(editor) {
  if (editor.getState().isReordering) {
    editor.setState({ isReordering: false });
    return false;
  }
  if (isDraftOpen(editor.getState()) && (await askToDiscard())) discardEdit(editor);
  return editor.getState().phase === "closed";
}
