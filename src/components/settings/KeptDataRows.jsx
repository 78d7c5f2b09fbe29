import { useNavigation } from "@react-navigation/native";
import { confirmAndBringBack } from "@/actions/backup/keptData";
import { confirmAndDiscardAside } from "@/actions/recovery";
import { MenuRow } from "@/components/common/MenuRow";
import { t } from "@/constants/strings";
import { useKeptData } from "@/hooks/backup/useKeptData";
import { describeSets } from "@/rules/backup/keeping";
import { showDay } from "@/rules/common/dates";
import { useIsPremium } from "@/stores/usePlanStore";

/** The ways to data that a restore replaced, where Backup is locked, and to data set aside. */
export function KeptDataRows() {
  const navigation = useNavigation();
  const { sets, asideSince } = useKeptData();
  const isPremium = useIsPremium();
  function undo() {
    navigation.navigate("KeptData");
    if (sets.length === 1) confirmAndBringBack(navigation, sets[0]);
  }
  return (
    <>
      {sets.length > 0 && !isPremium ? (
        <MenuRow icon="undo" label={t("backup.undo")} detail={describeSets(sets)} onPress={undo} />
      ) : null}
      {asideSince ? (
        <MenuRow
          icon="archive-alert-outline"
          label={t("recovery.discard")}
          detail={t("recovery.asideSince", { day: showDay(asideSince) })}
          end={null}
          onPress={confirmAndDiscardAside}
        />
      ) : null}
    </>
  );
}
