// What an item and the other records may hold, for every way in. Each message is a key under
// "problems" in the locale file.
import * as v from "valibot";
import { DEFAULT_RADIUS, LIMITS } from "@/constants/limits";
import { AXES, FIT_KINDS, UNSURE } from "@/constants/marks";
import { REMINDER_DAYS, SORT_KEYS, UNIT_SYSTEMS } from "@/constants/settings";
import { LENGTH_UNITS, TEXT_UNIT, UNITS } from "@/constants/units";
import { toUtcText } from "@/rules/common/dates";
import { fitsLength, storableText } from "@/rules/common/text";
import { groupKey } from "@/rules/groups/names";
import { nullIfEmpty } from "@/rules/item/shape";

const text = (tidy, max, tooLong) =>
  v.pipe(
    v.string("notText"),
    v.transform(tidy),
    v.check((value) => fitsLength(value, max), tooLong),
  );
const trimmed = (value) => storableText(value).trim();
const between = (min, max, problem) =>
  v.pipe(v.number("wrongType"), v.minValue(min, problem), v.maxValue(max, problem));
const oneOf = (choices) => v.picklist(choices, "unknownChoice");
const record = (fields) => v.object(fields, "missing");

const id = v.pipe(v.string("notId"), v.uuid("notId"));
const categoryId = v.pipe(v.string("notId"), v.regex(/^[ -~]{1,64}$/, "notId"));
const listOf = (schema, most, tooMany) =>
  v.pipe(v.array(schema, "wrongType"), v.maxLength(most, tooMany));
const position = v.pipe(v.number("wrongType"), v.safeInteger("wrongType"));
const flag = v.optional(v.boolean("wrongType"), false);
const shortText = text(trimmed, LIMITS.labelLength, "labelTooLong");

export const FIELDS = {
  date: v.pipe(v.string("notDate"), v.transform(toUtcText), v.string("notDate")),
  itemName: v.pipe(text(trimmed, LIMITS.nameLength, "nameTooLong"), v.nonEmpty("nameRequired")),
  categoryName: v.pipe(shortText, v.nonEmpty("nameRequired")),
  label: v.pipe(shortText, v.nonEmpty("labelRequired")),
  group: v.pipe(
    shortText,
    v.transform((name) => (groupKey(name) ? name : null)),
  ),
  notes: text(storableText, LIMITS.notesLength, "notesTooLong"),
  placeLabel: v.pipe(
    text(trimmed, LIMITS.nameLength, "nameTooLong"),
    v.transform((label) => label || null),
  ),
  value: v.pipe(
    v.number("wrongType"),
    v.gtValue(0, "notPositive"),
    v.maxValue(LIMITS.value, "tooLarge"),
  ),
  textValue: v.pipe(text(trimmed, LIMITS.textLength, "textTooLong"), v.nonEmpty("valueRequired")),
  unit: oneOf([...UNITS, TEXT_UNIT]),
  radius: v.pipe(between(LIMITS.radiusMin, LIMITS.radiusMax, "badRadius"), v.integer("badRadius")),
};

const length = record({ value: FIELDS.value, unit: oneOf(Object.keys(LENGTH_UNITS)) });
const orNull = (schema) => v.nullish(v.pipe(schema, v.transform(nullIfEmpty)), null);

/** What the fit check knows of an item besides its rows. */
export const MARK_FIELDS = {
  keepFree: orNull(record(Object.fromEntries(AXES.map((axis) => [axis, v.optional(length)])))),
  wayIn: orNull(v.record(id, v.boolean("wrongType"), "wrongType")),
};

const itemFields = {
  id,
  name: FIELDS.itemName,
  categoryId,
  notes: v.nullish(FIELDS.notes, ""),
  fitAs: v.nullish(oneOf(FIT_KINDS), null),
  group: v.nullish(FIELDS.group, null),
  ...MARK_FIELDS,
};

