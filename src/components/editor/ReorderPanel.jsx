import { StyleSheet, View } from "react-native";
import { showCover } from "@/actions/editor/session";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { ReorderRows } from "@/components/editor/ReorderRows";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor } from "@/hooks/editor/useEditor";

export function ReorderPanel() {
  const editor = useEditor();
  return (
    <>
      <View style={styles.head}>
        <AppText kind="small" tone="muted" style={styles.fill}>
          {t("editor.reorderHint")}
        </AppText>
        <TextButton
          label={t("common.done")}
          look="tinted"
          onPress={() => showCover(editor, null)}
        />
      </View>
      <ReorderRows />
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  head: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.gap,
    paddingHorizontal: SPACE.page,
    paddingVertical: SPACE.small,
  },
});
