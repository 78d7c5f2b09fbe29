import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { openPremiumScreen } from "@/actions/premium";
import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useReminder } from "@/hooks/backup/useReminder";
import { showDay } from "@/rules/common/dates";

// Not Paper's Banner, whose buttons leave the screen in large text.
export function BackupReminder() {
  const navigation = useNavigation();
  const { isDue, lastBackupAt, dismiss } = useReminder();
  if (!isDue) return null;
  return (
    <Notice
      icon="content-save-outline"
      title={lastBackupAt ? t("reminder.old", { day: showDay(lastBackupAt) }) : t("reminder.never")}
      style={styles.banner}
    >
      <View style={styles.actions}>
        <TextButton label={t("reminder.dismiss")} look="plain" onPress={dismiss} />
        <TextButton
          label={t("reminder.backUp")}
          look="plain"
          onPress={() => openPremiumScreen(navigation, "Backup")}
        />
      </View>
    </Notice>
  );
}

const styles = StyleSheet.create({
  banner: { marginBottom: SPACE.list, paddingBottom: 0 },
  actions: { flexDirection: "row", flexWrap: "wrap", justifyContent: "flex-end" },
});
