import { useRef, useState } from "react";
import { withKeyTyped } from "@/rules/form/keyPress";

/** The props of the size's fields by key ("text" or an axis), and what the key bar does to them. */
export function useSizeFields({ text, sides, type, editSides }) {
  const [focusedKey, setFocusedKey] = useState(null);
  const [hasLetters, setHasLetters] = useState(false);
  const selection = useRef(null);
  const valueOf = (key) => (key === "text" ? text : sides[key]);
  const write = (key, value) =>
    key === "text" ? type(value) : editSides({ ...sides, [key]: value });

  return {
    focusedKey,
    hasLetters,
    toggleLetters: () => setHasLetters(!hasLetters),
    pressKey(typed) {
      const { value, caret } = withKeyTyped(valueOf(focusedKey), selection.current, typed);
      selection.current = { start: caret, end: caret };
      write(focusedKey, value);
    },
    propsOf: (key) => ({
      fieldKey: key,
      value: valueOf(key),
      inputMode: hasLetters ? "text" : "decimal",
      autoCapitalize: "none",
      autoCorrect: false,
      onChangeText: (value) => write(key, value),
      onSelectionChange: ({ nativeEvent }) => void (selection.current = nativeEvent.selection),
      onFocus: () => setFocusedKey(key),
      onBlur() {
        selection.current = null;
        setFocusedKey((current) => (current === key ? null : current));
      },
    }),
  };
}
