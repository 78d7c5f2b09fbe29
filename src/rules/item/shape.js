// The item as the app holds it. `ITEM` in schemas.js says what each part may hold.

/**
 * @typedef {object} Measurement
 * @property {string} id Kept from save to save, since arrows name it.
 * @property {string} label
 * @property {number | string} value A string only with the unit "text".
 * @property {string} unit
 * @property {"width" | "depth" | "height" | "unsure" | null} axis The side that it limits in the fit check. Null if it
 *   does not count. On the way in, undefined says that nobody has decided.
 * @property {string | null} [measuredAt] Once stored. Without it the value is as old as its item's last change.
 * @property {{ value: number | string, unit: string, measuredAt: string }[] | null} [earlier] Likewise. Newest first.
 */

/**
 * @typedef {object} Arrow
 * @property {string} measurementId One of its item's measurements.
 * @property {[number, number]} from Fractions of the picture's width and height.
 * @property {[number, number]} to
 */

/**
 * @typedef {object} Photo
 * @property {string} file Its name in the photos folder. The file never changes, and may be shared.
 * @property {Arrow[]} arrows
 */

/**
 * @typedef {object} Place
 * @property {number} latitude
 * @property {number} longitude
 * @property {string | null} label
 * @property {number} radiusMeters
 */

/**
 * What the user decides about an item.
 * @typedef {object} ItemContent
 * @property {string} id
 * @property {string} name
 * @property {string} categoryId
 * @property {string | null} group A name that it shares with other items.
 * @property {string} notes
 * @property {"thing" | "space" | "doorway" | null} fitAs
 * @property {Record<string, { value: number, unit: string }> | null} keepFree Of a space, by axis.
 * @property {Record<string, boolean> | null} wayIn Of a space, by a doorway's id: those added to its way or taken off it.
 * @property {Measurement[]} measurements In their order.
 * @property {Photo[]} photos The first is the item's picture.
 * @property {Place | null} place
 */

/**
 * An item as stored. The dates are ISO text in UTC. It, its rows and its photos each have a `mergeState` (merge/state.js).
 * @typedef {ItemContent & { isSample: boolean, createdAt: string, updatedAt: string }} Item
 */

export const idsOf = (records) => records.map(({ id }) => id);

/** The photo files of an item or a draft. */
export const filesOf = (item) => item?.photos.map(({ file }) => file) ?? [];

/** An arrow goes with its measurement. */
export function withoutLooseArrows(content) {
  const ids = new Set(content.measurements.map(({ id }) => id));
  const photos = content.photos.map((photo) => ({
    ...photo,
    arrows: photo.arrows.filter(({ measurementId }) => ids.has(measurementId)),
  }));
  return { ...content, photos };
}

/** An object without its undefined values, or null if that leaves none. */
export function nullIfEmpty(object) {
  const entries = Object.entries(object ?? {}).filter(([, value]) => value !== undefined);
  return entries.length > 0 ? Object.fromEntries(entries) : null;
}

/** A way in goes with its doorway. `isThere(id)` says which items there are. */
export const withoutLooseWays = (item, isThere) =>
  item.wayIn
    ? {
        ...item,
        wayIn: nullIfEmpty(
          Object.fromEntries(Object.entries(item.wayIn).filter(([id]) => isThere(id))),
        ),
      }
    : item;
