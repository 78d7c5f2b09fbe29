import { t } from "@/constants/strings";
import { hideResult, tellUser, useFeedbackStore } from "@/stores/useFeedbackStore";

function offerLatest(editor) {
  const latest = editor.undoable.at(-1);
  if (!latest) return;
  function takeBack() {
    editor.undoable.pop();
    offerLatest(editor);
    latest.undo();
  }
  tellUser(latest.text, { label: t("common.undo"), onPress: takeBack, editor });
}

/** Says what was removed, with the way back. Taking it back offers the removal before it. */
export function offerUndo(editor, text, undo) {
  editor.undoable.push({ text, undo });
  offerLatest(editor);
}

export function withdrawUndo(editor) {
  editor.undoable.length = 0;
  if (useFeedbackStore.getState().result?.action?.editor === editor) hideResult();
}
