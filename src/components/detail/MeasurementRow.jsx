import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { AxisBadge } from "@/components/fit/AxisBadge";
import { ArrowNumber } from "@/components/photo/ArrowNumber";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { showMeasurement } from "@/rules/conversion";

/** A row of Detail. A tap brings up its arrow on the photo at `photoIndex`, which is -1 for none. */
export const MeasurementRow = memo(function MeasurementRow({
  itemId,
  photoIndex,
  arrowNumber,
  view,
  ...row
}) {
  const navigation = useNavigation();
  const borderColor = usePalette().divider;
  const { number, unit, tape } = showMeasurement(row, view, DECIMAL_MARK);
  const hasArrow = photoIndex >= 0;
  const showArrow = () =>
    navigation.navigate("Photo", { itemId, index: photoIndex, activeId: row.id });
  const [Frame, behaviour] = hasArrow
    ? [Tappable, { accessibilityHint: t("arrows.rowHint"), onPress: showArrow }]
    : [View, { accessible: true }];
  return (
    <Frame testID="measurement-row" {...behaviour} style={[styles.row, { borderColor }]}>
      {arrowNumber ? <ArrowNumber number={arrowNumber} /> : null}
      <AppText style={styles.label}>{row.label}</AppText>
      {row.axis ? <AxisBadge axis={row.axis} /> : null}
      {hasArrow && !arrowNumber ? <Glyph name="arrow-left-right" tone="primary" /> : null}
      <View style={styles.reading}>
        <AppText kind="value" style={styles.end}>
          {number}
          {unit ? <AppText kind="group" tone="muted">{` ${unit}`}</AppText> : null}
        </AppText>
        {tape ? (
          <AppText tone="muted" style={styles.end}>
            {tape}
          </AppText>
        ) : null}
      </View>
    </Frame>
  );
});

const styles = StyleSheet.create({
  // A long label pushes the value onto a line of its own, so that it is never squeezed.
  row: {
    minHeight: SIZE.header,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.gap,
    paddingVertical: SPACE.list,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  label: { flexShrink: 1 },
  reading: { flexGrow: 1, flexShrink: 1 },
  end: { textAlign: "right" },
});
