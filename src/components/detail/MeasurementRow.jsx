import { useNavigation } from "@react-navigation/native";
import isEqual from "fast-deep-equal";
import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { openValues } from "@/actions/history";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { AxisBadge } from "@/components/fit/AxisBadge";
import { ArrowNumber } from "@/components/photo/ArrowNumber";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { rowNote } from "@/rules/history/rowNote";
import { showMeasurement } from "@/rules/units/conversion";
import { unbroken } from "@/rules/units/numbers";

function ArrowButton({ itemId, row, photoIndex, arrowNumber }) {
  const navigation = useNavigation();
  if (photoIndex < 0) return <View style={styles.arrow} />;
  return (
    <Tappable
      name={t("arrows.showFor", row)}
      onPress={() => navigation.navigate("Photo", { itemId, index: photoIndex, activeId: row.id })}
      style={styles.arrow}
    >
      {arrowNumber ? (
        <ArrowNumber number={arrowNumber} />
      ) : (
        <Glyph name="arrow-left-right" tone="primary" />
      )}
    </Tappable>
  );
}

/**
 * A row of Detail, which opens its values. Where the item `hasArrows`, a button before it brings up its own
 * on the photo at `photoIndex`, which is -1 for none.
 */
export const MeasurementRow = memo(function MeasurementRow({
  itemId,
  view,
  past,
  hasArrows,
  photoIndex,
  arrowNumber,
  ...row
}) {
  const { number, unit, tape } = showMeasurement(row, view, DECIMAL_MARK);
  const note = rowNote(row, past, view, DECIMAL_MARK);
  const borderColor = usePalette().divider;
  const reading = (
    <Tappable
      testID="measurement-row"
      accessibilityHint={t("history.hint")}
      onPress={() => openValues(itemId, row.id)}
      style={[styles.row, hasArrows ? styles.beside : [styles.ruled, { borderColor }]]}
    >
      <AppText style={styles.label}>{row.label}</AppText>
      {row.axis ? <AxisBadge axis={row.axis} /> : null}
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
      {note ? (
        <AppText kind="small" tone="muted" style={[styles.end, styles.note]}>
          {unbroken(note)}
        </AppText>
      ) : null}
    </Tappable>
  );
  if (!hasArrows) return reading;
  return (
    <View style={[styles.withArrow, styles.ruled, { borderColor }]}>
      <ArrowButton {...{ itemId, row, photoIndex, arrowNumber }} />
      {reading}
    </View>
  );
}, isEqual);

const styles = StyleSheet.create({
  // A long label pushes the value onto a line of its own, so that it is never squeezed.
  row: {
    minHeight: SIZE.header,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    columnGap: SPACE.gap,
    paddingVertical: SPACE.list,
  },
  ruled: { borderBottomWidth: StyleSheet.hairlineWidth },
  withArrow: { flexDirection: "row" },
  beside: { flex: 1 },
  arrow: {
    width: SIZE.touch,
    marginLeft: -SPACE.small,
    alignItems: "center",
    justifyContent: "center",
  },
  label: { flexShrink: 1 },
  reading: { flexGrow: 1, flexShrink: 1 },
  end: { textAlign: "right" },
  note: { width: "100%" },
});
