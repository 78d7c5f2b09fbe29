// What each release wrote must open, whole, in every later one. The fixtures never change.
import fs from "node:fs";
import path from "node:path";
import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { idOf } from "../support/seededData";
import { launchServices, seedPhone, storedData } from "../support/services";

onNewPhones();

const RELEASED = path.join(__dirname, "../released");

const FIRST_ROWS = [
  ["Width", "93.5 cm"],
  ["Length", "41 cm"],
  ["Ceiling height", "2.4 m"],
];

// Each release holds the same three items. The alcove also has whatever that release added.
const ALCOVES = {
  "1.0.0": { rows: FIRST_ROWS, fitAs: null, axes: [null, null, null], arrows: [[]] },
  "2.0.0": {
    rows: [...FIRST_ROWS.map(([label, value], at) => [label, "WDH"[at], value]), ["Bulb", "E27"]],
    fitAs: "space",
    axes: ["width", "depth", "height", null],
    arrows: [[], [["Length", [0.125, 0.5], [0.9, 0.55]]]],
  },
};
ALCOVES["3.0.0"] = {
  ...ALCOVES["2.0.0"],
  group: "Hall",
  rows: ALCOVES["2.0.0"].rows.map((row, at) =>
    at ? row : [...row, expect.stringMatching(/^was 95/)],
  ),
};

function storedAlcove() {
  const { items, ...tables } = storedData();
  const { id, fitAs } = items.find(({ name }) => name === "Hall alcove");
  const [rows, photos] = [tables.measurements, tables.photos].map((all) =>
    all.filter(({ itemId }) => itemId === id),
  );
  const labelOf = (rowId) => rows.find((row) => row.id === rowId).label;
  const arrowsOf = ({ arrows }) =>
    JSON.parse(arrows).map(({ measurementId, from, to }) => [labelOf(measurementId), from, to]);
  return { fitAs, axes: rows.map(({ axis }) => axis), arrows: photos.map(arrowsOf) };
}

async function expectTheReleasedData(app, { group, ...alcove }, photo) {
  expect(app.rows()).toEqual([
    ["Étagère 书架", "Storage", "Width 30 3/8 in", "Height 57 7/8 in"],
    [
      "Hall alcove",
      group ? `Room · ${group}` : "Room",
      "Width 93.5 cm",
      "Length 41 cm",
      alcove.rows.length === 3 ? "H 2.4 m" : `+${alcove.rows.length - 2}`,
    ],
    ["Road bike 🚲", "Bikes", "Frame 54", "Tyre 28 mm"],
  ]);
  await app.open("Hall alcove");
  expect({ rows: app.textsOf("measurement-row"), ...storedAlcove() }).toEqual(alcove);
  expect([app.shows(/^Skirting board/), app.shows("Furniture shop")]).toEqual([true, true]);
  const pictures = app.screen.getAllByLabelText(/^Photo of Hall alcove/);
  expect(pictures.map(({ props }) => phone.disk.readUri(props.source[0].uri))).toEqual(
    alcove.arrows.map(() => photo),
  );
  await app.choose("Back", "Settings");
  expect([app.shows("Imperial"), app.shows("14 days")]).toEqual([true, true]);
  await app.tap("Categories");
  expect(app.shows("Frame, Tyre")).toBe(true);
}

describe.each(fs.readdirSync(RELEASED))("release %s", (version) => {
  const at = (...file) => path.join(RELEASED, version, ...file);
  const read = (...file) => fs.readFileSync(at(...file));
  const photoNames = fs.readdirSync(at("photos"));
  const photo = read("photos", photoNames[0]);

  test("its database, draft, settings and photos open", async () => {
    const keys = ["settings", "appearance"].filter((key) => fs.existsSync(at(`${key}.json`)));
    phone.useDatabaseFile(read("measurements.db"));
    for (const key of keys) phone.asyncStorage.set(key, read(`${key}.json`).toString());
    for (const name of photoNames) phone.disk.put("photos", read("photos", name), name);
    const app = await launch();
    expect(phone.backgrounds).toEqual([keys.includes("appearance") ? "#121212" : "#ffffff"]);
    expect(app.valueOf("Value 1")).toBe("93 1/");
    for (const name of ["Back", "Discard", "Back"]) await app.tap(name);
    await expectTheReleasedData(app, ALCOVES[version], photo);
  });

  test("its backup restores", async () => {
    await seedPhone(read("backup.json"));
    await expectTheReleasedData(await launch(), ALCOVES[version], photo);
  });
});

test.each(["measurements.db", "backup.json"])(
  "3.0.0's %s has its marks and its past",
  async (name) => {
    const at = (...file) => path.join(RELEASED, "3.0.0", ...file);
    const bytes = fs.readFileSync(at(name));
    if (name === "backup.json") await seedPhone(bytes);
    else phone.useDatabaseFile(bytes);
    const app = await launchServices();
    const [alcove, shelf, bike] = await Promise.all(
      [1, 2, 3].map((each) => app.loadItem(idOf(each))),
    );
    expect(alcove).toMatchObject({
      keepFree: { height: { value: 5, unit: "cm" } },
      wayIn: { [shelf.id]: false },
      mergeState: { dates: { group: alcove.updatedAt } },
    });
    expect(alcove.measurements[0].earlier.map(({ value }) => value)).toEqual([95]);
    expect([shelf.fitAs, bike.fitAs, bike.measurements[1].axis]).toEqual([
      "doorway",
      "thing",
      "unsure",
    ]);
    expect(phone.query("SELECT id FROM deletedIds")).toEqual([[idOf(9)]]);
  },
);

test("what 2.0.0 kept for Undo restore is still there, long after its seven days", async () => {
  const at = (...file) => path.join(RELEASED, "2.0.0/after-a-restore", ...file);
  const [name] = fs.readdirSync(at("photos"));
  const photo = fs.readFileSync(at("photos", name));
  phone.useDatabaseFile(fs.readFileSync(at("measurements.db")));
  phone.disk.put("photos", photo, name);
  jest.setSystemTime(new Date("2040-01-01"));
  const app = await launch();
  await app.wait(2000);
  expect(app.names()).toHaveLength(2);
  for (const control of ["Settings", "Undo restore", "Bring back", "Back", "Items"])
    await app.tap(control);
  await expectTheReleasedData(app, ALCOVES["1.0.0"], photo);
});
