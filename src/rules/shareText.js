import { measurementTextWithFeet } from "@/rules/conversion";

/** An item as a message. The place is left out: it may be someone's home. */
export function itemAsText(item, categoryName, view, decimalMark) {
  const lines = item.measurements.map(
    (row) => `${row.label}: ${measurementTextWithFeet(row, view, decimalMark)}`,
  );
  return [`${item.name}\n${categoryName}`, lines.join("\n"), item.notes.trim()]
    .filter(Boolean)
    .join("\n\n");
}
