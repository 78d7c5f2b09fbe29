import { startNewItem } from "@/actions/items";
import { loadSamples } from "@/actions/samples";
import { BlankState } from "@/components/common/BlankState";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TextButton } from "@/components/common/TextButton";
import { AddItemButton } from "@/components/item/AddItemButton";
import { ItemResults } from "@/components/item/ItemResults";
import { SearchAndSort } from "@/components/item/SearchAndSort";
import { TabProgress } from "@/components/job/TabProgress";
import { t } from "@/constants/strings";
import { useItemCount } from "@/stores/useItemStore";
import { useIsSelecting } from "@/stores/useSelectionStore";

export default function ItemsScreen({ navigation }) {
  const isEmpty = useItemCount() === 0;
  const isSelecting = useIsSelecting();
  const add = () => startNewItem(navigation);
  return (
    <ScreenFrame isRaised>
      {isEmpty ? (
        <BlankState icon="tape-measure" title={t("list.emptyTitle")} text={t("list.emptyText")}>
          <TextButton label={t("list.add")} icon="plus" onPress={add} />
          <TextButton label={t("list.loadSamples")} look="tinted" onPress={loadSamples} />
        </BlankState>
      ) : (
        <>
          <SearchAndSort />
          <ItemResults />
          {isSelecting ? null : <AddItemButton onPress={add} />}
          <TabProgress />
        </>
      )}
    </ScreenFrame>
  );
}
