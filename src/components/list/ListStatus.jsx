import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { idsOf } from "@/rules/item/shape";
import { setSelected } from "@/stores/useSelectionStore";

function SelectionStatus({ ids, list: { rows, isWhole } }) {
  const listed = idsOf(rows.filter(({ preview }) => preview));
  const hasAll = listed.length > 0 && listed.every((id) => ids.has(id));
  return (
    <View style={[styles.status, styles.selecting]}>
      <AppText aria-live="polite" kind="label">
        {t("send.selected", { count: ids.size })}
      </AppText>
      <TextButton
        label={t(hasAll ? "send.selectNone" : "send.selectAll")}
        look="plain"
        disabled={listed.length === 0 || !isWhole}
        onPress={() => setSelected(listed, !hasAll)}
      />
    </View>
  );
}

/** The line above the list: its count and order, or what is selected. `list` is from `useItemList`. */
export function ListStatus({ list, selectedIds }) {
  if (selectedIds) return <SelectionStatus ids={selectedIds} list={list} />;
  const { count, query, sortKey, more, isWaiting } = list;
  return (
    <View style={styles.status}>
      <AppText aria-live="polite" kind="small" tone="muted">
        {isWaiting || (more.isPending && count === 0)
          ? t("common.loading")
          : t(query ? "list.results" : "counts.items", { count })}
      </AppText>
      <AppText kind="small" tone="muted">
        {t("list.sortedBy", { sort: t(`sorts.${sortKey}.name`) })}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  // As high either way, so that the row being held stays under the finger.
  status: {
    minHeight: SIZE.touch,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    justifyContent: "space-between",
    columnGap: SPACE.gap,
    paddingHorizontal: SPACE.page,
  },
  selecting: { paddingRight: 0 },
});
