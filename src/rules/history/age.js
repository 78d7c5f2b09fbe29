import dayjs from "dayjs";
import relativeTime from "dayjs/plugin/relativeTime";
import { LANGUAGES } from "@/constants/languages";
import { t } from "@/constants/strings";

/** Such as "6 months ago". Another phone's clock may be ahead, and nothing was measured in the future. */
export function showAge(date) {
  if (!dayjs(date).isBefore(dayjs().startOf("day"))) return t("history.today");
  dayjs.extend(relativeTime);
  return dayjs(date).locale(LANGUAGES[t("formats.numbers")].loadDates()).fromNow();
}