const placeFields = {
  latitude: between(-90, 90, "offTheMap"),
  longitude: between(-180, 180, "offTheMap"),
  label: v.nullish(FIELDS.placeLabel, null),
  radiusMeters: v.optional(FIELDS.radius, DEFAULT_RADIUS),
};

function valueWith(fields) {
  const [numbered, worded] = [FIELDS.value, FIELDS.textValue].map((value) =>
    record({ value, unit: FIELDS.unit, ...fields }),
  );
  return v.lazy((input) => (input?.unit === TEXT_UNIT ? worded : numbered));
}

const rowFields = { id, label: FIELDS.label, axis: v.nullish(oneOf([...AXES, UNSURE]), null) };

const earlier = v.nullish(
  v.pipe(
    listOf(valueWith({ measuredAt: FIELDS.date }), LIMITS.earlierValues, "tooManyEarlier"),
    v.transform((values) => (values.length > 0 ? values : null)),
  ),
  null,
);

// Without it a record is whole, and merges as an older release's does. So one that is damaged is only dropped.
const dates = v.optional(v.record(v.pipe(v.string(), v.maxLength(80)), FIELDS.date));
const mergeState = v.nullish(
  v.fallback(v.pipe(v.object({ dates, removed: dates }), v.transform(nullIfEmpty)), null),
  null,
);

const fraction = between(0, 1, "offThePicture");
const point = v.strictTuple([fraction, fraction], "wrongType");
const arrow = record({ measurementId: id, from: point, to: point });
const arrows = v.nullish(v.array(arrow, "wrongType"), () => []);

export const PHOTO_LIST = listOf(
  record({ file: v.string("notText"), arrows }),
  LIMITS.photos,
  "tooManyPhotos",
);

/** An `ItemContent`. */
export const ITEM = record({
  ...itemFields,
  measurements: listOf(valueWith(rowFields), LIMITS.rows, "tooManyRows"),
  photos: v.optional(PHOTO_LIST, () => []),
  place: v.nullish(record(placeFields), null),
});

/** The records of a backup: the same parts, each in a list of its own. */
export const RECORDS = {
  items: record({
    ...itemFields,
    isSample: flag,
    createdAt: FIELDS.date,
    updatedAt: FIELDS.date,
    mergeState,
  }),
  measurements: valueWith({
    ...rowFields,
    itemId: id,
    position,
    measuredAt: v.nullish(FIELDS.date, null),
    earlier,
    mergeState,
  }),
  categories: record({
    id: categoryId,
    name: FIELDS.categoryName,
    isBuiltIn: v.optional(v.literal(false, "notCustom"), false),
    templateFields: listOf(
      record({ label: FIELDS.label, unit: FIELDS.unit }),
      LIMITS.rows,
      "tooManyRows",
    ),
    mergeState,
  }),
  deletedIds: record({ id: categoryId, deletedAt: FIELDS.date }),
  places: record({ itemId: id, ...placeFields }),
  photos: record({
    itemId: id,
    position: v.nullish(position, 0),
    arrows,
    mergeState,
    base64: v.optional(v.unknown()),
  }),
  settings: record({
    unitSystem: oneOf(UNIT_SYSTEMS),
    sortKey: oneOf(SORT_KEYS),
    reminderDays: oneOf(REMINDER_DAYS),
    lastBackupAt: v.nullish(FIELDS.date, null),
    lastReminderAt: v.nullish(FIELDS.date, null),
    sampleLoaded: flag,
  }),
};

const FIRST_PROBLEM_ONLY = { abortEarly: true };

/** Gives `{ value }`, tidied, or the first `{ problem, field }`. */
export function applySchema(schema, input) {
  const { output, issues } = v.safeParse(schema, input, FIRST_PROBLEM_ONLY);
  if (!issues) return { value: output };
  return { problem: issues[0].message, field: v.getDotPath(issues[0]) };
}
