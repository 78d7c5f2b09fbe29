import * as fc from "fast-check";
import Papa from "papaparse";
import { TEXT_UNIT, UNITS } from "@/constants/units";
import { BREAKS, breakEachWrite } from "../support/faults";
import { phone, switchOnNewPhone } from "../support/process";
import { idOf, jpegShapedBytes, seededBackup } from "../support/seededData";
import {
  contentOf,
  launchPremium,
  launchServices,
  photosOf,
  seedPhone,
  storedData,
  strayFiles,
} from "../support/services";
import { idsOf } from "@/rules/item/shape";

beforeEach(switchOnNewPhone);

async function launchTransfer(launch = launchPremium) {
  const app = {
    ...(await launch()),
    ...require("@/rules/import/fileText"),
    ...require("@/rules/import/readImport"),
    ...require("@/services/import/addImport"),
    ...require("@/services/send/asCsv"),
    ...require("@/services/send/asPdf"),
    ...require("@/services/send/asText"),
  };
  app.read = (bytes) => app.readImport(app.openImport(app.textOfFile(Buffer.from(bytes))));
  return app;
}

const lastShared = () => phone.shared.at(-1).bytes.toString();
const itemCount = () => phone.query("SELECT count(*) FROM items")[0][0];

describe("what is sent", () => {
  const AWKWARD = [
    "=1+1",
    "3/4",
    "-5",
    "+49",
    "@a",
    "'",
    "'=x",
    "''1",
    '"',
    'a "b", c',
    ";",
    "\t",
    "1,200",
    "007",
    "May 5",
    "TRUE",
    "Total",
    "n/a",
    "-",
    "Name",
    "Width (cm)",
    "Size",
    "80 x 20 cm",
    "棚",
    "😀",
    "é",
    " ",
    "\n",
    "\u00a0",
    "<b>",
    ": ",
    "“",
    "”",
    "\n---\n",
    "\nCategory: x",
    "Notes:",
    "42 EU",
    " - ",
  ];
  const textOf = (most) =>
    fc
      .array(fc.oneof(fc.constantFrom(...AWKWARD), fc.string({ maxLength: 5 })), {
        minLength: 1,
        maxLength: 3,
      })
      .map((parts) => parts.join(""))
      .filter((text) => text.trim() !== "" && text.length <= most);
  const value = fc.oneof(
    fc.double({ min: 1e-9, max: 100000, noNaN: true }),
    fc.integer({ min: 1, max: 999999 }).map((thousandths) => thousandths / 1000),
    fc.integer({ min: 1, max: 100000 }),
    fc.integer({ min: 1, max: 9000 }).map((steps) => steps / 64),
  );
  const row = fc.oneof(
    fc.record({ label: textOf(40), value, unit: fc.constantFrom(...UNITS) }),
    fc.record({ label: textOf(40), value: textOf(24), unit: fc.constant(TEXT_UNIT) }),
  );
  const item = fc.record({
    name: textOf(80),
    categoryId: fc.constantFrom("other", "shoes", "own"),
    group: fc.option(textOf(40)),
    notes: fc.oneof(fc.constant(""), textOf(2000)),
    measurements: fc.array(row, { maxLength: 4 }),
  });

  // A message has a line for each name, and no blank ones around a note.
  const asSent = (text, way) => (way === "Text" ? text?.replace(/\s*\n\s*/g, " ") : text);
  const essenceOf = (items, categories, way) =>
    items.map(({ name, categoryId, group, notes, measurements }) => ({
      name: asSent(name, way),
      category: asSent(categories.find(({ id }) => id === categoryId)?.name ?? categoryId, way),
      group: asSent(group, way),
      notes: way === "Text" ? notes.trim() : notes,
      measurements: measurements.map(({ label, value, unit }) => [
        asSent(label, way),
        unit === TEXT_UNIT ? asSent(value, way) : value,
        unit,
      ]),
    }));

  async function phoneIn(language, decimalMark) {
    await switchOnNewPhone();
    Object.assign(phone, { decimalMark, languages: [language] });
    const app = await launchTransfer();
    await require("@/services/settings/appearance").loadAppearance();
    return app;
  }

  const JOURNEYS = [
    ["en", ".", "de", ","],
    ["de", ",", "fr", ","],
    ["fr", ",", "ja", "."],
    ["ja", ".", "es", ","],
    ["es", ",", "en", "."],
  ];

  test.each(
    ["Csv", "Text"].flatMap((way) => JOURNEYS.map((journey, seed) => [way, ...journey, seed])),
  )(
    "as %s from %s with %j to %s with %j, any items come back, once and with no question",
    async (way, from, fromMark, to, toMark, seed) => {
      const items = fc.array(item, { minLength: 1, maxLength: 12, size: "max" });
      const property = fc.asyncProperty(items, textOf(30), async (contents, ownName) => {
        const sender = await phoneIn(from, fromMark);
        const own = {
          id: "own",
          name: `${ownName.trim()} 2`,
          isBuiltIn: false,
          templateFields: [],
        };
        await sender.saveCategory(own);
        const saved = [];
        for (const [at, content] of contents.entries()) {
          const measurements = content.measurements.map((each, index) => ({
            ...each,
            id: idOf(at * 10 + index),
          }));
          saved.push(await sender.saveItem({ ...content, id: idOf(at), measurements }));
        }
        let message;
        require("react-native").Share.share = async (content) => ({ message } = content);
        await sender[`sendAs${way}`](idsOf(saved));
        const sent = message ?? lastShared();

        const receiver = await phoneIn(to, toMark);
        const read = receiver.read(sent);
        expect(read).toMatchObject({ problems: [], question: null, isOwn: true });
        const { items: added, custom } = await receiver.addImport(read.items, { readyMades: [] });
        const stored = await Promise.all(added.map(({ id }) => receiver.loadItem(id)));
        expect(essenceOf(stored, custom, way)).toEqual(essenceOf(saved, [own], way));
        await receiver.addImport(receiver.read(sent).items, { readyMades: [] });
        expect(itemCount()).toBe(saved.length);
      });
      await fc.assert(property, { seed, numRuns: Number(process.env.RUNS ?? 4) });
    },
  );

  test("a CSV has a line a measurement, no place, and no cell that is a formula or a date", async () => {
    phone.decimalMark = ",";
    const app = await launchTransfer();
    const measurements = [
      { id: idOf(8), label: "-Gap", value: 1.125, unit: "in" },
      { id: idOf(9), label: "Pipe", value: "3/4", unit: "text" },
    ];
    const place = { latitude: 48.85, longitude: 2.35, label: "Home", radiusMeters: 300 };
    await app.saveItem(
      contentOf(1, { name: "=1+1", notes: "a,=b", group: "@Hall", measurements, place }),
    );
    await app.sendAsCsv([idOf(1)]);
    expect(phone.shared).toMatchObject([
      { name: expect.stringMatching(/^measurements-[\d-]+\.csv$/), mimeType: "text/csv" },
    ]);
    expect(lastShared().split("\r\n")).toEqual([
      "\ufeffItem number;Name;Category;Label;Value;Unit;Notes;Group",
      `1;'=1+1;Other;'-Gap;1,125;in;"a,=b";'@Hall`,
      "1;'=1+1;Other;Pipe;'3/4;text;;'@Hall",
      "",
    ]);
    expect(app.read(lastShared()).items[0].measurements[0].value).toBe(1.125);
  });

  test("items past the first page keep their order and their numbers", async () => {
    const backup = seededBackup(600, 3, 1);
    await seedPhone(backup);
    const app = await launchTransfer(launchServices);
    await app.sendAsCsv(backup.items.map(({ id }) => id));
    const lines = Papa.parse(lastShared(), { skipEmptyLines: true }).data.slice(1);
    expect(lines.map((cells) => cells.slice(0, 2))).toEqual(
      backup.items.map(({ name }, at) => [String(at + 1), name]),
    );
  });
});

