import { useMemo } from "react";
import { DECIMAL_MARK } from "@/device/locale";
import { marksOf } from "@/rules/photo/marks";
import { useView } from "@/stores/useViewStore";

/** A stored photo's marks. Those of the measurement `activeId` stand out. */
export function useItemMarks({ measurements }, { arrows }, activeId) {
  const view = useView();
  return useMemo(
    () =>
      marksOf(arrows, measurements, {
        view,
        decimalMark: DECIMAL_MARK,
        isActive: ({ measurementId }) => measurementId === activeId,
      }),
    [arrows, measurements, view, activeId],
  );
}
