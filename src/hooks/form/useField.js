import { useEffect, useRef } from "react";
import { Platform, useWindowDimensions } from "react-native";
import { FONT, NO_FONT_LIMIT, SIZE } from "@/constants/sizes";
import { KEEPS_KEYBOARD, onFieldPress, selectingOnFocus } from "@/device/pointer";
import { useFormController } from "@/hooks/form/useFormController";
import { describeProblem } from "@/rules/common/errors";

// The keyboard stays up from field to field.
const leadsOn = (inputMode) => ({
  ...KEEPS_KEYBOARD,
  // For a number pad, iOS would add a second bar with a Next of its own.
  enterKeyHint: Platform.OS === "ios" && inputMode === "decimal" ? undefined : "next",
});

/**
 * Joins a text input to its form, and gives its `height` and its props. `box` is the ref of the view
 * to keep in sight while it has the focus.
 */
export function useField(field) {
  const { fieldKey, box, name, problem, selectsOnFocus, onFocus, onBlur, ...props } = field;
  const form = useFormController();
  const ref = useRef(null);
  const { fontScale } = useWindowDimensions();
  useEffect(
    () => form.register(fieldKey, { box: box.current, input: ref.current }),
    [form, fieldKey, box],
  );
  function enter() {
    form.noteFocus(fieldKey);
    onFocus?.();
  }
  return {
    height: SIZE.field + FONT.body * Math.max(fontScale - 1, 0),
    ref,
    "aria-label": name,
    "aria-invalid": Boolean(problem),
    accessibilityHint: problem && describeProblem(problem),
    maxFontSizeMultiplier: NO_FONT_LIMIT,
    autoComplete: "off",
    ...onFieldPress(form.notePress),
    onTouchStart: form.follow,
    onChange: form.follow,
    onFocus: enter,
    ...(selectsOnFocus && selectingOnFocus(enter)),
    onBlur() {
      form.noteBlur(fieldKey);
      onBlur?.();
    },
    ...(props.onSubmitEditing && leadsOn(props.inputMode)),
    ...props,
  };
}
