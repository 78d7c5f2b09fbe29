import { useCallback, useMemo } from "react";
import { StyleSheet } from "react-native";
import { openMarking } from "@/actions/fit";
import { startNewItem } from "@/actions/items";
import { AppText } from "@/components/common/AppText";
import { BlankState } from "@/components/common/BlankState";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TextButton } from "@/components/common/TextButton";
import { EntryList } from "@/components/list/EntryList";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { byName } from "@/rules/order";
import { useWholeList } from "@/stores/useItemStore";

const markOf = ({ fitAs }) => fitAs && t(`fitKinds.${fitAs}.marked`);

export default function SpacesScreen({ navigation }) {
  const entries = useWholeList();
  // By name, so that marking an item does not move it.
  const rows = useMemo(
    () => entries?.filter(({ rowCount }) => rowCount > 0).sort(byName),
    [entries],
  );
  const onOpen = useCallback((id) => openMarking(navigation, id), [navigation]);
  const hint = (
    <AppText kind="small" tone="muted" style={styles.hint}>
      {t("marking.chooseHint")}
    </AppText>
  );
  if (!rows) return <RowPlaceholders />;
  return (
    <ScreenFrame>
      {rows.length > 0 ? (
        <EntryList rows={rows} lineOf={markOf} onOpen={onOpen} ListHeaderComponent={hint} />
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
  hint: { paddingHorizontal: SPACE.tiny, paddingVertical: SPACE.gap },
});
