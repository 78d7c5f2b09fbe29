import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { CheckRow } from "@/components/common/CheckRow";
import { LabelledValue } from "@/components/list/LabelledValue";
import { SPACE } from "@/constants/sizes";
import { usePalette } from "@/hooks/theme/usePalette";

/** A `FoundItem` with every measurement, since this is where a misread one is caught. */
export const ImportRow = memo(function ImportRow({ item, categoryName, isChecked, onTick }) {
  const { divider } = usePalette();
  return (
    <CheckRow
      testID="import-row"
      isChecked={isChecked}
      onPress={() => onTick(item, !isChecked)}
      style={[styles.row, { borderColor: divider }]}
    >
      <View style={[styles.line, styles.apart]}>
        <AppText kind="label" style={styles.part}>
          {item.name}
        </AppText>
        <AppText kind="tiny" tone="muted" style={styles.part}>
          {categoryName}
        </AppText>
      </View>
      <View style={styles.line}>
        {item.measurements.map((row, index) => (
          <LabelledValue key={index} measurement={row} />
        ))}
      </View>
      {item.notes ? (
        <AppText kind="small" tone="muted">
          {item.notes}
        </AppText>
      ) : null}
    </CheckRow>
  );
});

const styles = StyleSheet.create({
  row: { paddingVertical: SPACE.small, borderBottomWidth: StyleSheet.hairlineWidth },
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: SPACE.gap },
  apart: { justifyContent: "space-between" },
  part: { flexShrink: 1 },
});
