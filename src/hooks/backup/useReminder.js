import { setSettings } from "@/actions/settings/choosing";
import { reminderIsDue } from "@/rules/backup/reminder";
import { nowAsText } from "@/rules/common/dates";
import { useItemCount } from "@/stores/useItemStore";
import { useLaunchStore } from "@/stores/useLaunchStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

export function useReminder() {
  const settings = useSettingsStore();
  const now = useLaunchStore((state) => state.activeSince);
  return {
    isDue: reminderIsDue(settings, useItemCount(), now),
    lastBackupAt: settings.lastBackupAt,
    dismiss: () => setSettings({ lastReminderAt: nowAsText() }),
  };
}
