// Two sides' photos, matched by their `digest`. One that is missing or damaged has none.
import isEqual from "fast-deep-equal";
import { LIMITS } from "@/constants/limits";
import { mergedOrder } from "@/rules/merge/lists";
import { photoOutlasts } from "@/rules/merge/removals";
import { arrowsFor } from "@/rules/merge/stamps";
import { byContent, dateIn, joined, stateOf, winnerOf } from "@/rules/merge/state";

// An item may have one picture twice.
function byKey({ photos }) {
  const found = new Map();
  for (const photo of photos) {
    let key = photo.digest ?? photo.file;
    while (found.has(key)) key += "+";
    found.set(key, photo);
  }
  return found;
}

/** Each measurement's arrows come from the side that last drew them. The file is the phone's own if it has one. */
function mergedPhoto(copies, rowIds) {
  const drawn = rowIds.map((id) =>
    winnerOf(copies, (photo) => [dateIn(photo, id), ...byContent(arrowsFor(photo, id))]),
  );
  const arrows = rowIds.flatMap((id, at) => arrowsFor(drawn[at], id));
  return {
    ...copies[0],
    arrows: copies.every((photo) => isEqual(photo.arrows, copies[0].arrows))
      ? copies[0].arrows
      : arrows,
    mergeState: stateOf(joined(copies, "dates")),
  };
}

/** The `photos`, with arrows for these rows, and those that are `leftOut` for want of room. `removed` is both sides'. */
export function mergedPhotos(items, rowIds, removed) {
  const keyed = new Map(items.map((item) => [item, byKey(item)]));
  const [here, there] = items.map((item) => keyed.get(item));
  const copiesOf = (key) => [here, there].flatMap((photos) => photos.get(key) ?? []);
  // A picture that this phone has lost gives its place to the file's.
  const gains = [...there.keys()].some((key) => !here.has(key));
  const stays = (key) =>
    copiesOf(key).some((photo) => (photo.digest ? photoOutlasts(removed, photo) : !gains));
  const order = mergedOrder(items, "photoOrder", (item) => [...keyed.get(item).keys()], stays);
  const photos = order.map((key) => mergedPhoto(copiesOf(key), rowIds));
  return { photos: photos.slice(0, LIMITS.photos), leftOut: photos.slice(LIMITS.photos) };
}
