import { useMemo, useState } from "react";
import { DECIMAL_MARK } from "@/device/locale";
import { readSizeForm, showSides } from "@/rules/fit/sizeForm";
import { nameInLabel } from "@/rules/fit/things";
import { usePickedUnitStore } from "@/stores/usePickedUnitStore";
import { useUserUnit } from "@/stores/useSettingsStore";

/**
 * One screen's product size, as typed and as read, and the ways to change it. `nameOf()` is what the
 * label calls the product, and `keptId` the item that it has been kept as.
 */
export function useSize(firstText = "") {
  // `sides` is set once they are edited.
  const [form, setForm] = useState({ text: firstText });
  const userUnit = useUserUnit();
  const unit = usePickedUnitStore((state) => state.unit) ?? userUnit;
  return useMemo(() => {
    const read = readSizeForm(form, unit, DECIMAL_MARK);
    const nameOf = () => form.name ?? nameInLabel(form.text);
    // The text follows, so that the two never disagree.
    const editSides = (sides) => setForm({ sides, text: showSides(sides), name: nameOf() });
    return {
      ...read,
      text: form.text,
      keptId: form.keptId,
      nameOf,
      editSides,
      type: (text, name) => setForm({ text, name }),
      noteKept: (keptId) => setForm((now) => (now === form ? { ...form, keptId } : now)),
      pickUnit(picked) {
        usePickedUnitStore.setState({ unit: picked });
        editSides({ ...read.sides, unit: picked });
      },
    };
  }, [form, unit]);
}
