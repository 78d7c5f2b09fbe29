import isEqual from "fast-deep-equal";
import { cases } from "../cases/merge.json";
import {
  ALCOVE,
  dataOn,
  DOOR,
  edit,
  household,
  householdBackup,
  mergeInto,
  newPhoto,
  newRow,
  setValue,
} from "../support/household";
import { markedAs } from "@/rules/fit/marks";
import { bytesOf, contentOf, storedData, strayFiles } from "../support/services";
import { phone } from "../support/process";
import { idOf } from "../support/seededData";

beforeAll(() =>
  jest.useFakeTimers({
    advanceTimers: true,
    doNotFake: ["setTimeout", "clearTimeout", "setImmediate", "nextTick", "queueMicrotask"],
  }),
);

const onAlcove = (change) => (app) => edit(app, ALCOVE, change);
const addPhotos = (...seeds) =>
  onAlcove(({ photos }) => ({ photos: [...photos, ...seeds.map(newPhoto)] }));

const STEPS = [
  [/^(Width|Depth) ([\d.]+)$/, (label, value) => (app) => setValue(app, label, Number(value))],
  [
    /^add the row (.*) (\d+)$/,
    (label, value) =>
      onAlcove(({ measurements }) => ({
        measurements: [...measurements, newRow(label, Number(value))],
      })),
  ],
  [
    /^remove (.*)/,
    (label) =>
      onAlcove(({ measurements }) => ({
        measurements: measurements.filter((row) => row.label !== label),
      })),
  ],
  [/^rename to (.*)/, (name) => onAlcove(() => ({ name }))],
  [/^move to the group (.*)/, (group) => (app) => app.moveToGroup([ALCOVE], group)],
  [/^note "(.*)"/, (notes) => onAlcove(() => ({ notes }))],
  [/^mark Alcove as a space/, () => onAlcove((item) => markedAs(item, "space"))],
  [/^delete Door/, () => (app) => app.deleteItem(DOOR)],
  [/^set the clock back a year/, () => () => jest.setSystemTime(Date.UTC(2024, 5, 1))],
  [/^add five photos/, () => addPhotos(2, 3, 4, 5, 6)],
  [/^add one photo/, () => addPhotos(7)],
  [
    /^make the category (.*)/,
    (name) => (app) =>
      app.saveCategory({
        id: (app.madeId = `own-${name}`),
        name,
        isBuiltIn: false,
        templateFields: [],
      }),
  ],
  [
    /^add an item to it/,
    () => (app) => app.saveItem(contentOf(app.madeId.charCodeAt(4), { categoryId: app.madeId })),
  ],
  [
    /^add Sofa/,
    () => (app) => {
      const sofa = contentOf(3, { name: "Sofa" });
      const arrows = [{ measurementId: sofa.measurements[0].id, from: [0, 0.5], to: [1, 0.5] }];
      return app.saveItem({ ...sofa, photos: [{ ...newPhoto(9), arrows }] });
    },
  ],
];

async function take(pickUp, steps) {
  const app = await pickUp();
  for (const step of steps) {
    const [pattern, make] = STEPS.find(([each]) => each.test(step));
    await make(...pattern.exec(step).slice(1))(app);
  }
}

const rowsOf = ({ measurements }) =>
  measurements.map(({ label, value, earlier }) =>
    [label, value, ...(earlier ?? []).map((each) => each.value)].join(" "),
  );

/** Alcove in a few words, and what the preview said. */
async function outcome(pickUp, { plan }) {
  const app = await pickUp();
  const alcove = await app.loadItem(ALCOVE);
  const { describeChange, describeLeftOut } = require("@/rules/merge/wording");
  const said = plan.changes.flatMap((change) => [
    `${change.kind} ${(change.before ?? change.item).name}`,
    ...describeChange(change, String, "."),
    ...(change.leftOut ? describeLeftOut(change.leftOut, ".") : []),
  ]);
  const { items, categories, photos } = storedData();
  return {
    ...alcove,
    said,
    rows: rowsOf(alcove),
    axes: alcove.measurements.map(({ axis }) => axis),
    names: items.map(({ name }) => name),
    categories: categories.map(
      ({ id }) => items.filter(({ categoryId }) => categoryId === id).length,
    ),
    arrows: photos.map(({ arrows }) => JSON.parse(arrows).length),
  };
}

