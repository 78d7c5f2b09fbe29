import { createElement, useEffect } from "react";
import { StyleSheet, View } from "react-native";
import { SidesSheet } from "@/components/fit/SidesSheet";
import { ValuesSheet } from "@/components/history/ValuesSheet";
import { ChoiceSheet } from "@/components/overlay/ChoiceSheet";
import { QuestionDialog } from "@/components/overlay/QuestionDialog";
import { ResultVoice } from "@/components/overlay/ResultVoice";
import { TapShield } from "@/components/overlay/TapShield";
import { TextDialog } from "@/components/overlay/TextDialog";
import { SIZE } from "@/constants/sizes";
import { useEntrance } from "@/hooks/overlay/useEntrance";
import { removeOverlay, useFeedbackStore } from "@/stores/useFeedbackStore";
import { shielded } from "@/stores/useShieldStore";

const LEAVING_TIME = 250;

const contentOf = (kind) =>
  ({
    question: QuestionDialog,
    choices: ChoiceSheet,
    sides: SidesSheet,
    values: ValuesSheet,
    text: TextDialog,
  })[kind];

function Overlay({ id, kind, props, close, isOpen }) {
  const { isVisible, hasArrived } = useEntrance(isOpen);
  useEffect(() => {
    const timer = !isOpen && setTimeout(() => removeOverlay(id), LEAVING_TIME);
    return () => clearTimeout(timer);
  }, [id, isOpen]);
  // A tap that the shield cannot know of, such as on the system's own Back, has a second one too.
  const dismiss = shielded((tap) => (!tap || hasArrived) && close(undefined));
  return (
    <View
      aria-hidden={!isOpen}
      inert={!isOpen}
      pointerEvents="box-none"
      style={StyleSheet.absoluteFill}
    >
      {createElement(contentOf(kind), { ...props, isVisible, close, dismiss })}
    </View>
  );
}

/** Shows questions and choices over its children, which are out of reach meanwhile. */
export function FeedbackHost({ children }) {
  const overlay = useFeedbackStore((state) => state.overlay);
  const isCovered = overlay?.isOpen ?? false;
  return (
    <>
      <View aria-hidden={isCovered} inert={isCovered} collapsable={false} style={styles.column}>
        {children}
      </View>
      {overlay && <Overlay key={overlay.id} {...overlay} />}
      <ResultVoice />
      <TapShield />
    </>
  );
}

const styles = StyleSheet.create({
  // A phone's width, also in a wide window.
  column: { flex: 1, width: "100%", maxWidth: SIZE.column, alignSelf: "center" },
});
