import dayjs from "dayjs";
import de from "dayjs/locale/de";
import es from "dayjs/locale/es";
import fr from "dayjs/locale/fr";
import ja from "dayjs/locale/ja";
import relativeTime from "dayjs/plugin/relativeTime";
import { t } from "@/constants/strings";

// A module runs when it is first used, so only the app's language is loaded, and none for today.
const WORDING = { en: () => "en", de: () => de, es: () => es, fr: () => fr, ja: () => ja };

/** Such as "6 months ago". Another phone's clock may be ahead, and nothing was measured in the future. */
export function showAge(date) {
  if (!dayjs(date).isBefore(dayjs().startOf("day"))) return t("history.today");
  dayjs.extend(relativeTime);
  return dayjs(date).locale(WORDING[t("formats.numbers")]()).fromNow();
}
