import { useNavigation } from "@react-navigation/native";
import { useCallback, useMemo, useState } from "react";
import { Keyboard } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { LongList } from "@/components/common/LongList";
import { AnswerCard } from "@/components/fit/AnswerCard";
import { FoldRow } from "@/components/fit/FoldRow";
import { SPACE } from "@/constants/sizes";

const subjectOf = (answer) => answer.label?.thing ?? answer.opening.item;
const keyOf = (row) => row.fold ?? subjectOf(row).id;
const typeOf = (row) => (row.fold ? "fold" : "answer");

/**
 * The answers and folds that `rowsOf(open)` gives. They are for one `label`, or else each has its own thing's.
 * A tap opens an answer.
 */
export function AnswerList({ rowsOf, label, header, footer }) {
  const navigation = useNavigation();
  const [open, setOpen] = useState({});
  const rows = useMemo(() => rowsOf(open), [rowsOf, open]);
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.gap;
  const onOpen = useCallback(
    ({ opening }, { thing, ...typed }) => {
      Keyboard.dismiss();
      navigation.push("Answer", {
        itemId: opening.item.id,
        ...(thing ? { thingId: thing.id } : { label: typed }),
      });
    },
    [navigation],
  );
  const toggle = (fold) => setOpen({ ...open, [fold]: !open[fold] });
  const renderItem = ({ item: row }) =>
    row.fold ? (
      <FoldRow {...row} onToggle={toggle} />
    ) : (
      <AnswerCard
        name={subjectOf(row).name}
        answer={row}
        label={row.label ?? label}
        onOpen={onOpen}
      />
    );
  return (
    <LongList
      data={rows}
      renderItem={renderItem}
      keyExtractor={keyOf}
      getItemType={typeOf}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      contentContainerStyle={{ paddingHorizontal: SPACE.list, paddingBottom }}
    />
  );
}
