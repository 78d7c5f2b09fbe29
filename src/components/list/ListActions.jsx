import { StyleSheet, View } from "react-native";
import { addFromList } from "@/actions/item/opening";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { FIT_ICON } from "@/constants/fit";
import { RADIUS, SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";

/** Docked under the list, in reach of a thumb. Floating, they would cover the ends of numbers. */
export function ListActions({ navigation }) {
  return (
    <View style={styles.bar}>
      <TextButton
        label={t("fit.title")}
        icon={FIT_ICON}
        look="tinted"
        onPress={() => navigation.navigate("Fit")}
        style={styles.fit}
      />
      <GlyphButton
        name={t("list.add")}
        icon="plus"
        size={SIZE.iconLarge}
        tone="onPrimary"
        onPress={() => addFromList(navigation)}
        style={[styles.add, { backgroundColor: usePalette().primary }]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    gap: SPACE.small,
    paddingHorizontal: SPACE.list,
    paddingVertical: SPACE.small,
  },
  fit: { flex: 1, borderRadius: RADIUS.add },
  add: { width: SIZE.add, minHeight: SIZE.header, borderRadius: RADIUS.add },
});
