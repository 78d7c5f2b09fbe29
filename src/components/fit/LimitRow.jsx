import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Chip } from "@/components/common/Chip";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { axesOf } from "@/rules/fit/marks";
import { measurementText } from "@/rules/units/conversion";

/** A length row, and the side that it limits. While it is unsure, nothing is chosen. */
export function LimitRow({ row, fitAs, onChange }) {
  return (
    <View testID="limit-row">
      <View style={[styles.line, styles.apart]}>
        <AppText style={styles.label}>{row.label}</AppText>
        <AppText kind="title">{measurementText(row, "asEntered", DECIMAL_MARK)}</AppText>
      </View>
      <View role="radiogroup" aria-label={t("marking.axisOf", row)} style={styles.line}>
        {[...axesOf(fitAs), null].map((axis) => (
          <Chip
            key={axis}
            label={axis ? t(`fitAxes.${axis}.name`) : t("marking.none")}
            isChosen={axis === row.axis}
            onPress={() => onChange(axis)}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: SPACE.small },
  apart: { justifyContent: "space-between" },
  label: { flexShrink: 1 },
});
