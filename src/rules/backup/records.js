/** A photo's record, without its picture. */
export const photoRecord = ({ itemId, position, arrows, mergeState }, version) => ({
  itemId,
  ...(version > 1 && { position, arrows }),
  ...(mergeState && { mergeState }),
});

/** Counts positions from 0 within each item, in place. A file's may have gaps or ties. */
export function renumbered(rows) {
  const used = new Map();
  for (const row of [...rows].sort((a, b) => a.position - b.position)) {
    row.position = used.get(row.itemId) ?? 0;
    used.set(row.itemId, row.position + 1);
  }
  return rows;
}
