// The product size last typed. Every fit screen shows the same one.
import { create } from "zustand";
import { showSides } from "@/rules/fit/sizeForm";

const BLANK = { text: "", sides: null };

/** `sides` is set once they are edited, and `pickedUnit` holds for every later size that names none. */
export const useSizeStore = create(() => ({ ...BLANK, pickedUnit: null }));

const { setState } = useSizeStore;

export const startWithSize = (text) => setState({ ...BLANK, text });

export const clearSize = () => setState(BLANK);

export const typeSize = (text) => (text ? setState({ text, sides: null }) : clearSize());

/** The text follows, so that the two never disagree. */
export const editSides = (sides) => setState({ sides, text: showSides(sides) });

export function pickUnit(sides, unit) {
  setState({ pickedUnit: unit, sides: null });
  if (showSides(sides)) editSides({ ...sides, unit });
}
