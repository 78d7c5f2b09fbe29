import { Keyboard, StyleSheet, View } from "react-native";
import { Chip } from "@/components/common/Chip";
import { ChipRow } from "@/components/common/ChipRow";
import { GlyphButton } from "@/components/common/GlyphButton";
import { t } from "@/constants/strings";
import { useRead } from "@/hooks/data/useRead";
import { forgetRecentSizes, loadRecentSizes } from "@/services/fit/recentSizes";
import { tellFailure } from "@/stores/useFeedbackStore";

/** The last sizes checked, to check again. */
export function RecentSizes({ size }) {
  const { data, retry } = useRead(loadRecentSizes);
  const clear = () =>
    forgetRecentSizes().then(retry, (error) => tellFailure(error, "changeFailed"));
  function take({ text, name }) {
    Keyboard.dismiss();
    size.type(text, name);
  }
  if (!data?.length) return null;
  return (
    <View style={styles.line}>
      <ChipRow style={styles.chips}>
        {data.map((recent) => (
          <Chip
            key={recent.text}
            icon="history"
            label={recent.text}
            accessibilityHint={recent.name}
            onPress={() => take(recent)}
          />
        ))}
      </ChipRow>
      <GlyphButton name={t("fit.clearRecent")} icon="trash-can-outline" onPress={clear} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center" },
  chips: { flexGrow: 1 },
});
