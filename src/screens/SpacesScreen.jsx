import { useMemo } from "react";
import { StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { startNewItem } from "@/actions/item/opening";
import { AppText } from "@/components/common/AppText";
import { BlankState } from "@/components/common/BlankState";
import { LongList } from "@/components/common/LongList";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TextButton } from "@/components/common/TextButton";
import { SpaceRow } from "@/components/fit/SpaceRow";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { byName } from "@/rules/list/order";
import { isLength } from "@/rules/units/lengths";
import { useWholeList } from "@/stores/useItemStore";

const renderItem = ({ item }) => <SpaceRow entry={item} />;
const keyOf = ({ id }) => id;
const mayHaveLengths = ({ preview, rowCount }) =>
  rowCount > preview.length || preview.some(isLength);

export default function SpacesScreen({ navigation }) {
  const entries = useWholeList();
  // By name, so that marking an item does not move it.
  const rows = useMemo(() => entries?.filter(mayHaveLengths).sort(byName), [entries]);
  const paddingBottom = useSafeAreaInsets().bottom;
  const hint = (
    <AppText kind="small" tone="muted" style={styles.hint}>
      {t("marking.chooseHint")}
    </AppText>
  );
  if (!rows) return <RowPlaceholders />;
  return (
    <ScreenFrame>
      {rows.length > 0 ? (
        <LongList
          data={rows}
          renderItem={renderItem}
          keyExtractor={keyOf}
          ListHeaderComponent={hint}
          contentContainerStyle={{ paddingHorizontal: SPACE.page, paddingBottom }}
        />
      ) : (
        <BlankState
          icon="tape-measure"
          title={t("marking.emptyTitle")}
          text={t("marking.emptyText")}
        >
          <TextButton label={t("list.add")} icon="plus" onPress={() => startNewItem(navigation)} />
        </BlankState>
      )}
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  hint: { paddingVertical: SPACE.gap },
});