// In the order of the cases.
const GIVES = [
  { names: ["Alcove", "Door", "Sofa"], arrows: [0, 1], said: ["added Sofa", "Width 3 cm"] },
  { rows: ["Width 148.5 152", "Depth 62"], said: ["changed Alcove", "Width 152 → 148.5 cm"] },
  { rows: ["Width 148.5 150 152", "Depth 62"] },
  { rows: ["Width 150 152", "Depth 60 62"] },
  { name: "Hall alcove", group: "Hall", rows: ["Width 152", "Depth 60 62"] },
  { rows: ["Width 148.5 152", "Depth 62"] },
  { notes: "Socket right\n\nSocket left. Pipe at back" },
  { notes: "Socket right" },
  { rows: expect.arrayContaining(["Width 152", "Depth 62", "Height 238", "Sill 90"]) },
  { rows: ["Width 152"], said: ["changed Alcove", "Removed: Depth 62 cm"] },
  { rows: ["Width 152", "Depth 60 62"] },
  { names: ["Alcove"], said: ["returning Door", "Width 76 cm"] },
  { names: ["Alcove", "Door"], said: ["deleted Door", "Width 76 cm"] },
  { categories: [2] },
  {
    arrows: [0, 0, 0, 0, 0, 0],
    said: expect.arrayContaining([expect.stringMatching(/this one is left out/)]),
  },
  { fitAs: "space", axes: ["width", "depth", "unsure"] },
];

test.each(cases.map((each, at) => ({ ...each, expected: GIVES[at] })))(
  "here $here, there $there: $gives",
  async ({ expected, ...steps }) => {
    const [here, there] = await household(2);
    await take(here, steps.here);
    await take(there, steps.there);
    const ours = await (await here()).backupBytes();
    expect(await outcome(here, await mergeInto(here, there))).toMatchObject(expected);
    const merged = await dataOn(here);
    await mergeInto(here, there);
    expect(await dataOn(here)).toEqual(merged);

    await (await there()).mergeFrom(ours);
    const waitsForTick = `${steps.here}${steps.there}`.includes("delete");
    expect(isEqual(await dataOn(there), merged)).toBe(!waitsForTick);
    await mergeInto(here, there, () => true);
    expect(await dataOn(here)).toEqual(await dataOn(there));
    expect(strayFiles()).toEqual([]);
  },
);

