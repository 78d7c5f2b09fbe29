import { StyleSheet, View } from "react-native";
import { BackupReminder } from "@/components/backup/BackupReminder";
import { AppText } from "@/components/common/AppText";
import { FitOffer } from "@/components/fit/FitOffer";
import { EntryList } from "@/components/item/EntryList";
import { NoMatches } from "@/components/item/NoMatches";
import { SelectionBar } from "@/components/send/SelectionBar";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useItemList } from "@/hooks/items/useItemList";
import { useListScroll } from "@/hooks/items/useListScroll";
import { toggleSelected, useSelectedIds } from "@/stores/useSelectionStore";

// In the list, so that it scrolls away. Results are never pushed down by it.
const REMINDER = <BackupReminder />;

export function ItemResults() {
  const list = useItemList();
  const listRef = useListScroll(list);
  const selectedIds = useSelectedIds();
  const { rows, count, query, sortKey, more, lineOf, isWaiting } = list;
  return (
    <>
      <FitOffer query={query} />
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
      <View style={styles.rows}>
        {rows.length > 0 ? (
          <EntryList
            ref={listRef}
            rows={rows}
            lineOf={lineOf}
            checkedIds={selectedIds}
            onOpen={selectedIds && toggleSelected}
            onHold={toggleSelected}
            ListHeaderComponent={query ? null : REMINDER}
          />
        ) : (
          <NoMatches
            query={query}
            isPending={isWaiting || more.isPending}
            hasFailed={more.hasFailed}
          />
        )}
      </View>
      {selectedIds ? <SelectionBar rows={rows} /> : null}
    </>
  );
}

const styles = StyleSheet.create({
  rows: { flex: 1 },
  status: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: SPACE.gap,
    paddingHorizontal: SPACE.page,
    paddingVertical: SPACE.small,
  },
});
