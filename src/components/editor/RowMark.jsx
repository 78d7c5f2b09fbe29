import { StyleSheet } from "react-native";
import { AppText } from "@/components/common/AppText";
import { SPACE } from "@/constants/sizes";
import { useEditorState } from "@/hooks/editor/useEditor";
import { decidedAxis } from "@/rules/editor/rows";
import { axisOf, describeAxis } from "@/rules/fit/marks";
import { isLength } from "@/rules/units/lengths";

/** On a marked item, what a length row will count as. */
export function RowMark({ row }) {
  const isShown = isLength(row) && row.label.trim() !== "";
  const words = useEditorState(
    ({ draft }) =>
      isShown && draft.fitAs && describeAxis(axisOf({ ...row, axis: decidedAxis(row) }, draft)),
  );
  return words ? (
    <AppText testID="row-mark" kind="tiny" tone="muted" style={styles.mark}>
      {words}
    </AppText>
  ) : null;
}

const styles = StyleSheet.create({
  mark: { marginLeft: SPACE.small },
});
