import { LIMITS } from "@/constants/limits";
import { listed, t } from "@/constants/strings";
import { showMoment } from "@/rules/common/dates";

/**
 * The data that a restore, or the bringing back of another set, replaced.
 * @typedef {object} KeptSet
 * @property {number} id Names its rows in the kept tables. A later set has a higher one.
 * @property {string} keptAt Only shown: no date ends a set.
 * @property {number} itemCount
 * @property {string[]} names Of its first items, or without any, of its first categories.
 * @property {object} settings
 */

/**
 * What becomes of the present data when it is replaced.
 * @typedef {object} Keeping
 * @property {boolean} isDamaged It cannot be kept as a set, and is set aside.
 * @property {number} [itemCount]
 * @property {boolean} [keeps] False on a phone with neither items nor categories.
 * @property {KeptSet | null} [ending] The set that has to make room.
 */

export const keptWords = ({ itemCount, keptAt, names }) => ({
  items: t("counts.items", { count: itemCount }),
  day: showMoment(keptAt),
  names: listed(itemCount > names.length ? [...names, "…"] : names),
});

/** For the confirmation of whatever replaces the present data. */
export const describeKeeping = ({ keeps, ending }) => [
  ...(ending ? [t("kept.ends", { ...LIMITS, ...keptWords(ending) })] : []),
  ...(keeps ? [t("kept.willKeep")] : []),
];

export const describeSets = (sets) =>
  t("kept.summary", { count: sets.length, ...keptWords(sets[0]) });
