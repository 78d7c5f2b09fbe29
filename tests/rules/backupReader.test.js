import { readdirSync } from "node:fs";
import path from "node:path";
import { readForRestore } from "@/rules/backup/reader";
import { idOf } from "../support/seededData";
import { bytesOf, caseFile } from "../support/services";

function read(bytes, size = 1 << 18) {
  let at = 0;
  return readForRestore(
    async () => bytes.subarray(at, (at += size)),
    (base64) => ({ file: base64 }),
  );
}

const causeOf = (bytes) =>
  read(bytes).then(
    () => "accepted",
    (error) => (error.code === "invalidBackup" ? error.detail : error),
  );

const REFERENCE = caseFile("good-reference.json");

function changed(change) {
  const document = JSON.parse(REFERENCE);
  change(document);
  return bytesOf(document);
}

const CAUSES = {
  "bad-cut-short.json": /cut off/,
  "bad-duplicate-id.json": /^\w+ \d, id: This id is used twice/,
  "bad-empty.json": /is empty/,
  "bad-negative-value.json": /^Measurement \d, value: Must be a positive/,
  "bad-newer-version.json": /newer version/,
  "bad-no-items-key.json": /list of items is missing/,
  "bad-orphan-measurement.json": /^Measurement \d, itemId: It refers to something that is not/,
  "bad-other-format.json": /other kind of file/,
  "bad-plain-text.txt": /other kind of file/,
};
const named = (start) =>
  readdirSync(path.join(__dirname, "../cases/backups")).filter((name) => name.startsWith(start));

test("the reference file reads as what it says", async () => {
  const { items, measurements, categories, places, settings, photos, createdAt } =
    JSON.parse(REFERENCE);
  expect(await read(REFERENCE)).toEqual({
    version: 1,
    createdAt,
    counts: { items: 3, measurements: 7, categories: 1, places: 1, photos: 1, deletedIds: 0 },
    damagedPhotos: 0,
    settings: { ...settings, lastBackupAt: createdAt },
    rows: {
      items: items.map(({ photoPath, ...item }) => ({
        ...item,
        fitAs: null,
        group: null,
        keepFree: null,
        wayIn: null,
        mergeState: null,
      })),
      measurements: measurements.map((row) => ({
        ...row,
        axis: null,
        measuredAt: null,
        earlier: null,
        mergeState: null,
      })),
      photos: photos.map(({ itemId, base64 }) => ({
        itemId,
        position: 0,
        arrows: [],
        mergeState: null,
        file: base64,
      })),
      categories: categories.map((category) => ({ ...category, mergeState: null })),
      deletedIds: [],
      places,
    },
  });
});

test.each(named("good"))(
  "%s gives the same data, with characters split across chunks",
  async (name) => {
    const expected = await read(REFERENCE);
    for (const size of [1, 2, 3, 5, 7, 64, 1000])
      expect(await read(caseFile(name), size)).toEqual(expected);
  },
);

test.each(named("bad"))("%s is refused with its cause", async (name) => {
  expect(await causeOf(caseFile(name))).toMatch(CAUSES[name]);
});

test.each(named("warn"))("%s restores without its photo", async (name) => {
  expect(await read(caseFile(name))).toMatchObject({
    counts: { items: 3, photos: 0 },
    damagedPhotos: 1,
  });
});

test("a file cut at any byte is refused as cut off", async () => {
  const whole = changed(() => {});
  for (let length = 1; length < whole.length; length += 7)
    expect(await causeOf(whole.subarray(0, length))).toMatch(/cut off/);
});

test.each([
  ["dates with an offset", (file) => (file.items[0].createdAt = "2024-01-10T09:00:00+01:00")],
  ["gaps in positions", (file) => file.measurements.forEach((row) => (row.position *= 10))],
  ["spaces round a name", (file) => (file.items[0].name = " Hall alcove\0 ")],
  [
    "base64 in lines",
    (file) => (file.photos[0].base64 = file.photos[0].base64.replace(/.{76}/g, "$&\r\n")),
  ],
  [
    "base64 without padding",
    (file) => (file.photos[0].base64 = file.photos[0].base64.replace(/=+$/, "")),
  ],
])("%s makes no difference", async (_, change) => {
  expect(await read(changed(change))).toEqual(await read(REFERENCE));
});

test.each([
  ["cut short", (base64) => base64.slice(0, 600)],
  ["a bad character", (base64) => `${base64.slice(0, 600)}!!!!${base64.slice(604)}`],
  ["not text", () => 7],
])("a photo that is %s is left out", async (_, damage) => {
  const file = changed(({ photos }) => (photos[0].base64 = damage(photos[0].base64)));
  expect((await read(file)).damagedPhotos).toBe(1);
});

const withArrow = (changes) => (file) =>
  (file.photos[0].arrows = [{ measurementId: idOf(101), from: [0, 0], to: [1, 1], ...changes }]);

