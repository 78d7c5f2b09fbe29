import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { RADIUS, SPACE } from "@/constants/sizes";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { lookOf } from "@/rules/fit/verdict";
import { describeAnswer, spokenAnswer } from "@/rules/fit/wording";
import { unbroken } from "@/rules/units/numbers";
import { useUserUnit } from "@/stores/useSettingsStore";

/** A name, a verdict and one line, with what must not be missed. Without `onOpen` it has its details too. */
export const AnswerCard = memo(function AnswerCard({ name, answer, label, onOpen }) {
  const { card: backgroundColor, cardBorder: borderColor } = usePalette();
  const wording = describeAnswer(answer, label, useUserUnit(), DECIMAL_MARK);
  const { icon, tone } = lookOf(answer);
  const details = onOpen ? [] : wording.details;
  const spoken = [spokenAnswer(name, wording), ...details].join("\n");
  const [Frame, behaviour] = onOpen
    ? [Tappable, { name: spoken, onPress: () => onOpen(answer, label) }]
    : [View, { accessible: true, role: "group", "aria-label": spoken }];
  const lines = (texts, lineTone) =>
    texts.map((line) => (
      <AppText key={line} kind="small" tone={lineTone}>
        {unbroken(line)}
      </AppText>
    ));
  return (
    <Frame testID="fit-row" {...behaviour} style={[styles.card, { backgroundColor, borderColor }]}>
      <View style={styles.heading}>
        <AppText kind="label" style={styles.name}>
          {name}
        </AppText>
        <View style={styles.verdict}>
          <Glyph name={icon} tone={tone} />
          <AppText kind="title" tone={tone} style={styles.word}>
            {wording.word}
          </AppText>
        </View>
      </View>
      {lines([wording.reason], "text")}
      {lines(wording.cautions, "warning")}
      {lines(details, "muted")}
    </Frame>
  );
});

const styles = StyleSheet.create({
  card: {
    gap: 1,
    marginTop: SPACE.tiny * 1.5,
    paddingHorizontal: SPACE.gap,
    paddingVertical: SPACE.tiny * 1.5,
    borderWidth: 1,
    borderRadius: RADIUS.card,
  },
  heading: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: SPACE.gap },
  name: { flexGrow: 1, flexShrink: 1 },
  verdict: { flexDirection: "row", alignItems: "center", gap: SPACE.tiny, flexShrink: 1 },
  word: { flexShrink: 1 },
});
