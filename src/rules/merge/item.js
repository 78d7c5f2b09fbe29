// One item as two phones have it. Either way round, and however often, the result is the same.
import { withRowsMarked } from "@/rules/fit/marks";
import { groupKey } from "@/rules/groups/names";
import { idsOf, withoutLooseArrows } from "@/rules/item/shape";
import { mergedNotes } from "@/rules/merge/notes";
import { mergedPhotos } from "@/rules/merge/photos";
import { mergedRows } from "@/rules/merge/rows";
import { WHOLE_FIELDS } from "@/rules/merge/stamps";
import { byContent, dateIn, joined, latest, sinceOf, stateOf, winnerOf } from "@/rules/merge/state";

// Where neither side has dated a change, the later item wins, but nothing is taken away without a record.
function fieldRank(item, field) {
  const content = field === "group" ? groupKey(item.group) : item[field];
  return [dateIn(item, field), item[field] !== null, sinceOf(item), ...byContent(content)];
}

/** Gives the `item`, and what is `leftOut` of it: its `rows`, its `photos`, and whether the file's `notes` are. */
export function mergedItem(here, there) {
  const sides = [here, there];
  const fields = {
    ...here,
    ...Object.fromEntries(
      WHOLE_FIELDS.map((field) => [
        field,
        winnerOf(sides, (item) => fieldRank(item, field))[field],
      ]),
    ),
    isSample: false,
    createdAt: there.createdAt < here.createdAt ? there.createdAt : here.createdAt,
    updatedAt: latest(here.updatedAt, there.updatedAt),
  };
  const text = mergedNotes(here, there);
  const removed = joined([...sides, { mergeState: { removed: text?.replaced } }], "removed");
  const since = latest(...sides.map(sinceOf));
  const dates = {
    ...joined(sides, "dates"),
    since: since !== fields.updatedAt && since,
    ...(!text && { notes: dateIn(here, "notes") }),
  };
  const merged = { ...fields, mergeState: stateOf(dates, removed) };
  const rows = mergedRows(sides, merged, removed);
  const photos = mergedPhotos(sides, idsOf(rows.rows), removed);
  const item = {
    ...merged,
    notes: text?.notes ?? here.notes,
    measurements: rows.rows,
    photos: photos.photos,
  };
  return {
    item: withoutLooseArrows(withRowsMarked(item)),
    leftOut: { rows: rows.leftOut, photos: photos.leftOut, notes: !text },
  };
}