const manyPhotos = (file) =>
  Array.from({ length: 7 }, (_, position) => ({ ...file.photos[0], position }));

const manyRows = (file) =>
  Array.from({ length: 28 }, (_, n) => ({ ...file.measurements[0], id: idOf(900 + n) }));

test.each([
  [/^Item 2, name: Use at most 80/, (file) => (file.items[1].name = "x".repeat(81))],
  [/^Item 1, categoryId: It refers/, (file) => (file.items[0].categoryId = "gone")],
  [/^Item 1, id: Not a valid id/, (file) => (file.items[0].id = "../../x")],
  [/^Item 1, updatedAt: Not a date/, (file) => (file.items[0].updatedAt = "2024-01-10 08:00")],
  [/^Item 4: Missing/, (file) => file.items.push(null)],
  [/^Measurement 1, value: Not the right kind/, (file) => (file.measurements[0].value = "1,200")],
  [/^Measurement 1, unit: Not one of/, (file) => (file.measurements[0].unit = "yd")],
  [/^Measurement 35, itemId: More than 30/, (file) => file.measurements.push(...manyRows(file))],
  [/^Category 1, name: .* exists already/, (file) => (file.categories[0].name = "SHOES")],
  [/^Category 1, id: This id is used twice/, (file) => (file.categories[0].id = "room")],
  [/^Place 1, radiusMeters/, (file) => (file.places[0].radiusMeters = 49)],
  [/^Place 2, itemId: This id is used twice/, (file) => file.places.push(file.places[0])],
  [/^Photo 1, itemId: It refers/, (file) => (file.photos[0].itemId = idOf(999))],
  [/^Photo 2, position: Its item has another/, (file) => file.photos.push(file.photos[0])],
  [/^Photo 7, itemId: More than 6 photos/, (file) => (file.photos = manyPhotos(file))],
  [/^Photo 1, arrows: An arrow names a measurement/, withArrow({ measurementId: idOf(999) })],
  [/^Photo 1, arrows: An arrow names a measurement/, withArrow({ measurementId: idOf(104) })],
  [/^Photo 1, arrows.0.to.1: An arrow ends outside/, withArrow({ to: [0.5, 1.01] })],
  [/^Photo 1, arrows.0.from.*Not the right kind/, withArrow({ from: [0.5] })],
  [/^accepted$/, withArrow({})],
  [/^Item 1, wayIn: It refers/, (file) => (file.items[0].wayIn = { [idOf(999)]: true })],
  [
    /^Item 1, keepFree.height.unit: Not one/,
    (file) => (file.items[0].keepFree = { height: { value: 5, unit: "EU" } }),
  ],
  [/^Item 1, fitAs: Not one of/, (file) => (file.items[0].fitAs = "window")],
  [/^Measurement 1, axis: Not one of/, (file) => (file.measurements[0].axis = "length")],
  [/^Measurement 1, value: Must be text/, (file) => (file.measurements[0].unit = "text")],
  [
    /^Measurement 1, value: Use at most 24/,
    (file) => Object.assign(file.measurements[0], { unit: "text", value: "x".repeat(25) }),
  ],
  [
    /^Measurement 2, id: This id is used twice/,
    (file) => (file.measurements[1].id = file.measurements[0].id),
  ],
  [/^Settings, sortKey/, (file) => (file.settings.sortKey = "size")],
  [/^Settings: Missing/, (file) => delete file.settings],
  [/list of photos is missing/, (file) => (file.photos = {})],
  [/version is missing or unknown/, (file) => (file.version = "1")],
  [
    /newer version/,
    (file) => delete file.version && Object.assign(file, { items: [{ title: "" }], version: 4 }),
  ],
  [/limit of 16 levels/, (file) => (file.extra = JSON.parse("[".repeat(16) + "]".repeat(16)))],
  [/^accepted$/, (file) => (file.extra = JSON.parse("[".repeat(15) + "]".repeat(15)))],
])("%s", async (cause, change) => expect(await causeOf(changed(change))).toMatch(cause));

test("text in another encoding is refused, not misread", async () => {
  const latin1 = Buffer.from(
    changed((file) => file.items.splice(2) && (file.items[1].name = "Étagère")).toString(),
    "latin1",
  );
  expect(await causeOf(latin1)).toMatch(/not UTF-8/);
});

test("a picture is another kind of file, and a backup in UTF-16 is in another encoding", async () => {
  expect(await causeOf(Buffer.from(JSON.parse(REFERENCE).photos[0].base64, "base64"))).toMatch(
    /other kind of file/,
  );
  expect(await causeOf(Buffer.from(`\ufeff${REFERENCE}`, "utf16le"))).toMatch(/not UTF-8/);
});

test("the language makes no difference to whether a file is valid", async () => {
  const { categoryNames } = require("@/constants/locales/en.json");
  jest.replaceProperty(categoryNames, "other", "Bikes");
  expect(await causeOf(REFERENCE)).toBe("accepted");
  jest.restoreAllMocks();
});
