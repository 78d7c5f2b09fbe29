import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { createFormController } from "@/actions/form/controller";
import { AppText } from "@/components/common/AppText";
import { Chip } from "@/components/common/Chip";
import { Glyph } from "@/components/common/Glyph";
import { GlyphButton } from "@/components/common/GlyphButton";
import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { TextField } from "@/components/form/TextField";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { FormContext } from "@/hooks/form/useFormController";

/** The file's name, and the question about its sheet or its letters, if it has one. */
function PickedFile({ file, chosen, onChoose, onDrop }) {
  const choices =
    file.words?.map(({ encoding, word }) => ({
      value: encoding,
      label: word,
      hint: t(`import.codePages.${encoding}`),
    })) ??
    (file.sheets?.length > 1 ? file.sheets.map(({ name }, value) => ({ value, label: name })) : []);
  const question = t(file.words ? "import.whichLetters" : "import.whichSheet");
  return (
    <>
      <View style={styles.file}>
        <Glyph name="file-outline" />
        <AppText kind="label" style={styles.name}>
          {file.name}
        </AppText>
        <GlyphButton name={t("import.pasteInstead")} icon="close" onPress={onDrop} />
      </View>
      {choices.length > 0 ? (
        <Notice icon="help-circle-outline" title={question}>
          <View role="radiogroup" aria-label={question} style={styles.choices}>
            {choices.map(({ value, label, hint }) => (
              <Chip
                key={value}
                label={label}
                accessibilityHint={hint}
                isChosen={value === chosen}
                onPress={() => onChoose(value)}
              />
            ))}
          </View>
        </Notice>
      ) : null}
    </>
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
  choose,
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
      {source.file ? (
        <PickedFile {...source} onChoose={choose} onDrop={dropFile} />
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
      {source.opened || source.file ? null : (
        <AppText kind="small" tone="muted">
          {t("import.hint")}
        </AppText>
      )}
    </FormContext>
  );
}

const styles = StyleSheet.create({
  file: { flexDirection: "row", alignItems: "center", gap: SPACE.small },
  name: { flex: 1 },
  choices: {
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: SPACE.small,
    marginTop: SPACE.small,
  },
  // A long list scrolls inside its field, so that the preview stays in view.
  pasted: { maxHeight: SIZE.field * 3, marginTop: SPACE.gap, paddingTop: SPACE.tiny },
});
