import { useEffect, useState } from "react";
import { useDebouncedCallback } from "use-debounce";
import { useStore } from "zustand";
import { editorFor } from "@/actions/editor/opening";
import { discardEdit, mayLeaveEditor, storeDraft } from "@/actions/editor/session";
import { addPhoto } from "@/actions/photo/adding";
import { t } from "@/constants/strings";
import { watchForeground } from "@/device/foreground";
import { useLeaveGuard } from "@/hooks/form/useLeaveGuard";
import { tellUser } from "@/stores/useFeedbackStore";

const DRAFT_PAUSE = 300;
const DRAFT_TIMING = { maxWait: 2000 };

function useAutosave(editor) {
  const storeSoon = useDebouncedCallback(() => storeDraft(editor), DRAFT_PAUSE, DRAFT_TIMING);
  useEffect(() => {
    const stopWatchingDraft = editor.subscribe((state, before) => {
      if (state.draft !== before.draft) storeSoon();
    });
    const stopWatchingApp = watchForeground((isActive) => isActive || storeDraft(editor));
    return () => {
      stopWatchingDraft();
      stopWatchingApp();
      storeSoon.cancel();
      // Still unfinished, it was not the user who closed it: the draft is the work's only copy.
      if (editor.isUnfinished(editor.getState())) storeDraft(editor).then(editor.photoHold.release);
      else discardEdit(editor);
    };
  }, [editor, storeSoon]);
}

/**
 * The editor for a route's params. It keeps the stored draft up to date, asks before changes are
 * thrown away, and tidies up after.
 */
export function useEditorSession(params) {
  const [editor] = useState(() => editorFor(params));
  useAutosave(editor);
  const isGuarded = useStore(editor, (state) => Boolean(state.cover) || editor.isUnfinished(state));
  useLeaveGuard(isGuarded, () => mayLeaveEditor(editor));
  useEffect(() => {
    if (editor.isCopy) storeDraft(editor);
    if (!editor.isReopened) return;
    tellUser(t("editor.reopened"));
    addPhoto(editor, "interrupted");
  }, [editor]);
  return editor;
}
