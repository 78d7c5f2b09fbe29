import { useState } from "react";
import { StyleSheet } from "react-native";
import { askForCodePage } from "@/actions/importing";
import { AppText } from "@/components/common/AppText";
import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { TextField } from "@/components/form/TextField";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { FormContext } from "@/hooks/form/useFormController";
import { describeCodePage } from "@/rules/import/summary";
import { createFormController } from "@/stores/formController";

function CodePageNotice({ codePage, onChange }) {
  async function change() {
    const chosen = await askForCodePage(codePage);
    if (chosen) onChange(chosen);
  }
  return (
    <Notice icon="translate" title={describeCodePage(codePage)}>
      <TextButton label={t("import.changeCodePage")} look="plain" onPress={change} />
    </Notice>
  );
}

/** Takes what `useImportSource` gives. `children` stand right under the source, where they are in sight. */
export function ImportSource({
  source,
  pasted,
  isPicking,
  paste,
  chooseFile,
  dropFile,
  setCodePage,
  children,
}) {
  const [form] = useState(createFormController);
  return (
    <FormContext value={form}>
      <TextButton
        label={t("import.chooseFile")}
        icon="file-delimited-outline"
        look="tinted"
        isBusy={isPicking}
        onPress={chooseFile}
      />
      {source.bytes ? (
        <TextButton label={t("import.pasteInstead")} look="plain" onPress={dropFile} />
      ) : (
        <TextField
          fieldKey="pasted"
          label={t("import.pasted")}
          value={pasted}
          onChangeText={paste}
          multiline
          autoCorrect={false}
          contentStyle={styles.pasted}
        />
      )}
      {children}
      {source.opened ? null : (
        <AppText kind="small" tone="muted">
          {t("import.hint")}
        </AppText>
      )}
      {source.codePage ? (
        <CodePageNotice codePage={source.codePage} onChange={setCodePage} />
      ) : null}
    </FormContext>
  );
}

const styles = StyleSheet.create({
  // A long list scrolls inside its field, so that the preview stays in view.
  pasted: { maxHeight: SIZE.field * 3, marginTop: SPACE.gap, paddingTop: SPACE.tiny },
});
