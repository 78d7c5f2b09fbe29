import dayjs from "dayjs";
import "dayjs/locale/de";
import "dayjs/locale/es";
import "dayjs/locale/fr";
import "dayjs/locale/ja";
import relativeTime from "dayjs/plugin/relativeTime";
import { t } from "@/constants/strings";

dayjs.extend(relativeTime);

/** Such as "6 months ago". Another phone's clock may be ahead, and nothing was measured in the future. */
export function showAge(date) {
  if (!dayjs(date).isBefore(dayjs().startOf("day"))) return t("history.today");
  return dayjs(date).locale(t("formats.numbers")).fromNow();
}
