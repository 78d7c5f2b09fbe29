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

// The browser build's own waits for a timer, by when a quick first digit is there to be typed over.
export const selectingOnFocus = (onFocus) => ({
  onFocus(event) {
    event.target.select();
    onFocus(event);
  },
});
