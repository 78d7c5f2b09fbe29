import { memo, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useShallow } from "zustand/react/shallow";
import { focusNextRow, removeRow } from "@/actions/editor/rows";
import * as values from "@/actions/editor/values";
import { GlyphButton } from "@/components/common/GlyphButton";
import { LabelCell } from "@/components/editor/LabelCell";
import { RowMark } from "@/components/editor/RowMark";
import { ValueOffers } from "@/components/editor/ValueOffers";
import { CellInput } from "@/components/form/CellInput";
import { FieldProblem } from "@/components/form/FieldProblem";
import { UnitField } from "@/components/form/UnitField";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { useCellWidths } from "@/hooks/editor/useCellWidths";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { rowFieldKey } from "@/rules/form/formCheck";
import { isOnLetters } from "@/stores/editorStore";

function RowFields({ row, number, isFocused, hasLetters, labelProblem, valueProblem }) {
  const editor = useEditor();
  const box = useRef(null);
  const widths = useCellWidths(row);
  const [isStacked, setIsStacked] = useState(false);
  const { id } = row;
  return (
    <View ref={box} collapsable={false} testID="editor-row" style={isStacked && styles.stacked}>
      {/* The value goes beneath the label rather than be cut short. */}
      <View
        onLayout={({ nativeEvent }) => setIsStacked(nativeEvent.layout.height > SIZE.field * 2)}
        style={styles.line}
      >
        <LabelCell row={row} number={number} widths={widths} box={box} problem={labelProblem} />
        <View style={styles.reading}>
          <View style={[styles.value, { width: widths.text }]}>
            <CellInput
              fieldKey={rowFieldKey(id, "value")}
              box={box}
              label={t("editor.value")}
              name={t("editor.valueOf", { number })}
              value={row.text}
              isHeaded={number === 1}
              isFocused={isFocused}
              problem={valueProblem}
              inputMode={hasLetters ? "text" : "decimal"}
              autoCorrect={false}
              autoCapitalize={row.unit === TEXT_UNIT ? "sentences" : "none"}
              selectsOnFocus={editor.isCopy}
              onChangeText={(text) => values.typeValue(editor, id, text)}
              onSelectionChange={({ nativeEvent }) =>
                values.noteSelection(editor, id, nativeEvent.selection)
              }
              onFocus={() => values.enterValue(editor, id)}
              onBlur={() => values.leaveValue(editor, id)}
              onSubmitEditing={() => focusNextRow(editor, id)}
            />
          </View>
          <UnitField
            number={number}
            unit={row.unit}
            isHeaded={number === 1}
            onChange={(unit) => values.setRowUnit(editor, id, unit)}
          />
          {editor.finishSoleRow ? null : (
            <GlyphButton
              name={t("editor.remove", { number })}
              icon="close"
              onPress={() => removeRow(editor, id)}
              style={styles.remove}
            />
          )}
        </View>
      </View>
      <RowMark row={row} />
      <FieldProblem problem={labelProblem} />
      <FieldProblem problem={valueProblem} />
      <ValueOffers row={row} isRefused={Boolean(valueProblem)} />
    </View>
  );
}

/** One measurement on one line: its label, value and unit. */
export const MeasurementFields = memo(function MeasurementFields({ id }) {
  const parts = useEditorState(
    useShallow((state) => {
      const index = state.draft.rows.findIndex((each) => each.id === id);
      const row = state.draft.rows[index];
      return {
        row,
        number: index + 1,
        isFocused: state.focusedRowId === id,
        hasLetters: row && isOnLetters(state, row),
        labelProblem: state.problems[rowFieldKey(id, "label")],
        valueProblem: state.problems[rowFieldKey(id, "value")],
      };
    }),
  );
  return parts.row ? <RowFields {...parts} /> : null;
});

const styles = StyleSheet.create({
  // A value must sit nearer its own label than the next one.
  stacked: { marginBottom: SPACE.large },
  line: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.tiny, rowGap: SPACE.small },
  reading: { flexDirection: "row", flexGrow: 1, flexShrink: 1, gap: SPACE.tiny },
  value: { flexDirection: "row", flexGrow: 1, flexShrink: 1 },
  // Its icon lines up with the page's edge, and its target reaches into the gutter.
  remove: { marginLeft: -SPACE.tiny, marginRight: -SPACE.gap },
});
