import dayjs from "dayjs";
import { t } from "@/constants/strings";
import { showAge } from "@/rules/history/age";
import { measurementText, showMeasurement } from "@/rules/units/conversion";

const OLD_AFTER_MONTHS = 6;

/** Whether what a category holds is outgrown. */
export const isOutgrown = ({ id, kind }) =>
  id === "clothing" || id === "shoes" || kind === "person";

/** The quiet line under a row on Detail: how old its value is, where that `showsAge`, and what it was. Or null. */
export function rowNote(row, measuredAt, { showsAge, view, decimalMark }) {
  const isOld = showsAge && dayjs(measuredAt).add(OLD_AFTER_MONTHS, "month").isBefore(dayjs());
  const lines = isOld ? [t("history.measured", { age: showAge(measuredAt) })] : [];
  if (row.earlier) {
    const [last] = row.earlier;
    const [now, was] = [row, last].map((each) => showMeasurement(each, view, decimalMark));
    const value = was.unit === now.unit ? was.number : measurementText(last, view, decimalMark);
    lines.push(t("history.was", { value, age: showAge(last.measuredAt) }));
  }
  return lines.join("\n") || null;
}
