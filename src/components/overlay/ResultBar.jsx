import { StyleSheet } from "react-native";
import { Snackbar } from "react-native-paper";
import { SIZE } from "@/constants/sizes";
import { takeResultAction, useFeedbackStore } from "@/stores/useFeedbackStore";
import { shielded } from "@/stores/useShieldStore";

// Paper would hide whatever the action has just said.
const stayAsIs = () => {};

function Result({ text, action, inset }) {
  return (
    <Snackbar
      visible
      duration={Infinity}
      onDismiss={stayAsIs}
      action={
        action && {
          label: action.label,
          accessibilityLabel: action.label,
          onPress: shielded(takeResultAction),
          contentStyle: styles.action,
          maxFontSizeMultiplier: 1.3,
        }
      }
      wrapperStyle={[styles.wrapper, { paddingBottom: inset }]}
    >
      {text}
    </Snackbar>
  );
}

/** The last result. It takes room of its own: laid over the screen, it could cover part of a number. */
export function ResultBar({ inset, screen }) {
  const result = useFeedbackStore((state) => state.result);
  const isHere = result && (result.action?.screen ?? screen) === screen;
  return isHere && <Result key={result.id} {...result} inset={inset} />;
}

const styles = StyleSheet.create({
  wrapper: { position: "relative" },
  action: { minHeight: SIZE.touch },
});
