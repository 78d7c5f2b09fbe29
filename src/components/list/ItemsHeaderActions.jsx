import { StyleSheet, View } from "react-native";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { ItemCounter } from "@/components/premium/ItemCounter";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useItemCount } from "@/stores/useItemStore";
import { startSelecting, stopSelecting, useIsSelecting } from "@/stores/useSelectionStore";

export function ItemsHeaderActions() {
  const hasItems = useItemCount() > 0;
  if (useIsSelecting()) {
    return <TextButton label={t("common.done")} look="plain" onPress={stopSelecting} />;
  }
  return (
    <View style={styles.actions}>
      <ItemCounter />
      {hasItems ? (
        <GlyphButton
          name={t("send.select")}
          icon="checkbox-multiple-marked-outline"
          tone="primary"
          onPress={startSelecting}
        />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", alignItems: "center", marginRight: SPACE.gap },
});
