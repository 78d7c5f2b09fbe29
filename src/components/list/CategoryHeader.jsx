import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { SPACE } from "@/constants/sizes";
import { useCategoryById } from "@/stores/useItemStore";

export const CategoryHeader = memo(function CategoryHeader({ categoryId }) {
  const { icon, name } = useCategoryById(categoryId);
  return (
    <View testID="category-header" style={styles.header}>
      <Glyph name={icon} />
      <AppText role="heading" aria-level={2} kind="group" style={styles.name}>
        {name}
      </AppText>
    </View>
  );
});

const styles = StyleSheet.create({
  header: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.small,
    paddingHorizontal: SPACE.tiny,
    paddingTop: SPACE.page,
    paddingBottom: SPACE.small,
  },
  name: { flex: 1 },
});
