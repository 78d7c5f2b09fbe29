import { addFromList } from "@/actions/item/opening";
import { loadSamples } from "@/actions/samples";
import { BlankState } from "@/components/common/BlankState";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TextButton } from "@/components/common/TextButton";
import { ImportUndo } from "@/components/import/ImportUndo";
import { TabProgress } from "@/components/job/TabProgress";
import { ItemResults } from "@/components/list/ItemResults";
import { ListActions } from "@/components/list/ListActions";
import { SearchAndSort } from "@/components/list/SearchAndSort";
import { SelectionBar } from "@/components/list/SelectionBar";
import { t } from "@/constants/strings";
import { useItemCount } from "@/stores/useItemStore";
import { useIsSelecting } from "@/stores/useSelectionStore";

export default function ItemsScreen({ navigation }) {
  const isEmpty = useItemCount() === 0;
  const isSelecting = useIsSelecting();
  return (
    <>
      <ScreenFrame isRaised>
        {isEmpty ? (
          <BlankState icon="tape-measure" title={t("list.emptyTitle")} text={t("list.emptyText")}>
            <TextButton label={t("list.add")} icon="plus" onPress={() => addFromList(navigation)} />
            <TextButton label={t("list.loadSamples")} look="tinted" onPress={loadSamples} />
          </BlankState>
        ) : (
          <>
            <SearchAndSort />
            <ItemResults />
          </>
        )}
        {isEmpty || isSelecting ? null : <ImportUndo />}
        <TabProgress />
      </ScreenFrame>
      {isEmpty ? null : isSelecting ? <SelectionBar /> : <ListActions navigation={navigation} />}
    </>
  );
}
