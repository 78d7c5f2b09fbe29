import { useStore } from "zustand";
import { saveEditor } from "@/actions/editor/save";
import { TextButton } from "@/components/common/TextButton";
import { t } from "@/constants/strings";
import { isAwaitingAddition } from "@/stores/editorStore";

/** It shows as busy only while it waits for a photo or a position. The write itself takes a moment. */
export function SaveAction({ editor, navigation, ...props }) {
  return (
    <TextButton
      label={t("common.save")}
      look="plain"
      isBusy={useStore(editor, (state) => state.phase === "saving" && isAwaitingAddition(state))}
      onPress={() => saveEditor(editor, navigation)}
      {...props}
    />
  );
}
