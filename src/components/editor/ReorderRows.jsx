// Loaded on demand: these libraries start Reanimated, which the editor otherwise does without.
import { StyleSheet, View } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { useAnimatedRef } from "react-native-reanimated";
import Sortable from "react-native-sortables";
import { moveRow } from "@/actions/editor/rows";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { GlyphButton } from "@/components/common/GlyphButton";
import { PageScroll } from "@/components/common/PageScroll";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { usePalette } from "@/hooks/theme/usePalette";
import { unitSymbol } from "@/rules/units/conversion";

/** A handle to drag by, and the two buttons that do the same. */
function MovableRow({ row: { label, text, unit }, index, isLast }) {
  const editor = useEditor();
  const { background, divider } = usePalette();
  const place = { number: index + 1 };
  return (
    <View
      testID="reorder-row"
      style={[styles.row, { backgroundColor: background, borderColor: divider }]}
    >
      <View style={styles.words}>
        <AppText>{label}</AppText>
        {text ? (
          <AppText kind="figure">
            {unit === TEXT_UNIT ? text : `${text} ${unitSymbol(unit)}`}
          </AppText>
        ) : null}
      </View>
      <GlyphButton
        name={t("editor.moveUp", place)}
        icon="chevron-up"
        disabled={index === 0}
        onPress={() => moveRow(editor, index, index - 1)}
      />
      <GlyphButton
        name={t("editor.moveDown", place)}
        icon="chevron-down"
        disabled={isLast}
        onPress={() => moveRow(editor, index, index + 1)}
      />
      <Sortable.Handle>
        <View testID="drag-handle" style={styles.handle}>
          <Glyph name="drag" />
        </View>
      </Sortable.Handle>
    </View>
  );
}

export function ReorderRows() {
  const editor = useEditor();
  const rows = useEditorState((state) => state.draft.rows);
  const scrollRef = useAnimatedRef();
  return (
    <GestureHandlerRootView>
      <PageScroll ref={scrollRef} isFlush>
        <Sortable.Grid
          data={rows}
          renderItem={({ item, index }) => (
            <MovableRow row={item} index={index} isLast={index === rows.length - 1} />
          )}
          customHandle
          scrollableRef={scrollRef}
          dragActivationDelay={0}
          activeItemScale={1.02}
          overDrag="vertical"
          itemEntering={null}
          itemExiting={null}
          onDragEnd={({ fromIndex, toIndex }) => moveRow(editor, fromIndex, toIndex)}
        />
      </PageScroll>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    paddingVertical: SPACE.small,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  words: { flex: 1 },
  handle: { width: SIZE.touch, height: SIZE.touch, alignItems: "center", justifyContent: "center" },
});
