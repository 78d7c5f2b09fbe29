import { useEffect } from "react";
import { ArrowDrawing } from "@/components/photo/ArrowDrawing";
import { useMarkLayout } from "@/hooks/photo/useMarkLayout";

/**
 * The marks over a picture view, following its size and zoom. With `onNumbered(isNumbered)` they may
 * show their rows' numbers in the place of captions.
 */
export function ViewArrows({ view, marks, fontSize, onNumbered }) {
  const layout = useMarkLayout(view, marks, fontSize, Boolean(onNumbered));
  const isNumbered = Boolean(layout?.laidOut.some(({ caption }) => caption?.isNumber));
  useEffect(() => void onNumbered?.(isNumbered), [onNumbered, isNumbered]);
  return layout && <ArrowDrawing {...layout} />;
}