describe("on two phones", () => {
  let here, there;
  beforeEach(async () => ([here, there] = await household(2)));
  const alcoveOn = async (pickUp) => (await pickUp()).loadItem(ALCOVE);

  test("a conversion and Still right are no new values, and a removed earlier value stays away", async () => {
    await setValue(await there(), "Width", 148.5);
    await setValue(await there(), "Depth", 61);
    await mergeInto(here, there);
    await setValue(await there(), "Width", 149);
    await setValue(await there(), "Depth", 60);
    const app = await here();
    const [width, depth] = (await setValue(app, "Width", 1485, "mm")).measurements;
    await app.renewValue(ALCOVE, depth.id);
    await app.removeEarlierValue(ALCOVE, width.id, width.earlier[0]);
    expect(rowsOf(await alcoveOn(here))).toEqual(["Width 1485", "Depth 61 62"]);
    await mergeInto(here, there);
    expect(rowsOf(await alcoveOn(here))).toEqual(["Width 149 1485", "Depth 60 61 62"]);
  });

  test("a later file from 2.0.0 brings its new value, and does not undo one that it never saw", async () => {
    await edit(await here(), ALCOVE, () => ({ name: "Hall alcove", fitAs: "space" }));
    await setValue(await here(), "Width", 150);
    const older = householdBackup();
    older.items[0].updatedAt = "2026-06-01T00:00:00.000Z";
    older.measurements[1].value = 60;
    await (await here()).mergeFrom(bytesOf(older));
    const alcove = await alcoveOn(here);
    expect([alcove.name, alcove.fitAs, rowsOf(alcove)]).toEqual([
      "Hall alcove",
      "space",
      ["Width 150 152", "Depth 60 62"],
    ]);
    expect(alcove.measurements[0].earlier[0].measuredAt).toBe("2025-01-10T08:00:00.000Z");
  });

  test("a removed photo goes unless it was drawn on, both sides' arrows stay, and no photo is copied again", async () => {
    const draw = (at) =>
      onAlcove(({ photos, measurements }) => ({
        photos: [
          {
            ...photos[0],
            arrows: [{ measurementId: measurements[at].id, from: [0, at], to: [1, at] }],
          },
          ...photos.slice(1),
        ],
      }));
    await addPhotos(2)(await there());
    await mergeInto(here, there);
    await draw(0)(await here());
    await draw(1)(await there());
    await edit(await there(), ALCOVE, ({ photos }) => ({ photos: photos.slice(0, 1) }));
    const bytes = await (await there()).backupBytes();
    const app = await here();
    phone.writeLog.length = 0;
    await app.mergeFrom(bytes);
    expect(phone.writeLog.filter((each) => /^write .*jpg/.test(each))).toEqual([]);
    expect((await alcoveOn(here)).photos.map(({ arrows }) => arrows.length)).toEqual([2]);
    await edit(await there(), ALCOVE, () => ({ photos: [] }));
    await mergeInto(here, there);
    expect((await alcoveOn(here)).photos).toHaveLength(1);
  });

  test("a row that was changed here stays, even if the other side changed it later and then removed it", async () => {
    await take(here, ["Depth 60"]);
    await take(there, ["Depth 61", "remove Depth"]);
    await mergeInto(there, here);
    expect(rowsOf(await alcoveOn(there))).toEqual(["Width 152", "Depth 60 62"]);
  });

  test("a 31st row and a note that is too long for both are named, and nothing here is lost", async () => {
    const rows = Array.from({ length: 28 }, (_, at) => newRow(`Shelf ${at}`, 5));
    await edit(await here(), ALCOVE, ({ measurements }) => ({
      notes: "a".repeat(1500),
      measurements: [...measurements, ...rows],
    }));
    await edit(await there(), ALCOVE, ({ measurements }) => ({
      notes: "b".repeat(1500),
      measurements: [...measurements, newRow("Sill", 90)],
    }));
    const { said, notes, measurements } = await outcome(here, await mergeInto(here, there));
    expect(said.slice(-2)).toEqual([
      expect.stringMatching(/30 rows: Sill 90 cm$/),
      expect.stringMatching(/^Both notes/),
    ]);
    expect([notes[0], measurements.length]).toEqual(["a", 30]);
  });

  test("the file's samples and settings are left out, and a row's id never takes another item's row", async () => {
    const sender = await there();
    await sender.addSamples();
    await sender.changeSettings({ unitSystem: "imperial" });
    const file = JSON.parse(await sender.backupBytes());
    file.items.find(({ id }) => id === DOOR).id = idOf(5);
    file.measurements.find(({ itemId }) => itemId === DOOR).itemId = idOf(5);
    const app = await here();
    const { settings } = await app.loadCollection();
    await app.mergeFrom(bytesOf(file));
    expect(storedData().measurements.map(({ itemId }) => itemId)).toEqual([
      ALCOVE,
      ALCOVE,
      DOOR,
      idOf(5),
    ]);
    expect((await app.loadCollection()).settings).toEqual(settings);
    expect((await app.mergeFrom(bytesOf(file))).plan.changes).toEqual([]);
  });

  test("dates, earlier values and deleted ids leave a backup at version 1, and come back from it", async () => {
    const app = await here();
    await setValue(app, "Width", 150);
    await app.deleteItem(DOOR);
    const [bytes, data] = [await app.backupBytes(), storedData()];
    expect(JSON.parse(bytes)).toMatchObject({ version: 1, deletedIds: [{ id: DOOR }] });
    await (await there()).restoreFrom(bytes);
    expect(await dataOn(there)).toEqual(data);
  });
});
