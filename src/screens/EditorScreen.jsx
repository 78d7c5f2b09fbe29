import { StyleSheet } from "react-native";
import { focusNextRow } from "@/actions/editor/rows";
import { saveAndAddAnother } from "@/actions/editor/save";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { CategoryField } from "@/components/editor/CategoryField";
import { DraftField } from "@/components/editor/DraftField";
import { EditorCover } from "@/components/editor/EditorCover";
import { EditorKeys } from "@/components/editor/EditorKeys";
import { MeasurementRows } from "@/components/editor/MeasurementRows";
import { NotesField } from "@/components/editor/NotesField";
import { PlaceSection } from "@/components/editor/PlaceSection";
import { SaveAction } from "@/components/editor/SaveAction";
import { FormFrame } from "@/components/form/FormFrame";
import { GroupField } from "@/components/groups/GroupField";
import { PhotoSection } from "@/components/photo/PhotoSection";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { EditorContext } from "@/hooks/editor/useEditor";
import { useEditorSession } from "@/hooks/editor/useEditorSession";
import { useHeaderAction } from "@/hooks/navigation/useHeaderAction";

export default function EditorScreen({ navigation, route }) {
  const editor = useEditorSession(route.params);
  useHeaderAction(<SaveAction editor={editor} navigation={navigation} />);
  return (
    <EditorContext value={editor}>
      <EditorCover>
        <FormFrame form={editor.form} footer={<EditorKeys />}>
          <DraftField
            fieldKey="name"
            label={t("editor.name")}
            autoFocus={editor.isNew && !editor.isReopened}
            selectsOnFocus={editor.isCopy}
            onSubmitEditing={() => focusNextRow(editor)}
          />
          <CategoryField navigation={navigation} />
          <MeasurementRows />
          <GroupField />
          <Caption>{t("editor.extras")}</Caption>
          <PhotoSection />
          <NotesField />
          <PlaceSection />
          <SaveAction
            {...{ editor, navigation }}
            name={t("editor.saveItem")}
            look="primary"
            style={styles.save}
          />
          {editor.isNew ? (
            <TextButton
              label={t("editor.saveAndAdd")}
              look="plain"
              onPress={() => saveAndAddAnother(editor, navigation)}
            />
          ) : null}
        </FormFrame>
      </EditorCover>
    </EditorContext>
  );
}

const styles = StyleSheet.create({
  save: { marginTop: SPACE.gap },
});
