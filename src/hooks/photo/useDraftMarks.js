import { useMemo } from "react";
import { useStore } from "zustand";
import { arrowsOn } from "@/actions/photo/arrows";
import { DECIMAL_MARK } from "@/device/locale";
import { draftMeasurements } from "@/rules/photo/draftMeasurements";
import { marksOf } from "@/rules/photo/marks";
import { useView } from "@/stores/useViewStore";

/** The marks of the photo that is being drawn on. */
export function useDraftMarks(drawing) {
  const arrows = useStore(drawing.editor, ({ draft }) => arrowsOn(draft, drawing.file));
  const rows = useStore(drawing.editor, ({ draft }) => draft.rows);
  const selectedIndex = useStore(drawing, (state) => state.selectedIndex);
  const view = useView();
  return useMemo(
    () =>
      marksOf(arrows, draftMeasurements(rows, DECIMAL_MARK), {
        view,
        decimalMark: DECIMAL_MARK,
        isActive: ({ index }) => index === selectedIndex,
      }),
    [arrows, rows, view, selectedIndex],
  );
}
