// One store for each time that a photo is drawn on. The arrows themselves are in the editor's draft.
import { createStore } from "zustand";
import { createPen } from "@/stores/photo/penStore";
import { createPictureView } from "@/stores/photo/pictureViewStore";

export function createDrawing(editor, { file, isAdding = false }) {
  const view = createPictureView();
  const store = createStore(() => ({
    isAdding,
    selectedIndex: null,
    // The photo's arrows before each step, the latest last.
    steps: [],
    // The `{ rowId, isNew }` of a measurement that is being typed for the last arrow.
    entry: null,
  }));
  return {
    ...store,
    file,
    view,
    pen: createPen(view),
    editor,
  };
}
