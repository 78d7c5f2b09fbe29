import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { showGroup } from "@/actions/groups";
import { AppText } from "@/components/common/AppText";
import { Chip } from "@/components/common/Chip";
import { Glyph } from "@/components/common/Glyph";
import { GROUP_ICON } from "@/constants/categories";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { showDay } from "@/rules/common/dates";
import { describeKeepFree } from "@/rules/fit/keepFree";
import { useCategoryById } from "@/stores/useItemStore";

/** The group, the category and the last change. */
export function DetailFacts({ item }) {
  const category = useCategoryById(item.categoryId);
  const navigation = useNavigation();
  return (
    <>
      {item.group ? (
        <View style={styles.line}>
          <Chip
            icon={GROUP_ICON}
            label={item.group}
            accessibilityHint={t("groups.show")}
            onPress={() => showGroup(navigation, item.group)}
          />
        </View>
      ) : null}
      <View style={styles.line}>
        <Glyph name={category.icon} tone="primary" />
        <AppText kind="small" style={styles.category}>
          {[
            category.name,
            item.fitAs && t(`fitKinds.${item.fitAs}.marked`),
            describeKeepFree(item.keepFree, DECIMAL_MARK),
          ]
            .filter(Boolean)
            .join(" · ")}
        </AppText>
        <AppText kind="small" tone="muted">
          {t("detail.changed", { day: showDay(item.updatedAt) })}
        </AppText>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: SPACE.small },
  category: { flexGrow: 1, flexShrink: 1 },
});
