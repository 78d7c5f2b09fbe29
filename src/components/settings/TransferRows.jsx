import { useNavigation } from "@react-navigation/native";
import { offerToSend } from "@/actions/send";
import { MenuRow } from "@/components/common/MenuRow";
import { t } from "@/constants/strings";
import { useItemCount, useWholeList } from "@/stores/useItemStore";
import { useIsJobRunning } from "@/stores/useJobStore";

export function TransferRows() {
  const navigation = useNavigation();
  const isEmpty = useItemCount() === 0;
  const entries = useWholeList();
  const isBusy = useIsJobRunning();
  return (
    <>
      <MenuRow
        icon="tray-arrow-down"
        label={t("import.title")}
        detail={t("import.entry")}
        onPress={() => navigation.navigate("Import")}
      />
      <MenuRow
        icon="tray-arrow-up"
        label={t("send.exportAll")}
        detail={t(isEmpty ? "list.emptyTitle" : "send.entry")}
        disabled={isEmpty || isBusy || !entries}
        onPress={() => offerToSend(entries)}
      />
    </>
  );
}
