import { useNavigation } from "@react-navigation/native";
import { useLayoutEffect } from "react";
import { Cover } from "@/components/common/Cover";
import { ReorderPanel } from "@/components/editor/ReorderPanel";
import { ArrowsEditor } from "@/components/photo/ArrowsEditor";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";

/** Reordering and drawing are parts of an edit, and lie over its form. */
export function EditorCover({ children }) {
  const editor = useEditor();
  const navigation = useNavigation();
  const cover = useEditorState((state) => state.cover);
  const isDrawing = cover?.kind === "arrows";
  const title = t(
    isDrawing ? "arrows.title" : editor.isNew ? "editor.newTitle" : "editor.editTitle",
  );
  // iOS would take a drag across the picture for the swipe back.
  useLayoutEffect(
    () => navigation.setOptions({ title, gestureEnabled: !isDrawing }),
    [navigation, title, isDrawing],
  );
  return (
    <Cover cover={cover && (isDrawing ? <ArrowsEditor {...cover} /> : <ReorderPanel />)}>
      {children}
    </Cover>
  );
}
