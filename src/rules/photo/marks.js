/**
 * An arrow with what its caption says.
 * @typedef {object} Mark
 * @property {number} index Its place among the photo's arrows.
 * @property {string} measurementId
 * @property {[number, number]} from
 * @property {[number, number]} to
 * @property {number} rowNumber Its measurement's, from 1.
 * @property {string} label
 * @property {string} value With its unit. Empty while the editor cannot read it.
 * @property {boolean} isActive Picked out from the others.
 */
import { t } from "@/constants/strings";
import { measurementText } from "@/rules/units/conversion";

/**
 * An arrow whose measurement is gone has no mark. In a draft it waits, as the row may come back.
 * @returns {Mark[]}
 */
export const marksOf = (arrows, measurements, { view, decimalMark, isActive }) =>
  arrows.flatMap((arrow, index) => {
    const measurement = measurements.find(({ id }) => id === arrow.measurementId);
    if (!measurement) return [];
    const value = measurement.value ? measurementText(measurement, view, decimalMark) : "";
    const mark = {
      ...arrow,
      index,
      rowNumber: measurements.indexOf(measurement) + 1,
      label: measurement.label,
      value,
    };
    return [{ ...mark, isActive: Boolean(isActive?.(mark)) }];
  });

/** What a screen reader says of a photo of the item called `name`. */
export function describePhoto(name, marks) {
  const shown = new Set(marks.map(({ label, value }) => t("arrows.reading", { label, value })));
  const words = { name, readings: [...shown].join(t("formats.semicolon")) };
  if (!name.trim()) return t(shown.size > 0 ? "arrows.unnamedShowing" : "editor.photo", words);
  return t(shown.size > 0 ? "arrows.showing" : "detail.photo", words);
}

/** The place of the first photo with an arrow for a measurement, or -1. */
export const photoShowing = (photos, id) =>
  photos.findIndex(({ arrows }) => arrows.some(({ measurementId }) => measurementId === id));
