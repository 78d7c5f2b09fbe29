import { StyleSheet, View } from "react-native";
import { decideRows } from "@/actions/fit/marks";
import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { AnswerCard } from "@/components/fit/AnswerCard";
import { ScaleDrawing } from "@/components/fit/ScaleDrawing";
import { WayIn } from "@/components/fit/WayIn";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { useSpokenAfterTyping } from "@/hooks/fit/useSpokenAfterTyping";
import { answerOf } from "@/rules/fit/flat";
import { sizeOf } from "@/rules/fit/verdict";
import { describeAnswer, spokenAnswer } from "@/rules/fit/wording";
import { useUserUnit } from "@/stores/useSettingsStore";

/** One answer with all its detail: the drawing, the opening's note and its way in. */
export function OpenAnswer({ opening, label }) {
  const { item } = opening;
  const answer = answerOf(opening, sizeOf(label));
  const wording = describeAnswer(answer, label, useUserUnit(), DECIMAL_MARK);
  useSpokenAfterTyping(spokenAnswer(item.name, wording));
  return (
    <View style={styles.answer}>
      <AnswerCard name={item.name} answer={answer} label={label} />
      {opening.isUnsure ? (
        <TextButton label={t("marking.decide")} onPress={() => decideRows(item)} />
      ) : null}
      {item.notes.trim() ? <Notice icon="note-text-outline" title={item.notes.trim()} /> : null}
      <ScaleDrawing answer={answer} label={label} />
      {opening.isDoorway ? null : <WayIn space={opening} size={answer.size} />}
    </View>
  );
}

const styles = StyleSheet.create({
  answer: { gap: SPACE.small },
});
