import { useEffect, useState } from "react";
import { Keyboard, Platform } from "react-native";

// In step with KeyboardAvoidingView, which on iOS moves before the keyboard does.
const WHEN = Platform.OS === "ios" ? "Will" : "Did";

export function useKeyboardShown() {
  const [isShown, setIsShown] = useState(() => Keyboard.isVisible());
  useEffect(() => {
    const subscriptions = [
      Keyboard.addListener(`keyboard${WHEN}Show`, () => setIsShown(true)),
      Keyboard.addListener(`keyboard${WHEN}Hide`, () => setIsShown(false)),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, []);
  return isShown;
}
