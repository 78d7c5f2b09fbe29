import { useDeferredValue } from "react";
import { StyleSheet, View } from "react-native";
import { useShallow } from "zustand/react/shallow";
import { addRow, clearValues } from "@/actions/editor/rows";
import { showCover } from "@/actions/editor/session";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { MeasurementFields } from "@/components/editor/MeasurementFields";
import { LIMITS } from "@/constants/limits";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";

// More than fill a phone's screen. The others follow its first frame.
const FIRST_ROWS = 10;

export function MeasurementRows() {
  const editor = useEditor();
  const ids = useEditorState(useShallow((state) => state.draft.rows.map((row) => row.id)));
  const shown = useDeferredValue(LIMITS.rows, ids.length > FIRST_ROWS ? FIRST_ROWS : LIMITS.rows);
  const fitAs = useEditorState((state) => state.draft.fitAs);
  const isFull = ids.length >= LIMITS.rows;
  return (
    <>
      <View style={styles.head}>
        <View style={styles.caption}>
          <Caption>{t(fitAs ? `fitKinds.${fitAs}.marked` : "detail.measurements")}</Caption>
        </View>
        {editor.isCopy && ids.length > 0 ? (
          <TextButton
            label={t("editor.clearValues")}
            look="plain"
            onPress={() => clearValues(editor)}
          />
        ) : null}
        {ids.length > 1 ? (
          <TextButton
            label={t("editor.reorder")}
            look="plain"
            onPress={() => showCover(editor, { kind: "reorder" })}
          />
        ) : null}
      </View>
      {ids.slice(0, shown).map((id) => (
        <MeasurementFields key={id} id={id} />
      ))}
      {ids.length === 0 || isFull ? (
        <AppText kind="small" tone="muted">
          {t(isFull ? "editor.full" : "editor.noRows", LIMITS)}
        </AppText>
      ) : null}
      <TextButton
        label={t("editor.addRow")}
        icon="plus"
        look="tinted"
        disabled={isFull}
        onPress={() => addRow(editor)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  head: {
    minHeight: SIZE.touch,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    marginVertical: -SPACE.tiny,
    marginRight: -SPACE.gap,
  },
  caption: { flexGrow: 1, paddingBottom: SPACE.gap },
});
