import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { FIT_KINDS } from "@/constants/marks";
import { RADIUS, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";

const ICONS = { thing: "sofa-outline", space: "fit-to-screen-outline", doorway: "door-open" };

export function KindChoice({ question, fitAs, onChange }) {
  const { primary, primaryTint, outline } = usePalette();
  const chosen = { borderColor: primary, backgroundColor: primaryTint };
  return (
    <View role="radiogroup" aria-label={question} style={styles.kinds}>
      {FIT_KINDS.map((kind) => (
        <Tappable
          key={kind}
          role="radio"
          name={t(`fitKinds.${kind}.name`)}
          accessibilityHint={t(`fitKinds.${kind}.hint`)}
          aria-checked={kind === fitAs}
          onPress={() => onChange(kind)}
          style={[styles.kind, kind === fitAs ? chosen : { borderColor: outline }]}
        >
          <Glyph name={kind === fitAs ? "check-circle" : ICONS[kind]} tone="primary" />
          <AppText kind="label">{t(`fitKinds.${kind}.name`)}</AppText>
          <AppText kind="small">{t(`fitKinds.${kind}.hint`)}</AppText>
        </Tappable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  kinds: { gap: SPACE.small },
  kind: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.small,
    padding: SPACE.gap,
    borderWidth: 1,
    borderRadius: RADIUS.button,
  },
});
