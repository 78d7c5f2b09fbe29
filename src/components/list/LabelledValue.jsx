import { StyleSheet } from "react-native";
import { AppText } from "@/components/common/AppText";
import { DECIMAL_MARK } from "@/device/locale";
import { measurementText } from "@/rules/units/conversion";
import { unbroken } from "@/rules/units/numbers";

/** A measurement within a row. It wraps rather than cuts: half a number would be a wrong number. */
export function LabelledValue({ measurement }) {
  return (
    <AppText kind="small" tone="muted" style={styles.text}>
      {`${measurement.label} `}
      <AppText kind="figure">
        {unbroken(measurementText(measurement, "asEntered", DECIMAL_MARK))}
      </AppText>
    </AppText>
  );
}

const styles = StyleSheet.create({
  text: { flexShrink: 1 },
});
