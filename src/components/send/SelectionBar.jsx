import { useFocusEffect } from "@react-navigation/native";
import { useEffect } from "react";
import { BackHandler, Platform, StyleSheet } from "react-native";
import { offerToSend } from "@/actions/send";
import { AppText } from "@/components/common/AppText";
import { FootBar } from "@/components/common/FootBar";
import { TextButton } from "@/components/common/TextButton";
import { t } from "@/constants/strings";
import { useWholeList } from "@/stores/useItemStore";
import { useIsJobRunning } from "@/stores/useJobStore";
import { setSelected, stopSelecting, useSelectedIds } from "@/stores/useSelectionStore";

function endOnBackButton() {
  if (Platform.OS !== "android") return undefined;
  const subscription = BackHandler.addEventListener("hardwareBackPress", () => {
    stopSelecting();
    return true;
  });
  return () => subscription.remove();
}

/** Docked under the list while it is selecting. A selection outlasts a search, so it may reach past `rows`. */
export function SelectionBar({ rows }) {
  const ids = useSelectedIds();
  const chosen = useWholeList()?.filter(({ id }) => ids?.has(id));
  const isBusy = useIsJobRunning();
  const listed = rows.filter(({ preview }) => preview).map(({ id }) => id);
  const hasAll = listed.length > 0 && listed.every((id) => ids?.has(id));
  useFocusEffect(endOnBackButton);
  useEffect(() => stopSelecting, []);
  return (
    <FootBar>
      <AppText aria-live="polite" kind="label" style={styles.count}>
        {t("send.selected", { count: chosen?.length ?? ids?.size })}
      </AppText>
      <TextButton
        label={t(hasAll ? "send.selectNone" : "send.selectAll")}
        look="plain"
        disabled={listed.length === 0 || !chosen}
        onPress={() => setSelected(listed, !hasAll)}
      />
      <TextButton
        label={t("send.send")}
        icon="share-variant-outline"
        disabled={!chosen?.length || isBusy}
        onPress={() => offerToSend(chosen)}
      />
    </FootBar>
  );
}

const styles = StyleSheet.create({
  count: { flexGrow: 1 },
});