describe("adding an import", () => {
  const FILE = "Name,Category,Width (cm)\nFrame,Bikes,54\nWheel,bikes,62\nSofa,Möbel,200";
  const add = (app) => app.addImport(app.read(FILE).items, { readyMades: [] });
  const summary = () =>
    phone.query(`SELECT items.name, categories.name, value FROM items
      JOIN categories ON categories.id = categoryId LEFT JOIN measurements ON itemId = items.id ORDER BY 1`);
  const BEFORE = [["Item 1", "other", "1"]];
  const AFTER = [
    ["Frame", "Bikes", "54"],
    ...BEFORE,
    ["Sofa", "furniture", "200"],
    ["Wheel", "Bikes", "62"],
  ];

  async function withOneItem() {
    await switchOnNewPhone();
    const app = await launchTransfer(launchServices);
    await app.saveItem(contentOf(1));
    return app;
  }

  async function expectAfterRelaunch(rows) {
    await launchServices();
    expect(summary()).toEqual(rows);
    expect(storedData().categories).toHaveLength(rows === AFTER ? 1 : 0);
  }

  describe.each(Object.entries(BREAKS))("when a write %s", (_, breakIt) => {
    test("nothing is added, and the next try adds all", async () => {
      const broken = await breakEachWrite(breakIt, {
        prepare: withOneItem,
        operation: add,
        async check(__, succeeded) {
          expect(succeeded).toBe(false);
          await expectAfterRelaunch(BEFORE);
          await add(await launchTransfer(launchServices));
          expect(summary()).toEqual(AFTER);
        },
      });
      expect(broken.join()).toMatch(/categories.*items.*measurements.*COMMIT/);
    });

    test("taking it back removes all or nothing", async () => {
      const broken = await breakEachWrite(breakIt, {
        prepare: () => withOneItem().then(async (app) => ({ app, added: await add(app) })),
        operation: ({ app, added }) => app.takeBackImport(added),
        check: () => expectAfterRelaunch(AFTER),
      });
      expect(broken.join()).toMatch(/items.*categories.*COMMIT/);
      await expectAfterRelaunch(BEFORE);
    });
  });

  test("taking it back leaves an item that was edited since, with its category", async () => {
    const app = await withOneItem();
    const added = await add(app);
    await new Promise((resolve) => setTimeout(resolve, 5));
    await app.saveItem({ ...added.items[0], notes: "Mine" });
    await app.takeBackImport(added);
    expect(summary()).toEqual(AFTER.slice(0, 2));
  });

  test("over the free limit it adds nothing, also when a save took the room meanwhile", async () => {
    await seedPhone(seededBackup(7, 1));
    const app = await launchTransfer(launchServices);
    const [saved, imported] = await Promise.allSettled([app.saveItem(contentOf(1)), add(app)]);
    expect([saved, imported].flatMap(({ reason }) => reason?.code ?? [])).toEqual(["needsPremium"]);
    expect(itemCount()).toBe(imported.reason ? 8 : 10);
    await expect(app.addImport(app.read("A: 1 m\nB: 1 m\nC: 1 m").items)).rejects.toMatchObject({
      code: "needsPremium",
    });
  });
});

