import { StyleSheet } from "react-native";
import { PickerField } from "@/components/form/PickerField";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { TEXT_UNIT, UNITS } from "@/constants/units";
import { unitSymbol } from "@/rules/units/conversion";
import { offerChoices } from "@/stores/useFeedbackStore";

export function UnitField({ number, unit, isHeaded = true, onChange }) {
  async function choose() {
    const chosen = await offerChoices({
      title: t("editor.unit"),
      selected: unit,
      choices: [...UNITS, TEXT_UNIT].map((value) => ({
        value,
        label: unitSymbol(value),
        hint: t(`units.${value}`),
      })),
    });
    if (chosen) onChange(chosen);
  }
  return (
    <PickerField
      label={isHeaded ? t("editor.unit") : null}
      name={t("editor.unitOf", { number })}
      text={unitSymbol(unit)}
      onPress={choose}
      style={styles.field}
    />
  );
}

const styles = StyleSheet.create({
  field: { minWidth: SIZE.unit, paddingLeft: SPACE.small, paddingRight: 0 },
});
