import { blankDraft } from "@/rules/editor/draft";
import { entryOfItem } from "@/rules/list/entries";
import { phone, switchOnNewPhone } from "../support/process";
import { idOf, jpegShapedBytes, seededBackup } from "../support/seededData";
import {
  contentOf,
  photosOf,
  launchServices,
  seedPhone,
  storedData,
  strayFiles,
} from "../support/services";

beforeEach(switchOnNewPhone);

test("two saves racing at nine items give ten", async () => {
  await seedPhone(seededBackup(9, 2));
  const app = await launchServices();
  const results = await Promise.allSettled([
    app.saveItem(contentOf(1)),
    app.saveItem(contentOf(2)),
  ]);
  expect(results.map(({ reason }) => reason?.code)).toEqual([undefined, "needsPremium"]);
  expect(storedData().items).toHaveLength(10);
});

test("samples count toward the limit, and a double tap loads them once", async () => {
  await seedPhone(seededBackup(8, 2));
  const app = await launchServices();
  await expect(app.addSamples()).rejects.toMatchObject({ code: "needsPremium" });
  await app.deleteItem(app.opened.collection.entries[0].id);
  await Promise.all([app.addSamples(), app.addSamples()]);
  expect(storedData().items.filter(({ isSample }) => isSample)).toHaveLength(3);
  await expect(app.saveItem(contentOf(1))).rejects.toMatchObject({ code: "needsPremium" });
});

test("a save that fails at any of its writes changes nothing, and keeps the draft", async () => {
  const app = await launchServices();
  await app.saveItem(contentOf(1));
  await app.keepDraft(blankDraft(idOf(1)));
  const before = storedData();
  const edited = contentOf(1, {
    name: "Edited",
    measurements: [...contentOf(2).measurements, { ...contentOf(1).measurements[0], value: 2 }],
    place: { latitude: 1, longitude: 2 },
  });
  let failures = 0;
  for (let saved = false; !saved;) {
    let writes = 0;
    phone.fault = () => {
      if (writes++ === failures) throw new Error("I/O error");
    };
    saved = await app.saveDraftAsItem(edited).catch(() => {
      failures++;
      expect(storedData()).toEqual(before);
      expect(phone.query("SELECT name FROM slots")).toEqual([["draft"]]);
    });
  }
  expect(failures).toBe(8);
  expect(phone.query("SELECT name FROM slots")).toEqual([]);
});

test("a save reads back only its own item", async () => {
  await seedPhone(seededBackup(5, 2));
  const app = await launchServices();
  phone.sqlLog.length = 0;
  await app.saveItem(contentOf(1));
  const reads = phone.sqlLog.filter((sql) => sql.startsWith("SELECT"));
  expect(reads).toEqual([
    expect.stringContaining("WHERE id = ?1"),
    expect.stringContaining("count(*)"),
  ]);
});

test("text stays text in SQL", async () => {
  const app = await launchServices();
  const name = `'); DROP TABLE items; -- "\\ %{count} $& 007`;
  await app.saveItem(contentOf(1, { name, notes: "[1, 2]" }));
  expect(await app.loadItem(idOf(1))).toMatchObject({ name, notes: "[1, 2]" });
});

test.each([
  ["no name", { name: " " }],
  ["a negative value", { measurements: [{ ...contentOf(1).measurements[0], value: -5 }] }],
  ["text in centimetres", { measurements: [{ ...contentOf(1).measurements[0], value: "M" }] }],
  ["seven photos", { photos: photosOf(..."abcdefg") }],
])("an item with %s is refused, whoever brings it", async (_, changes) => {
  const app = await launchServices();
  await expect(app.saveItem(contentOf(1, changes))).rejects.toMatchObject({ code: "invalidItem" });
  expect(storedData().items).toEqual([]);
});

test("measurements keep their ids through a reorder, and a removed one takes only its arrows", async () => {
  const app = await launchServices();
  const [a, b, c] = [1, 2, 3].map((number) => contentOf(number).measurements[0]);
  const arrows = [a, b, c].map(({ id }) => ({ measurementId: id, from: [0, 0.25], to: [1, 0.25] }));
  const photos = [{ file: "a.jpg", arrows }];
  const rowIds = () => phone.query("SELECT id FROM measurements ORDER BY position").flat();
  await app.saveItem(contentOf(1, { measurements: [a, b, c], photos }));
  await app.saveItem(contentOf(1, { measurements: [c, b], photos }));
  expect(rowIds()).toEqual([c.id, b.id]);
  expect((await app.loadItem(idOf(1))).photos).toMatchObject([
    { file: "a.jpg", arrows: arrows.slice(1) },
  ]);
});

test("an entry is the same from a save as from the database", async () => {
  const app = await launchServices();
  const measurements = [1, 2, 3].map((number) => contentOf(number).measurements[0]);
  const item = await app.saveItem(
    contentOf(1, { measurements, fitAs: "space", photos: photosOf("a", "b") }),
  );
  expect((await app.loadCollection()).entries).toEqual([entryOfItem(item)]);
});

describe("launch", () => {
  const plant = (name) => phone.disk.put("photos", jpegShapedBytes(99, 1), name);

  test("sweeps the files that no item and no draft names", async () => {
    const app = await launchServices();
    ["item.jpg", "second.jpg", "draft.jpg", "stray.jpg"].forEach(plant);
    phone.disk.put("outgoing", [1]);
    await app.saveItem(contentOf(1, { photos: photosOf("item.jpg", "second.jpg") }));
    await app.keepDraft({ ...blankDraft(idOf(2)), photos: photosOf("draft.jpg") });
    await launchServices();
    expect(phone.disk.list("photos")).toEqual(["draft.jpg", "item.jpg", "second.jpg"]);
    expect(strayFiles()).toEqual(["draft.jpg"]);
  });

  test.each([/FROM items/, /FROM slots/])(
    "sweeps nothing after a failed read %s",
    async (table) => {
      await launchServices();
      plant("only-copy.jpg");
      phone.onSql = (sql) => {
        if (table.test(sql)) throw new Error("I/O error");
      };
      await expect(launchServices()).rejects.toThrow("I/O error");
      expect(phone.disk.list("photos")).toEqual(["only-copy.jpg"]);
    },
  );

  test.each([
    ["{not json", "updated"],
    ['{"sortKey":"name","reminderDays":5,"unitSystem":7}', "name"],
  ])("takes what it can from the settings %s", async (json, sortKey) => {
    phone.asyncStorage.set("settings", json);
    const { opened } = await launchServices();
    expect(opened.collection.settings).toMatchObject({
      sortKey,
      reminderDays: 30,
      unitSystem: "metric",
    });
  });
});

test("a mark alone leaves a sample a sample, and any other change makes it the user's", async () => {
  const app = await launchServices();
  const [sofa] = await app.addSamples();
  const marked = await app.saveItem({ ...sofa, fitAs: "space" });
  const grouped = await app.saveItem({ ...marked, group: "Lounge" });
  expect([marked.isSample, grouped.isSample]).toEqual([true, false]);
});
