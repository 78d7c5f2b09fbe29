import { StyleSheet, View } from "react-native";
import { pasteSize } from "@/actions/fit/size";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { TextField } from "@/components/form/TextField";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { useFormController } from "@/hooks/form/useFormController";
import { showLabel, sideTextsOf } from "@/rules/fit/sizeForm";

/** The label as typed or pasted, and the sizes to tap if it has more than one reading. */
export function SizeField({ size, fields, autoFocus }) {
  const form = useFormController();
  function startOver() {
    size.type("");
    form.focus("text");
  }
  return (
    <TextField
      {...fields.propsOf("text")}
      label={t("fit.size")}
      placeholder={t("fit.sizeHint")}
      problem={size.axis ? undefined : size.problem}
      autoFocus={autoFocus}
      selectsOnFocus
      style={styles.field}
      beside={
        <View style={styles.buttons}>
          {size.text ? (
            <GlyphButton name={t("fit.clear")} icon="close" onPress={startOver} />
          ) : null}
          <GlyphButton
            name={t("fit.paste")}
            icon="content-paste"
            tone="primary"
            onPress={() => pasteSize(size)}
          />
        </View>
      }
    >
      {size.readings?.map((reading) => (
        <TextButton
          key={showLabel(reading, DECIMAL_MARK)}
          label={showLabel(reading, DECIMAL_MARK)}
          look="tinted"
          onPress={() => size.editSides(sideTextsOf(reading, DECIMAL_MARK))}
          style={styles.reading}
        />
      ))}
    </TextField>
  );
}

const styles = StyleSheet.create({
  field: { marginHorizontal: SPACE.list, marginTop: SPACE.page },
  buttons: { flexDirection: "row", marginLeft: -SPACE.tiny },
  reading: { marginTop: SPACE.tiny },
});
