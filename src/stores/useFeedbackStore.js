// What the app asks and tells the user, over whichever screen is open.
import { Keyboard } from "react-native";
import { create } from "zustand";
import { describeFailure } from "@/rules/common/errors";

const RESULT_TIME = 4000;
const RESULT_TIME_WITH_ACTION = 8000;

/** An overlay that `isOpen` no longer is on its way out. */
export const useFeedbackStore = create(() => ({ overlay: null, result: null }));

const { getState, setState } = useFeedbackStore;
let lastId = 0;
let resultTimer;

/** Only for when the screens themselves are taken down. */
export const closeOverlay = () => getState().overlay?.close();

export const removeOverlay = (id) => getState().overlay?.id === id && setState({ overlay: null });

function setResult(result) {
  getState().result?.action?.onLapse?.();
  setState({ result });
  timeResult();
}

export const hideResult = () => setResult(null);

export function takeResultAction() {
  const action = getState().result?.action;
  setState({ result: null });
  action?.onPress();
}

// An action that is on offer waits while a question covers it.
function timeResult() {
  const { result, overlay } = getState();
  clearTimeout(resultTimer);
  if (!result || (result.action && overlay?.isOpen)) return;
  resultTimer = setTimeout(hideResult, result.action ? RESULT_TIME_WITH_ACTION : RESULT_TIME);
}

// Nothing is swapped under the finger: a later question waits, and the same one twice is a double tap.
async function openOverlay(kind, props) {
  while (getState().overlay?.isOpen) {
    if (getState().overlay.props.title === props.title) return undefined;
    await getState().overlay.answered;
  }
  Keyboard.dismiss();
  const id = ++lastId;
  let close;
  const answered = new Promise((resolve) => {
    close = (answer) => {
      const { overlay } = getState();
      if (overlay?.id === id) setState({ overlay: { ...overlay, isOpen: false } });
      timeResult();
      resolve(answer);
    };
  });
  setState(({ result }) => ({
    overlay: { id, kind, props, close, answered, isOpen: true },
    result: result?.action ? result : null,
  }));
  timeResult();
  return answered;
}

/** `{ icon, title, lines, yes, no, other, isDanger }`. Resolves true for `yes`, "other" for that third button, and else false. */
export const askUser = async (question) => (await openOverlay("question", question)) ?? false;

/** `{ title, row, measuredAt }`. Gives the `{ action, value }` that was tapped, or undefined. */
export const showValues = (sheet) => openOverlay("values", sheet);

/** `{ title, selected, choices: [{ value, label, hint, icon }] }`. Undefined if dismissed. */
export const offerChoices = (sheet) => openOverlay("choices", sheet);

/** `{ title, rows, fitAs }`. Gives an axis or null by row id, or undefined if dismissed. */
export const askForSides = (sheet) => openOverlay("sides", sheet);

/** `{ title, label, hint, initial, yes, isLong, check }`. Gives the text, or undefined if dismissed. */
export const askForText = (dialog) => openOverlay("text", dialog);

/**
 * `action` is a `{ label, onPress }` to show beside the text. With a `screen`, both show only there.
 * Its `onLapse()` is called if the offer ends without being taken.
 */
export const tellUser = (text, action) => setResult({ id: ++lastId, text, action });

export function tellFailure(error, fallback) {
  // The keyboard would cover the message.
  Keyboard.dismiss();
  tellUser(describeFailure(error, fallback).title);
}
