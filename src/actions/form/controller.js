// Knows a form's fields by key, moves the focus among them and keeps the focused one in view.
import { AccessibilityInfo, Keyboard } from "react-native";
import { SPACE } from "@/constants/sizes";
import { describeProblem } from "@/rules/common/errors";
import { raiseShield } from "@/stores/useShieldStore";

const KEYBOARD_TIME = 350;
const LONGEST_TAP = 1000;

export function createFormController() {
  const fields = new Map();
  const scroll = { view: null, frame: null, offset: 0 };
  let focusedKey = null;
  let wantedKey = null;
  let isFollowing = false;
  let press = null;

  // Waits a frame, so that it measures the layout that the last change brought.
  function reveal(key) {
    requestAnimationFrame(() =>
      scroll.frame?.measureInWindow((_x, frameTop, _width, frameHeight) =>
        fields.get(key)?.box?.measureInWindow((__x, top, __width, height) => {
          const above = top - frameTop - SPACE.large;
          const below = top + height - (frameTop + frameHeight) + SPACE.large;
          const distance = above < 0 ? above : Math.min(above, Math.max(below, 0));
          if (distance)
            scroll.view?.scrollTo({ y: Math.max(scroll.offset + distance, 0), animated: false });
        }),
      ),
    );
  }

  function focusIfThere() {
    const input = fields.get(wantedKey)?.input;
    if (!input) return;
    wantedKey = null;
    input.focus();
  }

  return {
    setScroll: (parts) => void Object.assign(scroll, parts),
    /** `field` is `{ box, input }`. Gives the way to take it out again. */
    register(key, field) {
      fields.set(key, field);
      if (key === wantedKey) requestAnimationFrame(focusIfThere);
      return () => void fields.delete(key);
    },
    /** A field that is not on screen yet takes the focus when it arrives. */
    focus(key) {
      wantedKey = key;
      focusIfThere();
    },
    notePress({ nativeEvent: { pageX, pageY } }) {
      press = { pageX, pageY, at: Date.now() };
    },
    noteFocus(key) {
      // The last field now shows its problem and offers, which may land under the finger. A tap within
      // the focused field moves nothing, and its second one selects a word.
      if (Date.now() - press?.at < LONGEST_TAP) raiseShield(press);
      press = null;
      focusedKey = key;
      isFollowing = true;
      reveal(key);
    },
    noteBlur(key) {
      if (focusedKey === key) focusedKey = null;
    },
    // A field keeps the focus while the user works elsewhere, and must not pull the page back then.
    letGo: () => void (isFollowing = false),
    follow: () => void (isFollowing = true),
    revealFocused: () => void (isFollowing && reveal(focusedKey)),
    /** Closes the keyboard, shows and announces the first problem, and gives whether there is one. */
    showFirstProblem(problems) {
      const [first] = Object.keys(problems);
      Keyboard.dismiss();
      if (!first) return false;
      reveal(first);
      // Again once the keyboard has gone.
      setTimeout(() => focusedKey ?? reveal(first), KEYBOARD_TIME);
      AccessibilityInfo.announceForAccessibility(describeProblem(problems[first]));
      return true;
    },
  };
}
