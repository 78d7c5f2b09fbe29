import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { seededBackup } from "../support/seededData";
import { caseFile, seedPhone } from "../support/services";

onNewPhones();

const WHOLE_ITEMS = /concat_ws/;

beforeEach(() => seedPhone(caseFile("good-reference.json")));

test("launch reads no notes or labels, and the first keystroke does not wait for them", async () => {
  phone.sqlLog.length = 0;
  const app = await launch();
  await app.wait(3000);
  expect(phone.sqlLog.filter((sql) => WHOLE_ITEMS.test(sql))).toEqual([]);
  phone.holdSql = (sql) => WHOLE_ITEMS.test(sql) && new Promise(() => {});
  await app.search("hall");
  expect(app.names()).toEqual(["Hall alcove"]);
  await app.search("skirting");
  expect([app.shows("No matches"), app.has("Loading")]).toEqual([false, true]);
});

test("with no results they show at once, each with the line that matched", async () => {
  const app = await launch();
  await app.search("alcove hall");
  expect([app.shows("More matches"), app.names()]).toEqual([true, ["Hall alcove"]]);
  await app.search("ceiling");
  expect(app.rows()[0].at(-1)).toBe("Ceiling height 2.4 m");
  await app.search("skirtong");
  expect(app.rows()[0].at(-1)).toMatch(/^Skirting board/);
});

test("beside results they wait behind one row, again for each query", async () => {
  const app = await launch();
  await app.addItem("Tyre lever");
  await app.search("tyre");
  expect([app.names(), app.shows("1 result"), app.shows("1 more match")]).toEqual([
    ["Tyre lever"],
    true,
    true,
  ]);
  await app.tap("More matches");
  expect(app.names()).toEqual(["Tyre lever", "Road bike 🚲"]);
  await app.search("tyr");
  expect(app.names()).toEqual(["Tyre lever"]);
});

test("they follow an edit", async () => {
  const app = await launch();
  await app.search("skirting");
  await app.open("Hall alcove");
  await app.tap("Edit");
  await app.type("Notes", "Behind the radiator");
  await app.choose("Save", "Back");
  await app.search("skirting");
  expect(app.shows("No matches")).toBe(true);
  await app.search("radiator");
  expect(app.names()).toEqual(["Hall alcove"]);
});

test("if the notes cannot be read, no match claims nothing about them", async () => {
  const app = await launch();
  phone.onSql = (sql) => {
    if (WHOLE_ITEMS.test(sql)) throw new Error("I/O error");
  };
  await app.search("skirting");
  expect(app.shows("No name or category contains “skirting”.")).toBe(true);
});

test("after a restore, nothing says no matches until the new notes are read", async () => {
  await seedPhone(seededBackup(3, 1), { premiumDays: 3 });
  const app = await launch();
  await app.search("skirting");
  expect(app.shows("No matches")).toBe(true);
  phone.pickedFile = caseFile("good-reference.json");
  for (const name of ["Settings", "Backup", "Restore from file", "Replace data", "Back", "Items"])
    await app.tap(name);
  phone.holdSql = (sql) => WHOLE_ITEMS.test(sql) && new Promise(() => {});
  await app.search("skirting");
  expect(app.shows("No matches")).toBe(false);
});

test("the count is of what is shown, and saving an item found there keeps the search", async () => {
  const app = await launch();
  await app.search("width 93,5");
  expect([app.shows("1 result"), app.names()]).toEqual([true, ["Hall alcove"]]);
  await app.open("Hall alcove");
  await app.tap("Edit");
  await app.type("Value 2", "42");
  await app.choose("Save", "Back");
  expect([app.valueOf("Search"), app.names()]).toEqual(["width 93,5", ["Hall alcove"]]);
});
