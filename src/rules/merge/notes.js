import { LIMITS } from "@/constants/limits";
import { fitsLength } from "@/rules/common/text";
import { notesVersion } from "@/rules/merge/stamps";
import { byContent, dateIn, idOfText, removedIn, winnerOf } from "@/rules/merge/state";

const wasReplaced = (item, other) => notesVersion(item) <= removedIn(other, idOfText(item.notes));

/**
 * The `notes` of two sides, and the texts that they have now `replaced`. A text that the other side has not seen
 * stays, line for line. Null if both together are too long: each phone then keeps its own.
 */
export function mergedNotes(here, there) {
  if (here.notes === there.notes) return { notes: here.notes, replaced: {} };
  const current = [here, there].filter((item) => !wasReplaced(item, item === here ? there : here));
  if (current.length === 1) return { notes: current[0].notes, replaced: {} };
  const first = winnerOf([here, there], (item) => [
    dateIn(item, "notes"),
    ...byContent(item.notes),
  ]);
  const known = new Set(first.notes.split("\n").map((line) => line.trim())).add("");
  const more = (first === here ? there : here).notes
    .split("\n")
    .filter((line) => !known.has(line.trim()));
  const notes = [first.notes, more.join("\n")].filter((text) => text.trim()).join("\n\n");
  if (!fitsLength(notes, LIMITS.notesLength)) return null;
  const replaced = [here, there]
    .filter((item) => item.notes !== notes)
    .map((item) => [idOfText(item.notes), notesVersion(item)]);
  return { notes, replaced: Object.fromEntries(replaced) };
}
