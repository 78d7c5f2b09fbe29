import { useFocusEffect } from "@react-navigation/native";
import { useEffect } from "react";
import { BackHandler, Platform } from "react-native";
import { moveEntries } from "@/actions/groups";
import { confirmAndDelete } from "@/actions/item/deleting";
import { offerToSend } from "@/actions/send";
import { ActionBar } from "@/components/common/ActionBar";
import { t } from "@/constants/strings";
import { useWholeList } from "@/stores/useItemStore";
import { useIsJobRunning } from "@/stores/useJobStore";
import { stopSelecting, useSelectedIds } from "@/stores/useSelectionStore";

function endOnBackButton() {
  if (Platform.OS !== "android") return undefined;
  const subscription = BackHandler.addEventListener("hardwareBackPress", () => {
    stopSelecting();
    return true;
  });
  return () => subscription.remove();
}

/** Docked under the list while it is selecting. A selection outlasts a search and a filter. */
export function SelectionBar() {
  const ids = useSelectedIds();
  const chosen = useWholeList()?.filter(({ id }) => ids?.has(id));
  const isBusy = useIsJobRunning();
  useFocusEffect(endOnBackButton);
  useEffect(() => stopSelecting, []);
  const actions = [
    { icon: "share-variant-outline", label: t("send.send"), onPress: () => offerToSend(chosen) },
    { icon: "folder-move-outline", label: t("groups.move"), onPress: () => moveEntries(chosen) },
    {
      icon: "trash-can-outline",
      label: t("common.delete"),
      onPress: () => confirmAndDelete(chosen, stopSelecting),
    },
  ];
  return <ActionBar actions={actions} disabled={!chosen?.length || isBusy} />;
}
