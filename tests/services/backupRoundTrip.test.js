import * as fc from "fast-check";
import { REMINDER_DAYS, SORT_KEYS, UNIT_SYSTEMS } from "@/constants/settings";
import { UNITS } from "@/constants/units";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { phone, switchOnNewPhone } from "../support/process";
import { idOf, jpegShapedBytes, seededBackup } from "../support/seededData";
import {
  bytesOf,
  caseFile,
  contentOf,
  launchPremium,
  photosOf,
  storedData,
} from "../support/services";

// Whatever the editor lets through from any typing, half surrogate pairs and NULs included.
const typed = (schema) =>
  fc
    .string({
      unit: fc.oneof(
        fc.string({ unit: "binary", minLength: 1, maxLength: 1 }),
        fc.constantFrom(...'"\\\n\0\ufeff[{ ', "\ud83d"),
      ),
    })
    .map((text) => applySchema(schema, text))
    .filter(({ problem }) => !problem)
    .map(({ value }) => value);
const number = (min, max) => fc.double({ min, max, noNaN: true }).map((value) => value + 0);
const field = { label: typed(FIELDS.label), unit: fc.constantFrom(...UNITS) };
const date = fc.option(
  fc
    .date({ min: new Date(0), max: new Date(4e12), noInvalidDate: true })
    .map((each) => each.toISOString()),
);

const axis = fc.constantFrom(null, "width", "depth", "height");
const row = fc.oneof(
  fc.record({ ...field, value: number(Number.MIN_VALUE, 100000), axis }),
  fc.record({ ...field, value: typed(FIELDS.textValue), unit: fc.constant("text") }),
);
const point = fc.tuple(number(0, 1), number(0, 1));
const picture = fc.record({
  size: fc.oneof(fc.integer({ min: 5, max: 99 }), fc.constant(300000)),
  ends: fc.array(fc.record({ from: point, to: point }), { maxLength: 3 }),
});

const collections = fc.record({
  category: fc.record({
    name: typed(FIELDS.categoryName),
    templateFields: fc.array(fc.record(field), { maxLength: 3 }),
  }),
  settings: fc.record({
    unitSystem: fc.constantFrom(...UNIT_SYSTEMS),
    sortKey: fc.constantFrom(...SORT_KEYS),
    reminderDays: fc.constantFrom(...REMINDER_DAYS),
    lastReminderAt: date,
    sampleLoaded: fc.boolean(),
  }),
  items: fc.array(
    fc.record({
      name: typed(FIELDS.itemName),
      notes: typed(FIELDS.notes),
      categoryId: fc.constantFrom("room", "custom"),
      fitAs: fc.constantFrom(null, "space", "doorway"),
      rows: fc.array(row, { maxLength: 30 }),
      pictures: fc.array(picture, { maxLength: 6 }),
      place: fc.option(
        fc.record({
          latitude: number(-90, 90),
          longitude: number(-180, 180),
          label: typed(FIELDS.placeLabel),
          radiusMeters: fc.integer({ min: 50, max: 5000 }),
        }),
      ),
    }),
    { maxLength: 4 },
  ),
});

test("any data the app can hold survives a backup and a restore on another phone", async () => {
  await fc.assert(
    fc.asyncProperty(collections, async ({ category, settings, items }) => {
      await switchOnNewPhone();
      const source = await launchPremium();
      await source.saveCategory({ ...category, id: "custom", isBuiltIn: false });
      await source.changeSettings(settings);
      const saved = [];
      for (const [at, { rows, pictures, ...words }] of items.entries()) {
        const measurements = rows.map((each, n) => ({ ...each, id: idOf(1000 * (at + 1) + n) }));
        const photos = pictures.map(({ size, ends }, n) => {
          phone.disk.put("photos", jpegShapedBytes(size, at + n), `${at}-${n}.jpg`);
          const arrows = measurements
            .slice(0, ends.length)
            .map(({ id }, m) => ({ measurementId: id, ...ends[m] }));
          return { file: `${at}-${n}.jpg`, arrows };
        });
        const item = await source.saveItem({ ...words, id: idOf(at), measurements, photos });
        saved.push({ ...item, photos: photos.map(({ arrows }) => ({ arrows })) });
      }
      const before = storedData();
      const { createdAt } = await source.createBackup();
      const [{ bytes }] = phone.shared;

      await switchOnNewPhone();
      const target = await launchPremium();
      await target.restoreFrom(bytes);
      expect(storedData()).toEqual(before);
      for (const item of saved) expect(await target.loadItem(item.id)).toMatchObject(item);
      expect((await target.loadCollection()).settings).toEqual({
        ...settings,
        lastBackupAt: createdAt,
      });
    }),
    { seed: 7, numRuns: 15 },
  );
});

