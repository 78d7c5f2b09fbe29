import { StyleSheet } from "react-native";
import { Chip } from "@/components/common/Chip";
import { ChipRow } from "@/components/common/ChipRow";
import { DraftField } from "@/components/editor/DraftField";
import { GROUP_ICON, ROOM_CATEGORY_ID } from "@/constants/categories";
import { LIMITS } from "@/constants/limits";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { fitsLength } from "@/rules/common/text";
import { suggestGroups } from "@/rules/groups/names";
import { useGroups } from "@/stores/useItemStore";

const MOST_SUGGESTIONS = 12;

function Suggestions() {
  const editor = useEditor();
  const typed = useEditorState(({ draft }) => draft.group);
  const roomName = useEditorState(({ draft }) =>
    editor.isNew && draft.categoryId === ROOM_CATEGORY_ID ? draft.name.trim() : "",
  );
  const ownName = fitsLength(roomName, LIMITS.labelLength) ? roomName : "";
  const names = suggestGroups(useGroups(), typed, ownName).slice(0, MOST_SUGGESTIONS);
  if (names.length === 0) return null;
  return (
    <ChipRow inset={SPACE.page} style={styles.row}>
      {names.map((name) => (
        <Chip
          key={name}
          label={name}
          name={t("groups.putIn", { name })}
          icon={GROUP_ICON}
          onPress={() => editor.edit({ group: name }, "group")}
        />
      ))}
    </ChipRow>
  );
}

export function GroupField() {
  return (
    <DraftField
      fieldKey="group"
      label={t("groups.optionalField")}
      name={t("groups.field")}
      placeholder={t("groups.hint")}
    >
      <Suggestions />
    </DraftField>
  );
}

const styles = StyleSheet.create({
  row: { marginHorizontal: -SPACE.page, marginTop: SPACE.tiny, marginBottom: -SPACE.small },
});
