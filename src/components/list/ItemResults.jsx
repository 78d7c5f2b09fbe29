import { StyleSheet, View } from "react-native";
import { openGroupMenu } from "@/actions/groups";
import { BackupReminder } from "@/components/backup/BackupReminder";
import { FitOffer } from "@/components/fit/FitOffer";
import { GroupChips } from "@/components/groups/GroupChips";
import { EntryList } from "@/components/list/EntryList";
import { ListStatus } from "@/components/list/ListStatus";
import { NoMatches } from "@/components/list/NoMatches";
import { useItemList } from "@/hooks/list/useItemList";
import { useListScroll } from "@/hooks/list/useListScroll";
import { filterByGroup, useGroups } from "@/stores/useItemStore";
import { toggleSelected, useSelectedIds } from "@/stores/useSelectionStore";

// In the list, so that it scrolls away. Results are never pushed down by it.
const REMINDER = <BackupReminder />;

export function ItemResults() {
  const list = useItemList();
  const listRef = useListScroll(list);
  const selectedIds = useSelectedIds();
  const { rows, query, groupId, more, lineOf, isWaiting } = list;
  return (
    <>
      <GroupChips
        groups={useGroups()}
        chosenId={groupId}
        onChoose={filterByGroup}
        onMenu={openGroupMenu}
      />
      <FitOffer query={query} />
      <ListStatus list={list} selectedIds={selectedIds} />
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
            groupId={groupId}
            isPending={isWaiting || more.isPending}
            hasFailed={more.hasFailed}
          />
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  rows: { flex: 1 },
});
