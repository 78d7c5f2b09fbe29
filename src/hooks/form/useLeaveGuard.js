import { useNavigation, usePreventRemove } from "@react-navigation/native";

/** While `isGuarded`, every way out of the screen, the iOS swipe too, waits for `mayLeave()`. */
export function useLeaveGuard(isGuarded, mayLeave) {
  const navigation = useNavigation();
  usePreventRemove(isGuarded, async ({ data }) => {
    const answer = mayLeave();
    // Without a wait if it can be, or a save's result is first drawn on the screen that is leaving.
    if (answer === true || (await answer)) navigation.dispatch(data.action);
  });
}
