import { useMemo } from "react";
import { useWindowDimensions } from "react-native";
import { useStore } from "zustand";
import { fontSizeFor, layOutMarks } from "@/rules/photo/layout";

// Beyond this, captions would hide the picture. The measurements are also listed as text.
const LARGEST_FONT_SCALE = 1.5;
// In a lower box, as on Detail, larger captions would find no room.
const SCALED_FROM = 250;

/** The marks as they lie in a picture view, for ArrowDrawing. Null until the picture has loaded. */
export function useMarkLayout(view, marks, baseFontSize, mayNumber) {
  const { box, rect } = useStore(view);
  const largest = box?.height >= SCALED_FROM ? LARGEST_FONT_SCALE : 1;
  const scale = Math.min(useWindowDimensions().fontScale, largest);
  return useMemo(() => {
    if (!rect) return null;
    const fontSize = fontSizeFor(marks, { rect, box, fontSize: baseFontSize }, scale);
    return { box, fontSize, laidOut: layOutMarks(marks, { rect, box, fontSize, mayNumber }) };
  }, [marks, rect, box, baseFontSize, scale, mayNumber]);
}
