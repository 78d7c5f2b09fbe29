import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { confirmAndBringBack, confirmAndDiscardSet } from "@/actions/backup/keptData";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { GlyphButton } from "@/components/common/GlyphButton";
import { Tappable } from "@/components/common/Tappable";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { keptWords } from "@/rules/backup/keeping";
import { useIsJobRunning } from "@/stores/useJobStore";

/** A kept set. A tap offers to bring it back. */
export function KeptRow({ set, number }) {
  const navigation = useNavigation();
  const isBusy = useIsJobRunning();
  const { items, day, names } = keptWords(set);
  return (
    <View style={[styles.line, styles.row, { borderColor: usePalette().divider }]}>
      <Tappable
        testID="kept-row"
        accessibilityHint={t("backup.undoYes")}
        disabled={isBusy}
        onPress={() => confirmAndBringBack(navigation, set)}
        style={[styles.line, styles.fill, styles.contents]}
      >
        <Glyph name="undo" tone="primary" />
        <View style={styles.fill}>
          <AppText kind="label">{items}</AppText>
          <AppText kind="small" numberOfLines={2}>
            {names}
          </AppText>
          <AppText kind="small" tone="muted">
            {t("kept.replacedOn", { day })}
          </AppText>
        </View>
      </Tappable>
      <GlyphButton
        name={t("kept.discardSet", { number })}
        icon="trash-can-outline"
        disabled={isBusy}
        onPress={() => confirmAndDiscardSet(navigation, set)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center" },
  row: { borderBottomWidth: StyleSheet.hairlineWidth },
  contents: { minHeight: SIZE.menuRow, gap: SPACE.page, paddingVertical: SPACE.gap },
  fill: { flex: 1 },
});
