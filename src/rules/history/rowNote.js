import dayjs from "dayjs";
import { t } from "@/constants/strings";
import { showAge } from "@/rules/history/age";
import { measurementText, showMeasurement } from "@/rules/units/conversion";

const OLD_AFTER_MONTHS = 6;

/** Whether what a category holds is outgrown. */
export const isOutgrown = ({ id, kind }) =>
  id === "clothing" || id === "shoes" || kind === "person";

/** The quiet line under a row on Detail: what it `was`, and its age if it has a `measuredAt` that is old. Or null. */
export function rowNote(row, { measuredAt, was }, view, decimalMark) {
  const isOld = measuredAt && dayjs(measuredAt).add(OLD_AFTER_MONTHS, "month").isBefore(dayjs());
  const lines = isOld ? [t("history.measured", { age: showAge(measuredAt) })] : [];
  if (was) {
    const [now, then] = [row, was].map((each) => showMeasurement(each, view, decimalMark));
    const value = then.unit === now.unit ? then.number : measurementText(was, view, decimalMark);
    lines.push(t("history.was", { value, age: showAge(was.measuredAt) }));
  }
  return lines.join("\n") || null;
}
