import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { AppText } from "@/components/common/AppText";
import { FootBar } from "@/components/common/FootBar";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useKeyboardShown } from "@/hooks/form/useKeyboardShown";

/** Says how many items are ticked, and how many lines would be left out, beside the way to add. */
export function AddBar({ preview: { ticked, rows, problems, question }, isStale, ...button }) {
  const { bottom } = useSafeAreaInsets();
  const updating = ticked.filter(({ updates }) => updates).length;
  const counted =
    updating > 0
      ? t("import.toUpdate", { adding: ticked.length - updating, updating })
      : t("import.toAdd", { chosen: ticked.length, count: rows.length });
  return (
    <FootBar inset={useKeyboardShown() ? 0 : bottom}>
      <View style={styles.words}>
        <AppText kind="label">{question ? t("import.answerFirst") : counted}</AppText>
        {problems.length > 0 && !question ? (
          <AppText kind="small" tone="error">
            {t("import.unread", { count: problems.length })}
          </AppText>
        ) : null}
      </View>
      <TextButton
        label={t("import.add")}
        disabled={isStale || Boolean(question) || ticked.length === 0}
        {...button}
      />
    </FootBar>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1, minWidth: "45%", marginRight: SPACE.small },
});
