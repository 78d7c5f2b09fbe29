import { StyleSheet } from "react-native";
import { AppText } from "@/components/common/AppText";
import { UNSURE } from "@/constants/marks";
import { RADIUS, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { describeAxis } from "@/rules/fit/marks";

/** The letter of the side that a row counts as. */
export function AxisBadge({ axis }) {
  const backgroundColor = usePalette().control;
  return (
    <AppText
      testID="axis-badge"
      role="img"
      aria-label={describeAxis(axis)}
      kind="tiny"
      style={[styles.badge, { backgroundColor }]}
    >
      {axis === UNSURE ? "?" : t(`fitAxes.${axis}.letter`)}
    </AppText>
  );
}

const styles = StyleSheet.create({
  badge: { paddingHorizontal: SPACE.tiny, borderRadius: RADIUS.card, overflow: "hidden" },
});
