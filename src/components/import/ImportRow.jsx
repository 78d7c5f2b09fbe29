import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { CheckRow } from "@/components/common/CheckRow";
import { Chip } from "@/components/common/Chip";
import { LabelledValue } from "@/components/list/LabelledValue";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { describeUpdate } from "@/rules/import/summary";
import { unbroken } from "@/rules/units/numbers";

function Switch({ name, choices }) {
  return (
    <View role="radiogroup" aria-label={name} style={[styles.line, styles.choices]}>
      {choices.map((choice) => (
        <Chip key={choice.label} {...choice} />
      ))}
    </View>
  );
}

/** A row of `useImportPreview` with every measurement, since this is where a misread one is caught. */
export function ImportRow({ row, categoryName, onChoose }) {
  const { item, stored, updated, isTicked, updates } = row;
  const choose = (changes) => onChoose([row], changes);
  const pairs = ["depth", "height"].map((pair) => ({
    label: t(`fit.pairs.${pair}`),
    isChosen: item.pair === pair,
    onPress: () => choose({ pair }),
  }));
  const ways = [true, false].map((way) => ({
    label: t(way ? "import.update" : "import.addAsNew"),
    isChosen: isTicked && updates === way,
    onPress: () => choose({ isTicked: true, updates: way }),
  }));
  return (
    <View style={[styles.row, { borderColor: usePalette().divider }]}>
      <CheckRow
        testID="import-row"
        isChecked={isTicked}
        onPress={() => choose({ isTicked: !isTicked, ...(stored && { updates: updates ?? true }) })}
      >
        <View style={[styles.line, styles.apart]}>
          <AppText kind="label" style={styles.part}>
            {item.name}
          </AppText>
          <AppText kind="tiny" tone="muted" style={styles.part}>
            {[categoryName, item.group].filter(Boolean).join(" · ")}
          </AppText>
        </View>
        <View style={styles.line}>
          {stored && updates !== false
            ? describeUpdate(stored, updated, DECIMAL_MARK).map((line, at) => (
                <AppText key={at} kind="figure" style={styles.part}>
                  {unbroken(line)}
                </AppText>
              ))
            : item.measurements.map((each, at) => <LabelledValue key={at} measurement={each} />)}
        </View>
        {item.notes ? (
          <AppText kind="small" tone="muted">
            {item.notes}
          </AppText>
        ) : null}
      </CheckRow>
      {item.pair ? <Switch name={t("import.sidesOf", item)} choices={pairs} /> : null}
      {stored ? <Switch name={t("import.wayFor", item)} choices={ways} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingVertical: SPACE.small, borderBottomWidth: StyleSheet.hairlineWidth },
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: SPACE.gap },
  apart: { justifyContent: "space-between" },
  part: { flexShrink: 1 },
  choices: { columnGap: SPACE.small, marginLeft: SIZE.icon + SPACE.gap, marginBottom: -SPACE.tiny },
});