describe("on one phone", () => {
  beforeEach(switchOnNewPhone);

  test("the file written is the reference format, key for key", async () => {
    const app = await launchPremium();
    const reference = JSON.parse(caseFile("good-reference.json"));
    await app.restoreFrom(caseFile("good-reference.json"));
    await app.createBackup();
    const [{ name, bytes }] = phone.shared;
    const written = JSON.parse(bytes);
    reference.items[0].photoPath = phone.disk.list("photos")[0];
    reference.settings.lastBackupAt = reference.createdAt;
    expect(JSON.stringify(written)).toBe(
      JSON.stringify({ ...reference, createdAt: written.createdAt }),
    );
    expect(name).toMatch(/^measure-backup-\d{4}-\d\d-\d\d\.json$/);
  });

  const { id, label } = contentOf(1).measurements[0];
  const arrows = [{ measurementId: id, from: [0, 0], to: [1, 1] }];

  test.each([
    ["one plain photo", { photos: photosOf("a.jpg") }, 1],
    ["a second photo whose file is gone", { photos: photosOf("gone.jpg", "a.jpg") }, 1],
    ["two photos", { photos: photosOf("a.jpg", "b.jpg") }, 2],
    ["an arrow", { photos: [{ file: "a.jpg", arrows }] }, 2],
    ["a fit mark", { fitAs: "doorway" }, 2],
    [
      "an axis",
      { fitAs: "space", measurements: [{ id, label, value: 1, unit: "cm", axis: "width" }] },
      2,
    ],
    [
      "an unsure row",
      { fitAs: "space", measurements: [{ id, label: "Sill", value: 1, unit: "cm" }] },
      3,
    ],
    ["a text value", { measurements: [{ id, label, value: "M", unit: "text" }] }, 2],
  ])("a file states the lowest version that holds %s", async (_, changes, version) => {
    const app = await launchPremium();
    for (const name of ["a.jpg", "b.jpg"]) phone.disk.put("photos", jpegShapedBytes(50, 1), name);
    await app.saveItem(contentOf(1, changes));
    await app.createBackup();
    expect(JSON.parse(phone.shared[0].bytes).version).toBe(version);
  });

  test("10,000 items with 50,000 measurements restore in few calls, and back up whole", async () => {
    const app = await launchPremium();
    const backup = seededBackup(10000, 3, 5);
    phone.sqlLog.length = 0;
    await app.restoreFrom(bytesOf(backup));
    // expo-sqlite makes up to four native calls of each of these.
    expect(phone.sqlLog.length * 4).toBeLessThan(500);
    expect((await app.createBackup()).counts).toMatchObject({
      items: 10000,
      measurements: 50000,
      places: 1000,
    });
  });

  test("an item whose photo is missing or damaged is backed up without it", async () => {
    const app = await launchPremium();
    phone.disk.put("photos", [], "empty.jpg");
    await app.saveItem(contentOf(1, { photos: photosOf("gone.jpg") }));
    await app.saveItem(contentOf(2, { photos: photosOf("empty.jpg") }));
    expect(await app.createBackup()).toMatchObject({
      counts: { items: 2, photos: 0 },
      missingPhotos: 2,
    });
  });
});
