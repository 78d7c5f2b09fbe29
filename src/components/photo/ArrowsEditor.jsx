import { useState } from "react";
import { useStore } from "zustand";
import { createFormController } from "@/actions/form/controller";
import { Cover } from "@/components/common/Cover";
import { DrawingSurface } from "@/components/photo/DrawingSurface";
import { DrawingTools } from "@/components/photo/DrawingTools";
import { MeasurementEntry } from "@/components/photo/MeasurementEntry";
import { PhotoFrame } from "@/components/photo/PhotoFrame";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { useDraftMarks } from "@/hooks/photo/useDraftMarks";
import { describePhoto } from "@/rules/photo/marks";
import { createDrawing } from "@/stores/photo/drawingStore";

/** Drawing on the draft's photo `file`. With `isAdding` it starts on a new arrow. */
export function ArrowsEditor({ file, isAdding }) {
  const editor = useEditor();
  // The same draft, with a form for the fields that are typed here.
  const [drawing] = useState(() =>
    createDrawing({ ...editor, form: createFormController() }, { file, isAdding }),
  );
  const entry = useStore(drawing, (state) => state.entry);
  const itemName = useEditorState(({ draft }) => draft.name);
  const marks = useDraftMarks(drawing);
  return (
    <Cover cover={entry && <MeasurementEntry drawing={drawing} rowId={entry.rowId} />}>
      <PhotoFrame isInset tools={<DrawingTools {...{ drawing, marks, itemName }} />}>
        <DrawingSurface drawing={drawing} marks={marks} alt={describePhoto(itemName, marks)} />
      </PhotoFrame>
    </Cover>
  );
}
