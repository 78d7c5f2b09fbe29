import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { enterLabel, finishLabel, leaveLabel, typeLabel } from "@/actions/editor/labels";
import { AppText } from "@/components/common/AppText";
import { CellInput } from "@/components/form/CellInput";
import { FONT, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { usePalette } from "@/hooks/theme/usePalette";
import { rowFieldKey } from "@/rules/form/formCheck";

// In lines at the usual size, what two of the smaller size surely hold.
const TWO_LINES = 1.5;

/** A row's label. A field has one line, so a longer label is drawn over it, wrapped, until edited. */
export function LabelCell({ row: { id, label }, number, widths, ...props }) {
  const editor = useEditor();
  const { background } = usePalette();
  const [room, setRoom] = useState(Infinity);
  const isEdited = useEditorState((state) => state.labelledRowId === id);
  const isWrapped = !isEdited && widths.labelInOneLine > room;
  const isVeryLong = widths.labelInOneLine > room * TWO_LINES;
  return (
    <View
      onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}
      style={[styles.cell, { flexBasis: widths.label }]}
    >
      <CellInput
        fieldKey={rowFieldKey(id, "label")}
        label={t("editor.label")}
        name={t("editor.labelOf", { number })}
        value={label}
        isHeaded={number === 1}
        isFocused={isEdited}
        onChangeText={(text) => typeLabel(editor, id, text)}
        onFocus={() => enterLabel(editor, id)}
        onBlur={() => leaveLabel(editor, id)}
        onSubmitEditing={() => finishLabel(editor, id)}
        style={isWrapped && { color: background }}
        {...props}
      />
      {isWrapped ? (
        <View aria-hidden style={styles.cover}>
          <AppText
            testID="wrapped-label"
            kind={isVeryLong ? "tiny" : "small"}
            numberOfLines={3}
            adjustsFontSizeToFit
            style={isVeryLong && styles.tight}
          >
            {label}
          </AppText>
        </View>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  // It takes nearly all of a shared line's spare room.
  cell: { flexDirection: "row", flexGrow: 1000, flexShrink: 1 },
  cover: {
    position: "absolute",
    inset: 0,
    justifyContent: "center",
    paddingHorizontal: SPACE.small,
    paddingTop: SPACE.tiny,
    pointerEvents: "none",
  },
  tight: { lineHeight: FONT.tiny + 1 },
});