describe("sending", () => {
  const arrows = [{ measurementId: idOf(1e6 + 1), from: [0.1, 0.5], to: [0.9, 0.5] }];

  async function withPhoto(changes, region) {
    await switchOnNewPhone();
    phone.region = region;
    const app = await launchTransfer(launchServices);
    phone.disk.put("photos", jpegShapedBytes(200, 1), "a.jpg");
    await app.saveItem(contentOf(1, { photos: [{ file: "a.jpg", arrows }], ...changes }));
    return app;
  }
  const SENDS = {
    CSV: (app, job) => app.sendAsCsv([idOf(1)], job),
    PDF: (app, job) => app.sendAsPdf([idOf(1)], "imperial", job),
  };

  test("the PDF has the chosen units, the photo with its arrow, and user's text as text", async () => {
    const place = { latitude: 48.85, longitude: 2.35, label: "Home", radiusMeters: 300 };
    const app = await withPhoto({ name: "<img src=x>", notes: "</p>&lt;", place });
    await SENDS.PDF(app);
    const page = lastShared();
    expect(page).toContain("&#60;img src=x&#62;");
    expect(page).toContain("&#60;/p&#62;&#38;lt;");
    expect(page).toMatch(/0\.4 in.*measured as 1 cm.*<polygon.*>0\.4 in<\/text>/s);
    expect(page).toContain(jpegShapedBytes(200, 1).toString("base64"));
    expect(page).not.toMatch(/Home|48\.85/);
    expect(strayFiles()).toEqual([phone.shared[0].name]);
    await launchServices();
    expect(strayFiles()).toEqual([]);
  });

  test.each([
    ["US", 612, "letter"],
    ["JP", 595, "A4"],
  ])("the paper in %s", async (region, width, name) => {
    const app = await withPhoto({}, region);
    await SENDS.PDF(app);
    expect(phone.lastPrint.width).toBe(width);
    expect(lastShared()).toContain(`size: ${name};`);
  });

  test("photos that compress badly are shrunk until the page is within Android's limit", async () => {
    const app = await withPhoto();
    const photos = photosOf(...Array(6).fill("a.jpg"));
    const ids = [2, 3, 4, 5, 6, 7].map(idOf);
    for (const [at, id] of ids.entries()) await app.saveItem(contentOf(at + 2, { id, photos }));
    phone.camera.bytesAPixel = 0.8;
    expect(await app.sendAsPdf(ids, "metric")).toEqual({ missingPhotos: 0 });
    const megabytes = phone.shared[0].bytes.length / 2 ** 20;
    expect([megabytes > 8, megabytes < 14.8]).toEqual([true, true]);
  });

  test("two landscape photos share a line of an A4 page on iOS", async () => {
    await SENDS.PDF(await withPhoto({ photos: photosOf("a.jpg") }));
    const width = Number(/<figure style="width: ([\d.]+)pt/.exec(lastShared())[1]);
    const gap = Number(/figure \{.* margin: \w+ (\d+)pt/.exec(lastShared())[1]);
    expect((width + gap) * 2).toBeLessThanOrEqual(479);
  });

  test.each(["=1+1", "+49", "-5x", "@SUM(A1)", "＠a", "＝a"])(
    "a name %s is no formula in the CSV",
    async (name) => {
      await SENDS.CSV(await withPhoto({ name }));
      expect(lastShared()).toMatch(new RegExp(`,"?'\\${name[0]}`));
    },
  );

  test("a missing photo is left out and counted", async () => {
    const app = await withPhoto({ photos: photosOf("a.jpg", "gone.jpg") });
    expect(await SENDS.PDF(app)).toEqual({ missingPhotos: 1 });
    expect(lastShared().match(/<figure/g)).toHaveLength(1);
  });

  describe.each(Object.entries(SENDS))("as %s", (_, send) => {
    test.each(Object.entries(BREAKS))("no file is left when a write %s", async (how, breakIt) => {
      const broken = await breakEachWrite(breakIt, {
        prepare: withPhoto,
        operation: (app) => send(app),
        async check(__, succeeded, write) {
          // The encoder's own copy is in a folder of the system's cache that a new photo may be using.
          if (/^delete .*ImageManipulator/.test(write)) return;
          if (succeeded || how === "is killed") await launchServices();
          expect(strayFiles()).toEqual([]);
        },
      });
      expect(broken.at(-1)).toMatch(/^share/);
    });

    test("cancelled at any step, nothing is shared and no file is left", async () => {
      const steps = [];
      await send(await withPhoto(), { onProgress: (step) => steps.push(step) });
      for (const at of steps.slice(0, -1)) {
        const stopper = new AbortController();
        const job = {
          signal: stopper.signal,
          onProgress: (step) => step === at && stopper.abort(),
        };
        await expect(send(await withPhoto(), job)).rejects.toMatchObject({ code: "cancelled" });
        expect([phone.shared, strayFiles()]).toEqual([[], []]);
      }
      expect(steps.length).toBeGreaterThan(1);
    });
  });

  test("each limit is refused with its reason, before anything is made", async () => {
    const backup = seededBackup(501, 2, 12);
    await seedPhone(backup);
    const app = await launchTransfer(launchServices);
    const ids = backup.items.map(({ id }) => id);
    phone.database.run(`INSERT INTO photos SELECT id || '.jpg', id, 0, '[]', NULL FROM items`);
    const refusal = (sending) => sending.catch(({ detail }) => detail);
    expect(await refusal(app.sendAsText(ids))).toContain("100000 characters");
    expect(await refusal(app.sendAsPdf(ids, "metric"))).toContain("500 items");
    expect(await refusal(app.sendAsPdf(ids.slice(0, 301), "metric"))).toContain("300 photos");
    expect(phone.shared).toEqual([]);
    expect(await app.sendAsPdf(ids.slice(0, 300), "metric")).toEqual({ missingPhotos: 300 });
  });
});
