import { StyleSheet, View } from "react-native";
import {
  categoriesOnOffer,
  categoryOnOffer,
  chooseCategory,
  setCategory,
} from "@/actions/editor/category";
import { Chip } from "@/components/common/Chip";
import { PickerField } from "@/components/form/PickerField";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";

// Any more are in the field's sheet.
const MOST_CHIPS = 15;

function CategoryChips() {
  const editor = useEditor();
  const offered = categoriesOnOffer().filter(({ id }) => id !== OTHER_CATEGORY_ID);
  return (
    <View style={styles.chips}>
      {offered.slice(0, MOST_CHIPS).map(({ id, name, icon }) => (
        <Chip key={id} label={name} icon={icon} onPress={() => setCategory(editor, id)} />
      ))}
    </View>
  );
}

/** On an empty form, each category is one tap away. */
export function CategoryField({ navigation }) {
  const editor = useEditor();
  const { id, name, icon } = categoryOnOffer(useEditorState((state) => state.draft.categoryId));
  const hasRows = useEditorState((state) => state.draft.rows.length > 0);
  return (
    <>
      <PickerField
        label={t("editor.category")}
        text={name}
        icon={icon}
        onPress={() => chooseCategory(editor, navigation)}
      />
      {editor.isNew && id === OTHER_CATEGORY_ID && !hasRows ? <CategoryChips /> : null}
    </>
  );
}

const styles = StyleSheet.create({
  chips: {
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: SPACE.small,
    marginVertical: -SPACE.tiny,
  },
});
