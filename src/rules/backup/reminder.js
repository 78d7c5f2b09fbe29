import { t } from "@/constants/strings";
import { showDay } from "@/rules/common/dates";

const DAY = 24 * 60 * 60 * 1000;

export function reminderIsDue({ reminderDays, lastBackupAt, lastReminderAt }, itemCount, now) {
  // Either side of now: a date from a clock that ran far ahead must not silence the reminder.
  const isRecent = (date) =>
    date !== null && Math.abs(now - Date.parse(date)) <= reminderDays * DAY;
  return reminderDays > 0 && itemCount > 0 && !isRecent(lastBackupAt) && !isRecent(lastReminderAt);
}

export const describeLastBackup = (lastBackupAt) =>
  lastBackupAt ? t("backup.last", { day: showDay(lastBackupAt) }) : t("backup.never");
