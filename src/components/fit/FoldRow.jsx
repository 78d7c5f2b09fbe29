import { StyleSheet } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { SPACE } from "@/constants/sizes";
import { someNames, t } from "@/constants/strings";

const NAMED = 4;

/** The one line for answers that need no attention. */
export function FoldRow({ fold, answers, isOpen, onToggle }) {
  const isFar = fold === "far";
  const text = isFar
    ? t("fit.farMisses", { count: answers.length })
    : t("fit.goesThrough", {
        names: someNames(
          answers.map(({ opening }) => opening.item),
          NAMED,
        ),
      });
  const action = isFar && t(isOpen ? "fit.hideRest" : "fit.showRest");
  return (
    <Tappable
      name={action || text}
      accessibilityHint={isFar ? text : undefined}
      aria-expanded={isOpen}
      onPress={() => onToggle(fold)}
      style={styles.row}
    >
      {isFar ? null : <Glyph name="check-circle" tone="success" />}
      <AppText kind="small" tone="muted" style={styles.text}>
        {text}
      </AppText>
      {action ? (
        <AppText kind="figure" tone="primary" style={styles.action}>
          {action}
        </AppText>
      ) : null}
      <Glyph name={isOpen ? "chevron-up" : "chevron-down"} tone="primary" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.small,
    paddingHorizontal: SPACE.gap,
  },
  text: { flex: 1 },
  action: { flexShrink: 1, maxWidth: "50%" },
});
