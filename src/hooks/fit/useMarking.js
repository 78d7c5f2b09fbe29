import { useRef, useState } from "react";
import { removeMarks, saveMarks } from "@/actions/fit/marks";
import { askToDiscard } from "@/actions/form/common";
import { createFormController } from "@/actions/form/controller";
import { DECIMAL_MARK } from "@/device/locale";
import { useLeaveGuard } from "@/hooks/form/useLeaveGuard";
import { sameData } from "@/rules/common/sameData";
import { keepFreeTexts, readKeepFree } from "@/rules/fit/keepFree";
import { asChecked, markedAs, withAxes } from "@/rules/fit/marks";
import { useUserUnit } from "@/stores/useSettingsStore";

/** An item as `marked` before that is confirmed. Choosing another kind starts its rows afresh. */
export function useMarking(item) {
  const unit = useUserUnit();
  const [form] = useState(createFormController);
  const [marked, setMarked] = useState(() => asChecked(item));
  const [first] = useState(() => keepFreeTexts(item.keepFree, unit, DECIMAL_MARK));
  const [{ texts, problems }, setFree] = useState({ texts: first, problems: {} });
  const isSaved = useRef(false);
  useLeaveGuard(!sameData(texts, first), () => isSaved.current || askToDiscard());
  return {
    form,
    marked,
    keepFree: {
      unit,
      texts,
      problems,
      type: (axis, text) =>
        setFree({
          texts: { ...texts, [axis]: text },
          problems: { ...problems, [axis]: undefined },
        }),
    },
    chooseKind(fitAs) {
      if (fitAs !== marked.fitAs) setMarked(fitAs === item.fitAs ? item : markedAs(item, fitAs));
    },
    chooseAxis: (id, axis) => setMarked(withAxes(marked, { [id]: axis })),
    /** Gives whether it was saved. */
    async save() {
      const read = readKeepFree(marked.fitAs === "space" ? texts : first, unit, DECIMAL_MARK);
      setFree({ texts, problems: read.problems });
      if (form.showFirstProblem(read.problems)) return false;
      isSaved.current = await saveMarks({ ...marked, keepFree: read.keepFree });
      return isSaved.current;
    },
    async remove() {
      isSaved.current = await removeMarks(item);
      return isSaved.current;
    },
  };
}
