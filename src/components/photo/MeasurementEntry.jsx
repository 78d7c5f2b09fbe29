import { useState } from "react";
import { StyleSheet } from "react-native";
import { cancelEntry, finishEntry } from "@/actions/photo/arrows";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { EditorKeys } from "@/components/editor/EditorKeys";
import { MeasurementFields } from "@/components/editor/MeasurementFields";
import { FormFrame } from "@/components/form/FormFrame";
import { ToolRow } from "@/components/photo/PhotoFrame";
import { t } from "@/constants/strings";
import { EditorContext } from "@/hooks/editor/useEditor";

/** The editor's own fields for one row, over the picture, which keeps its zoom meanwhile. */
export function MeasurementEntry({ drawing, rowId }) {
  const [editor] = useState({ ...drawing.editor, finishSoleRow: () => finishEntry(drawing) });
  return (
    <EditorContext value={editor}>
      <FormFrame form={editor.form} footer={<EditorKeys />}>
        <Caption>{t("arrows.whichMeasurement")}</Caption>
        <MeasurementFields id={rowId} />
        <ToolRow>
          <TextButton
            label={t("common.cancel")}
            look="neutral"
            onPress={() => cancelEntry(drawing)}
            style={styles.button}
          />
          <TextButton
            label={t("common.done")}
            onPress={() => finishEntry(drawing)}
            style={styles.button}
          />
        </ToolRow>
      </FormFrame>
    </EditorContext>
  );
}

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
});
