import { phone } from "../support/process";
import { launch, onNewPhones, UNDO_TIME } from "../support/screens";
import { seededBackup } from "../support/seededData";
import { caseFile, seedPhone } from "../support/services";

onNewPhones();

const [ALCOVE, ETAGERE, BIKE] = ["Hall alcove", "Étagère 书架", "Road bike 🚲"];

beforeEach(() => seedPhone(caseFile("good-reference.json")));

test("each of the four sorts has its order, and combines with the search", async () => {
  const app = await launch();
  const orders = {
    Updated: [ALCOVE, BIKE, ETAGERE],
    Created: [BIKE, ETAGERE, ALCOVE],
    Name: [ETAGERE, ALCOVE, BIKE],
    Category: ["Bikes", BIKE, "Room", ALCOVE, "Storage", ETAGERE],
  };
  for (const [sort, names] of Object.entries(orders)) {
    await app.choose("Sort", sort);
    expect([app.shows(`Sorted by ${sort}`), app.names()]).toEqual([true, names]);
  }
  await app.search("RO");
  expect([app.shows("2 results"), app.names()]).toEqual([true, ["Bikes", BIKE, "Room", ALCOVE]]);
});

test("the first keystroke answers at once, and the query is still there after Detail", async () => {
  const app = await launch();
  app.fireEvent.changeText(app.control("Search"), "é t");
  expect(app.names()).toEqual([]);
  await app.search("etag");
  await app.open(ETAGERE);
  await app.tap("Back");
  expect([app.valueOf("Search"), app.names()]).toEqual(["etag", [ETAGERE]]);
});

test("no match says so, quotes the query as typed, and offers the way out", async () => {
  const app = await launch();
  await app.search("%{count} $&");
  expect(
    app.shows("No item has “%{count} $&” in its name, category, measurements, notes or place."),
  ).toBe(true);
  expect(app.shows("No items yet")).toBe(false);
  await app.tap("Clear search");
  expect(app.names()).toHaveLength(3);
});

test("an old query never hides a newly saved item", async () => {
  const app = await launch();
  await app.search("bike");
  await app.addItem("Wardrobe");
  expect([app.valueOf("Search"), app.names()]).toEqual(["", [ETAGERE, ALCOVE, BIKE, "Wardrobe"]]);
});

test("a sort that cannot be stored is taken back, and the user is told", async () => {
  const app = await launch();
  phone.failWrites(/setItem/);
  await app.choose("Sort", "Created");
  expect([app.shows("Sorted by Name"), app.shows(/did not work/)]).toEqual([true, true]);
});

test("deleting asks first", async () => {
  const app = await launch();
  await app.open(ALCOVE);
  await app.choose("Delete", "Cancel");
  expect(phone.disk.list("photos")).toHaveLength(1);
  await app.choose("Delete", "Delete");
  await app.wait(UNDO_TIME);
  expect([app.names(), phone.disk.list("photos"), app.shows("2 / 10")]).toEqual([
    [ETAGERE, BIKE],
    [],
    true,
  ]);
});

test("the list goes on to its last row", async () => {
  const backup = seededBackup(200, 1);
  await seedPhone(backup, { settings: { sortKey: "created" } });
  const app = await launch();
  const [oldest] = backup.items.sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt));
  const list = app.screen.UNSAFE_getByType(app.native.ScrollView);
  for (let y = 1000; y <= 15000; y += 1000) {
    const size = (height) => ({ width: 390, height });
    app.fireEvent.scroll(list, {
      nativeEvent: {
        contentOffset: { x: 0, y },
        contentSize: size(16000),
        layoutMeasurement: size(2000),
      },
    });
    await app.settle();
  }
  expect(app.names().at(-1)).toBe(oldest.name);
});
