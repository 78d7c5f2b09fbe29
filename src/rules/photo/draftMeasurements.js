import { readRowValue } from "@/rules/editor/readDraft";

/** A draft's rows as measurements. One whose text cannot be read has no value. */
export const draftMeasurements = (rows, decimalMark) =>
  rows.map((row) => {
    const { value, unit, problem } = readRowValue(row, decimalMark);
    return { id: row.id, label: row.label.trim(), unit, value: problem ? null : value };
  });
