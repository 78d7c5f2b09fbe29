export const KEEPS_FOCUS = { onMouseDown: (event) => event.preventDefault() };

// A button would take the focus as it goes down, and the key bar's leaving or a new problem would
// move it from under the pointer.
export const buttonsKeepFocus = (onPress) => ({
  onMouseDown(event) {
    if (!event.target.closest("[role=button]")) return;
    event.preventDefault();
    onPress();
  },
});

export const onFieldPress = (listener) => ({ onPointerDown: listener });

export const KEEPS_KEYBOARD = { blurOnSubmit: false };
