import { useState } from "react";
import { markedAs, withAxes } from "@/rules/fit/marks";

/** An item as `marked` before that is confirmed. Choosing another kind starts its rows afresh. */
export function useMarking(item) {
  const [marked, setMarked] = useState(item);
  return {
    marked,
    chooseKind(fitAs) {
      if (fitAs !== marked.fitAs) setMarked(fitAs === item.fitAs ? item : markedAs(item, fitAs));
    },
    chooseAxis: (id, axis) => setMarked(withAxes(marked, { [id]: axis })),
  };
}
