import { useWindowDimensions } from "react-native";
import { FONT, SIZE, SPACE } from "@/constants/sizes";
import { widthInEms } from "@/rules/common/textWidth";

// A label that is too long for one line wraps, in a smaller size, to about this many.
const LABEL_LINES = 2.6;
const ROOM_TO_SPARE = 1.1;

/** The least widths at which a row's value shows whole and its label can be read. */
export function useCellWidths({ label, text }) {
  const { fontScale } = useWindowDimensions();
  const cell = (width) => Math.max(width, SIZE.unit) * fontScale + SPACE.small * 2;
  return {
    text: cell(widthInEms(text) * FONT.body * ROOM_TO_SPARE),
    label: cell(
      Math.max((widthInEms(label) * FONT.tiny * ROOM_TO_SPARE) / LABEL_LINES, SIZE.unit * 1.25),
    ),
    labelInOneLine: cell(widthInEms(label) * FONT.body),
  };
}
