import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { showDay } from "@/rules/dates";
import { useCategoryById } from "@/stores/useItemStore";

/** The category and the last change. */
export function DetailFacts({ item }) {
  const category = useCategoryById(item.categoryId);
  return (
    <View style={styles.line}>
      <Glyph name={category.icon} tone="primary" />
      <AppText kind="small" style={styles.category}>
        {item.fitAs ? `${category.name} · ${t(`fitKinds.${item.fitAs}.marked`)}` : category.name}
      </AppText>
      <AppText kind="small" tone="muted">
        {t("detail.changed", { day: showDay(item.updatedAt) })}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: SPACE.small },
  category: { flexGrow: 1, flexShrink: 1 },
});
