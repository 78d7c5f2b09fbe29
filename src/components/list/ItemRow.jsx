import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { checkIconOf } from "@/components/common/CheckRow";
import { Tappable } from "@/components/common/Tappable";
import { LabelledValue } from "@/components/list/LabelledValue";
import { PictureTile } from "@/components/photo/PictureTile";
import { RADIUS, SIZE, SPACE } from "@/constants/sizes";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { rowBadge, SHOWN_ROWS } from "@/rules/list/rowBadge";
import { unbroken } from "@/rules/units/numbers";
import { useCategoryById } from "@/stores/useItemStore";

// Apart from its frame, which a search changes for the rows that become the first or the last.
const RowContent = memo(function RowContent({ entry, note, line, isChecked }) {
  const { control } = usePalette();
  const category = useCategoryById(entry.categoryId);
  const badge = rowBadge(entry, DECIMAL_MARK);
  return (
    <>
      {isChecked === undefined ? (
        <PictureTile file={entry.photo} icon={category.icon} />
      ) : (
        <PictureTile icon={checkIconOf(isChecked)} />
      )}
      <View style={styles.text}>
        <View style={[styles.line, styles.apart]}>
          <AppText kind="label" numberOfLines={2} style={styles.part}>
            {entry.name}
          </AppText>
          <AppText kind="tiny" tone="muted" style={styles.part}>
            {[category.name, entry.group, note].filter(Boolean).join(" · ")}
          </AppText>
        </View>
        <View style={styles.line}>
          {entry.preview.slice(0, SHOWN_ROWS).map((row, index) => (
            <LabelledValue key={index} measurement={row} />
          ))}
          {badge ? (
            <AppText
              aria-label={badge.name}
              kind="small"
              style={[styles.badge, { backgroundColor: control }]}
            >
              {badge.text}
            </AppText>
          ) : null}
        </View>
        {line ? (
          <AppText kind="small" tone="primary">
            {unbroken(line)}
          </AppText>
        ) : null}
      </View>
    </>
  );
});

/**
 * A run of rows draws one card, so each is told whether it is the first or the last of its run.
 * With `isChecked`, true or false, the row is a check box.
 */
export const ItemRow = memo(function ItemRow(props) {
  const { entry, note, line, isFirst, isLast, isChecked, onOpen, onHold } = props;
  const { card, cardBorder, divider } = usePalette();
  const colors = {
    backgroundColor: card,
    borderColor: cardBorder,
    borderBottomColor: isLast ? cardBorder : divider,
  };
  return (
    <Tappable
      testID="item-row"
      role={isChecked === undefined ? "button" : "checkbox"}
      aria-checked={isChecked}
      onPress={() => onOpen(entry.id)}
      onLongPress={onHold && (() => onHold(entry.id))}
      style={[styles.row, colors, isFirst && styles.first, isLast && styles.last]}
    >
      <RowContent {...{ entry, note, line, isChecked }} />
    </Tappable>
  );
});

const styles = StyleSheet.create({
  row: {
    minHeight: SIZE.listRow,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.gap,
    paddingHorizontal: SPACE.list,
    paddingVertical: SPACE.small,
    borderLeftWidth: 1,
    borderRightWidth: 1,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  first: { borderTopWidth: 1, borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card },
  last: {
    borderBottomWidth: 1,
    borderBottomLeftRadius: RADIUS.card,
    borderBottomRightRadius: RADIUS.card,
  },
  text: { flex: 1, gap: SPACE.tiny },
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: SPACE.gap },
  apart: { justifyContent: "space-between" },
  // On a ground of its own, so that it is not read as part of the value before it.
  badge: {
    flexShrink: 1,
    marginLeft: "auto",
    paddingHorizontal: SPACE.tiny,
    borderRadius: RADIUS.card,
    overflow: "hidden",
  },
  part: { flexShrink: 1 },
});
