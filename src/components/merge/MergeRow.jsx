import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { CheckRow } from "@/components/common/CheckRow";
import { PictureTile } from "@/components/photo/PictureTile";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { describeChange, describeLeftOut } from "@/rules/merge/wording";
import { unbroken } from "@/rules/units/numbers";

/** One item of a merge's preview, and what would become of it. */
export const MergeRow = memo(function MergeRow({ change, categories, isChecked, onFlip }) {
  const { name, group } = change.before ?? change.item;
  const { leftOut } = change;
  const lines = (texts, tone) =>
    texts.map((line, at) => (
      <AppText key={at} kind="small" tone={tone}>
        {unbroken(line)}
      </AppText>
    ));
  const [Frame, behaviour] =
    change.kind === "full" ? [View, {}] : [CheckRow, { isChecked, onPress: () => onFlip(change) }];
  return (
    <Frame
      testID="merge-row"
      {...behaviour}
      style={[styles.row, { borderColor: usePalette().divider }]}
    >
      <AppText kind="label">
        {name}
        {group ? <AppText kind="small" tone="muted">{` · ${group}`}</AppText> : null}
      </AppText>
      {lines(
        describeChange(change, (id) => categories.get(id).name, DECIMAL_MARK),
        "text",
      )}
      {change.hasNamesake ? lines([t("merge.lines.namesake")], "warning") : null}
      {leftOut ? lines(describeLeftOut(leftOut, DECIMAL_MARK), "warning") : null}
      {leftOut?.photos.length > 0 ? (
        <View style={styles.photos}>
          {leftOut.photos.map(({ file }) => (
            <PictureTile key={file} file={file} icon="image-outline" />
          ))}
        </View>
      ) : null}
    </Frame>
  );
});

const styles = StyleSheet.create({
  row: { paddingVertical: SPACE.small, borderBottomWidth: StyleSheet.hairlineWidth },
  photos: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.tiny },
});
