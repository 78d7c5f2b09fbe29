// What a finger does by itself on a phone, and a browser has to be told.

/** The props of a view whose press must leave the focus in its field. */
export const KEEPS_FOCUS = {};

/** The same for the buttons within a form. `onPress` is told of each. */
export const buttonsKeepFocus = () => ({});

/** The props that tell a text input's `listener` where it was pressed, before it takes the focus. */
export const onFieldPress = (listener) => ({ onPressIn: listener });

/** The props of a text input whose return key leaves the keyboard up. */
export const KEEPS_KEYBOARD = { submitBehavior: "submit" };

/** The props that select a field's text when it takes the focus. */
export const selectingOnFocus = () => ({ selectTextOnFocus: true });
