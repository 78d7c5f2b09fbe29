import { listed, t } from "@/constants/strings";
import { valueKey } from "@/rules/history/values";
import { missingColumn } from "@/rules/import/columns";
import { describeNewValue } from "@/rules/merge/wording";
import { measurementText } from "@/rules/units/conversion";

/** Such as "3 items, 8 measurements". */
export const describeItems = (items) =>
  t("import.summary", {
    items: t("counts.items", { count: items.length }),
    measurements: t("import.measurements", {
      count: items.reduce((sum, { measurements }) => sum + measurements.length, 0),
    }),
  });

/** Why a reading has no items, as a key under "import.refusals". */
export const whyNothingRead = ({ columns }) =>
  (columns.length > 0 && missingColumn(columns)) || "nothingRead";

export const columnName = ({ text, index }) => text || t("import.column", { number: index + 1 });

/** The lines that were taken as a title, which are in no item. */
export function describeTitles({ uses }) {
  const lines = [];
  uses.forEach((use, line) => use === "title" && lines.push(line));
  return lines.length > 0
    ? t("import.titles", { count: lines.length, lines: listed(lines) })
    : null;
}

/** What updating a stored item changes, such as "Width 152 → 148.5 cm". */
export const describeUpdate = (stored, updated, mark) =>
  updated.measurements.flatMap((row, at) => {
    const old = stored.measurements[at];
    if (!old)
      return t("merge.lines.rowAdded", {
        label: row.label,
        value: measurementText(row, "asEntered", mark),
      });
    return valueKey(old) === valueKey(row) ? [] : describeNewValue(old, row, mark);
  });
