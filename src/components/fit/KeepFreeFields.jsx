import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { TextField } from "@/components/form/TextField";
import { AXES } from "@/constants/marks";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";

/** One button until a space keeps something free. The props are `useMarking`'s `keepFree`. */
export function KeepFreeFields({ unit, texts, problems, type }) {
  const [isOpen, setIsOpen] = useState(() => Object.values(texts).some(Boolean));
  if (!isOpen)
    return (
      <TextButton
        label={t("marking.keepFree")}
        icon="plus"
        look="tinted"
        onPress={() => setIsOpen(true)}
      />
    );
  return (
    <>
      <Caption>{t("marking.keepFree")}</Caption>
      <AppText kind="small" tone="muted">
        {t("marking.keepFreeHint")}
      </AppText>
      <View style={styles.fields}>
        {AXES.map((axis) => (
          <TextField
            key={axis}
            fieldKey={axis}
            label={`${t(`fitAxes.${axis}.name`)} (${unit})`}
            name={t("marking.keepFreeIn", { axis: t(`fitAxes.${axis}.word`) })}
            value={texts[axis]}
            problem={problems[axis]}
            inputMode="decimal"
            onChangeText={(text) => type(axis, text)}
            style={styles.field}
          />
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  fields: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.small, rowGap: SPACE.gap },
  field: { flexGrow: 1, flexBasis: SIZE.unit * 2.3 },
});
