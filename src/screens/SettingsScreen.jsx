import { StyleSheet, View } from "react-native";
import { openPremiumScreen } from "@/actions/premium";
import { removeSamples } from "@/actions/samples";
import { chooseSetting } from "@/actions/settings/choosing";
import { Caption } from "@/components/common/Caption";
import { MenuRow } from "@/components/common/MenuRow";
import { PageScroll } from "@/components/common/PageScroll";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TabProgress } from "@/components/job/TabProgress";
import { PlanRows } from "@/components/premium/PlanRows";
import { AppearanceRows } from "@/components/settings/AppearanceRows";
import { KeptDataRows } from "@/components/settings/KeptDataRows";
import { TransferRows } from "@/components/settings/TransferRows";
import { REMINDER_DAYS, UNIT_SYSTEMS } from "@/constants/settings";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { describeLastBackup } from "@/rules/backup/reminder";
import { useWholeList } from "@/stores/useItemStore";
import { useIsPremium } from "@/stores/usePlanStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

const showInterval = (count) => t("settings.reminderDays", { count });

function describeSamples(count) {
  if (count === undefined) return t("common.loading");
  return count > 0 ? t("counts.items", { count }) : t("settings.noSamples");
}

const chooseUnitSystem = () =>
  chooseSetting("unitSystem", t("settings.unitSystem"), UNIT_SYSTEMS, (system) => ({
    label: t(`views.${system}`),
    hint: t(`settings.unitSystemHints.${system}`),
  }));

const chooseInterval = () =>
  chooseSetting("reminderDays", t("settings.reminder"), REMINDER_DAYS, (days) => ({
    label: showInterval(days),
  }));

export default function SettingsScreen({ navigation }) {
  const { unitSystem, reminderDays, lastBackupAt } = useSettingsStore();
  const isPremium = useIsPremium();
  const samples = useWholeList()?.filter((entry) => entry.isSample).length;
  return (
    <ScreenFrame isRaised>
      <PageScroll isFlush>
        <PlanRows />
        <AppearanceRows />
        <MenuRow
          icon="ruler"
          label={t("settings.unitSystem")}
          detail={t(`views.${unitSystem}`)}
          onPress={chooseUnitSystem}
        />
        <MenuRow
          icon="tag-multiple-outline"
          label={t("settings.categories")}
          onPress={() => navigation.navigate("Categories")}
        />
        <MenuRow
          icon="broom"
          label={t("settings.removeSamples")}
          detail={describeSamples(samples)}
          end={null}
          disabled={!samples}
          onPress={removeSamples}
        />
        <View style={styles.heading}>
          <Caption>{t("settings.yourData")}</Caption>
        </View>
        <MenuRow
          icon="content-save-outline"
          label={t("settings.backup")}
          detail={isPremium ? describeLastBackup(lastBackupAt) : t("settings.locked")}
          end={isPremium ? undefined : "lock-outline"}
          onPress={() => openPremiumScreen(navigation, "Backup")}
        />
        <KeptDataRows />
        <MenuRow
          icon="bell-outline"
          label={t("settings.reminder")}
          detail={showInterval(reminderDays)}
          onPress={chooseInterval}
        />
        <TransferRows />
      </PageScroll>
      <TabProgress />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  heading: { marginTop: SPACE.gap },
});
