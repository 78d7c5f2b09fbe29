// Checks a backup's lists as their records stream past, keeping only ids and references.
import { BUILT_IN_CATEGORIES } from "@/constants/categories";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { invalidBackup, ROW_LISTS } from "@/rules/backup/format";
import { createUuidMap } from "@/rules/backup/uuidMap";
import { describeProblem } from "@/rules/common/errors";
import { applySchema, RECORDS } from "@/rules/item/schemas";

const BUILT_IN_IDS = BUILT_IN_CATEGORIES.map(({ id }) => id);

const OF_AN_ITEM = { refers: "itemId", to: "items" };
const REPEATED_ID = { field: "id", problem: "repeatedId" };

function uniqueBy(keyOf, repeated, taken) {
  const keys = new Set(taken);
  const claim = (record) => keys.size < keys.add(keyOf(record)).size;
  return { keys, claim, repeated };
}

// Each measurement's id leads to its item, for the arrows that name it.
function uniqueMeasurements() {
  const keys = createUuidMap();
  return {
    keys,
    claim: ({ id }, reference) => keys.add(id, reference.first),
    repeated: REPEATED_ID,
  };
}

// `refers` is the field that names a record of list `to`. `unique()` starts the check for repeats.
const SHAPES = {
  items: {
    refers: "categoryId",
    to: "categories",
    unique: () => uniqueBy(({ id }) => id, REPEATED_ID),
  },
  measurements: {
    ...OF_AN_ITEM,
    mostEach: LIMITS.rows,
    tooMany: "tooManyRows",
    unique: uniqueMeasurements,
  },
  categories: { unique: () => uniqueBy(({ id }) => id, REPEATED_ID, BUILT_IN_IDS) },
  deletedIds: { unique: () => uniqueBy(({ id }) => id, REPEATED_ID) },
  places: {
    ...OF_AN_ITEM,
    unique: () => uniqueBy(({ itemId }) => itemId, { ...REPEATED_ID, field: "itemId" }),
  },
  photos: {
    ...OF_AN_ITEM,
    mostEach: LIMITS.photos,
    tooMany: "tooManyPhotos",
    unique: () =>
      uniqueBy(({ itemId, position }) => `${itemId} ${position}`, {
        field: "position",
        problem: "repeatedPosition",
      }),
  },
};

export const LIST_KEYS = [...ROW_LISTS, "photos"];

/** The failure for a record, named by its list and its place there, counted from 1. */
export const badRecord = (key, number, { field, problem }) =>
  invalidBackup(field ? "badField" : "badRecord", {
    record: t(`records.${key}`, { number }),
    field,
    problem: describeProblem(problem),
  });

export const startList = (key) => ({
  key,
  count: 0,
  ...SHAPES[key].unique(),
  references: new Map(),
  arrows: [],
  // By the id of each doorway that a way in names, the first record to do so.
  doorways: new Map(),
  failure: null,
});

const leadsNowhere = (key) => ({ field: SHAPES[key].refers, problem: "leadsNowhere" });

function findProblem(list, record, lists) {
  const { refers, to, mostEach, tooMany } = SHAPES[list.key];
  const target = record[refers];
  const reference = list.references.get(target) ?? { first: list.count, uses: 0 };
  if (!list.claim(record, reference)) return list.repeated;
  if (!refers) return null;
  // A list that came earlier is complete, so a reference into it is judged at once.
  if (lists[to]?.failure === null && !lists[to].keys.has(target)) return leadsNowhere(list.key);
  list.references.set(target, reference);
  if (list.references.size > LIMITS.backupItems + BUILT_IN_IDS.length) throw tooLong(to);
  for (const { measurementId } of record.arrows ?? []) {
    list.arrows.push({ measurementId, itemId: target, number: list.count });
  }
  for (const id of Object.keys(record.wayIn ?? {})) {
    if (!list.doorways.has(id)) list.doorways.set(id, list.count);
    if (list.doorways.size > LIMITS.backupItems) throw tooLong("items");
  }
  return ++reference.uses > mostEach ? { field: refers, problem: tooMany } : null;
}

const mostOf = (key) => LIMITS.backupItems * (SHAPES[key].mostEach ?? 1);
const tooLong = (key) =>
  invalidBackup("tooMany", {
    most: mostOf(key).toLocaleString(t("formats.numbers")),
    list: t(`lists.${key}`),
  });

/**
 * Gives the record, tidied, or null once its list has a failure. That waits in the list, because
 * the file may yet turn out to be of another format or version, which says more.
 */
export function admitRecord(lists, key, input) {
  const list = lists[key];
  if (++list.count > mostOf(key)) throw tooLong(key);
  if (list.failure) return null;
  const checked = applySchema(RECORDS[key], input);
  const found = checked.problem ? checked : findProblem(list, checked.value, lists);
  if (!found) return checked.value;
  list.failure = badRecord(key, list.count, found);
  return null;
}

function verifyArrows({ measurements, photos }) {
  for (const { measurementId, itemId, number } of photos.arrows) {
    if (measurements.keys.get(measurementId) !== measurements.references.get(itemId)?.first) {
      throw badRecord("photos", number, { field: "arrows", problem: "arrowLeadsNowhere" });
    }
  }
}

/** Throws the first failure in the finished lists, or for the first reference that leads nowhere. */
export function verifyLists(lists) {
  for (const key of LIST_KEYS) {
    if (!lists[key]) throw invalidBackup("missingList", { list: t(`lists.${key}`) });
    if (lists[key].failure) throw lists[key].failure;
  }
  for (const key of LIST_KEYS) {
    for (const [id, { first }] of lists[key].references) {
      if (!lists[SHAPES[key].to].keys.has(id)) throw badRecord(key, first, leadsNowhere(key));
    }
  }
  for (const [id, number] of lists.items.doorways) {
    if (!lists.items.keys.has(id))
      throw badRecord("items", number, { field: "wayIn", problem: "leadsNowhere" });
  }
  verifyArrows(lists);
}
