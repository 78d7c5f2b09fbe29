import { useNavigation } from "@react-navigation/native";
import { useCallback } from "react";
import { StyleSheet } from "react-native";
import { openDetail } from "@/actions/item/opening";
import { LongList } from "@/components/common/LongList";
import { CategoryHeader } from "@/components/list/CategoryHeader";
import { ItemRow } from "@/components/list/ItemRow";
import { MoreMatchesRow } from "@/components/list/MoreMatchesRow";
import { SPACE } from "@/constants/sizes";

// A category can head both results and more matches.
const keyOf = (row, index) => (row.headerOf ? `${row.id} ${index}` : row.id);
const typeOf = (row) => (row.headerOf && "header") || (row.moreCount && "more") || "item";
const endsCard = (neighbour) => !neighbour || typeOf(neighbour) !== "item";

/**
 * Rows of entries and their headers. `noteOf(id)` adds a word to a row, such as its distance, and
 * `lineOf(entry, index)` a line. A tap opens Detail, unless there is an `onOpen(id)`.
 * With `checkedIds` the rows are check boxes. `onHold(id)` takes a long press.
 */
export function EntryList({ rows, noteOf, lineOf, checkedIds, onOpen, onHold, ...props }) {
  const navigation = useNavigation();
  const showDetail = useCallback((id) => openDetail(navigation, id), [navigation]);
  const renderItem = useCallback(
    ({ item, index }) => {
      if (item.headerOf) return <CategoryHeader categoryId={item.headerOf} />;
      if (item.moreCount) return <MoreMatchesRow count={item.moreCount} onOpen={item.onOpen} />;
      return (
        <ItemRow
          entry={item}
          note={noteOf?.(item.id)}
          line={lineOf?.(item, index)}
          isFirst={endsCard(rows[index - 1])}
          isLast={endsCard(rows[index + 1])}
          isChecked={checkedIds?.has(item.id)}
          onHold={onHold}
          onOpen={onOpen ?? showDetail}
        />
      );
    },
    [rows, noteOf, lineOf, checkedIds, onOpen, onHold, showDetail],
  );
  return (
    <LongList
      data={rows}
      renderItem={renderItem}
      keyExtractor={keyOf}
      getItemType={typeOf}
      contentContainerStyle={styles.content}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.list, paddingBottom: SPACE.small },
});
