import { StyleSheet, View } from "react-native";
import { setReordering } from "@/actions/editor/rows";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { ReorderRows } from "@/components/editor/ReorderRows";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { usePalette } from "@/hooks/theme/usePalette";

/** While rows are reordered, their list lies over the form, which keeps its place beneath. */
export function ReorderCover({ children }) {
  const editor = useEditor();
  const isReordering = useEditorState((state) => state.isReordering);
  const backgroundColor = usePalette().background;
  return (
    <>
      <View aria-hidden={isReordering} inert={isReordering} collapsable={false} style={styles.fill}>
        {children}
      </View>
      {isReordering ? (
        <View style={[StyleSheet.absoluteFill, { backgroundColor }]}>
          <View style={styles.head}>
            <AppText kind="small" tone="muted" style={styles.fill}>
              {t("editor.reorderHint")}
            </AppText>
            <TextButton
              label={t("common.done")}
              look="tinted"
              onPress={() => setReordering(editor, false)}
            />
          </View>

          <ReorderRows />
        </View>
      ) : null}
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
