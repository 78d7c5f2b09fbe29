// Three phones with skewed clocks edit, delete and swap backups in any order.
import { phone } from "../support/process";
import { dataOn, DOOR, household, mergeInto, newPhoto, newRow } from "../support/household";
import { markedAs } from "@/rules/fit/marks";
import { contentOf, storedData } from "../support/services";
import { seededRandom } from "../support/seededData";

beforeAll(() =>
  jest.useFakeTimers({
    advanceTimers: true,
    doNotFake: ["setTimeout", "clearTimeout", "setImmediate", "nextTick", "queueMicrotask"],
  }),
);

const RUNS = Number(process.env.RUNS ?? 3);
const STEPS = 45;

const changedRow = (item, row, changes) => ({
  measurements: item.measurements.map((each) => (each === row ? { ...each, ...changes } : each)),
});

// Each gives the changes to an item. A value that is on purpose no longer kept goes into `gone`.
const EDITS = {
  value({ item, row, random, gone }) {
    const value = 100 + random(12);
    if (row.value === value * 10) gone.add(`${row.id} ${row.value}`);
    return changedRow(item, row, { value, unit: "cm" });
  },
  label: ({ item, row, random }) =>
    changedRow(item, row, { label: ["Width", "Depth", "Sill"][random(3)], axis: undefined }),
  axis: ({ item, row, random }) =>
    changedRow(item, row, { axis: [null, "width", "height"][random(3)] }),
  addRow: ({ item, random }) => ({
    measurements: [...item.measurements, newRow("Shelf", 100 + random(12))],
  }),
  reorder: ({ item }) => ({
    measurements: [...item.measurements].reverse(),
    photos: [...item.photos].reverse(),
  }),
  name: ({ random }) => ({ name: `Name ${random(4)}`, group: [null, "Hall", "Loft"][random(3)] }),
  notes: ({ item, random }) => ({
    notes: [`Note ${random(4)}`, `${item.notes}\nMore ${random(4)}`, ""][random(3)],
  }),
  mark: ({ item, random }) => ({
    ...markedAs(item, [null, "space", "doorway"][random(3)]),
    wayIn: random(2) ? { [DOOR]: random(2) === 0 } : null,
  }),
  addPhoto: ({ item, random }) => ({
    photos: [...item.photos.slice(0, 5), newPhoto(1 + random(9))],
  }),
  removePhoto: ({ item }) => ({ photos: item.photos.slice(1) }),
  draw: ({ item, row, random }) => ({
    photos: item.photos.map((photo, at) =>
      at === 0
        ? {
            ...photo,
            arrows: [
              ...photo.arrows.slice(random(2)),
              { measurementId: row.id, from: [0, random(5) / 5], to: [1, 1] },
            ],
          }
        : photo,
    ),
  }),
  convert({ item, row, gone }) {
    gone.add(`${row.id} ${row.value}`);
    return row.unit === "cm" ? changedRow(item, row, { value: row.value * 10, unit: "mm" }) : {};
  },
  removeRow({ item, row, gone }) {
    gone.add(row.id);
    return { measurements: item.measurements.filter((each) => each !== row) };
  },
};

const OTHERS = {
  renew: ({ app, item, row }) => app.renewValue(item.id, row.id),
  forget({ app, item, row, gone }) {
    if (!row.earlier) return undefined;
    gone.add(`${row.id} ${row.earlier[0].value}`);
    return app.removeEarlierValue(item.id, row.id, row.earlier[0]);
  },
  remove({ app, item, gone }) {
    gone.add(item.id);
    return app.deleteItem(item.id);
  },
};

const MOVES = [...Object.keys({ ...EDITS, ...OTHERS }), ...Array(7).fill("value"), "notes", "add"];

const savedValues = () =>
  phone.query("SELECT itemId, id, value FROM measurements").map((each) => each.join(" "));

test.each(Array.from({ length: RUNS }, (_, at) => at + 1))(
  "with seed %i, all end with the same items, a repeat changes nothing, and no value is lost",
  async (seed) => {
    const random = seededRandom(seed);
    const phones = await household(3);
    const [saved, gone, files] = [new Set(), new Set(), []];
    for (let step = 0; step < STEPS; step++) {
      const pickUp = phones[random(3)];
      if (random(5) === 0) pickUp.skew = [-400, -3, 0, 3, 400][random(5)];
      const app = await pickUp();
      if (random(4) === 0) files.push(await app.backupBytes());
      if (random(3) === 0 && files.length > 0) {
        const file = files.at(-1 - random(Math.min(files.length, 4)));
        await app.mergeFrom(file, (change) => change.kind === "changed" || random(2) === 0);
      }
      const [move, { items }] = [MOVES[random(MOVES.length)], storedData()];
      const item =
        items.length > 0 && (await app.loadItem(items[random(2) && random(items.length)].id));
      const scene = {
        app,
        item,
        row: item?.measurements?.[random(item.measurements.length || 1)],
        random,
        gone,
      };
      if (move === "add" || !item) await app.saveItem(contentOf(100 + step));
      else if (EDITS[move] || !scene.row)
        await app.saveItem({ ...item, ...EDITS[scene.row ? move : "addRow"](scene) });
      else await OTHERS[move](scene);
      savedValues().forEach((each) => saved.add(each));
    }

    // Everything that one phone still has comes back on the others.
    const isTicked = ({ kind }) => kind !== "deleted";
    const everyPair = phones.flatMap((pickUp) =>
      phones.flatMap((from) => (from === pickUp ? [] : [[pickUp, from]])),
    );
    for (const [pickUp, from] of everyPair) await mergeInto(pickUp, from, isTicked);
    const data = await dataOn(phones[0]);
    for (const [pickUp, from] of everyPair) {
      expect(await dataOn(pickUp)).toEqual(data);
      const { changes } = (await mergeInto(pickUp, from, isTicked)).plan;
      expect(changes.filter(({ kind }) => kind !== "full")).toEqual([]);
    }

    const kept = data.measurements.flatMap(({ itemId, id, value, earlier }) =>
      [value, ...JSON.parse(earlier ?? "[]").map((each) => each.value)].map(
        (each) => `${itemId} ${id} ${each}`,
      ),
    );
    const lost = [...saved].filter((each) => {
      const [itemId, id, value] = each.split(" ");
      return !kept.includes(each) && ![itemId, id, `${id} ${value}`].some((key) => gone.has(key));
    });
    expect(lost).toEqual([]);
  },
  60000,
);
