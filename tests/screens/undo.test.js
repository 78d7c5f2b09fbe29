import { backupWithPhotos } from "../support/backups";
import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { bytesOf, caseFile, seedPhone, storedData } from "../support/services";
import { seededBackup } from "../support/seededData";

onNewPhones();

const DAY = 24 * 60 * 60 * 1000;
const [WRONG, ALSO_WRONG] = [bytesOf(seededBackup(5, 1)), backupWithPhotos(2, "name")];

let own;

async function openBackup() {
  const app = await launch();
  await app.choose("Settings", "Backup");
  return app;
}

async function bringBack(app, place) {
  await app.tap("Undo restore");
  app.fireEvent.press(app.screen.getAllByTestId("kept-row")[place]);
  await app.settle();
  await app.choose("Bring back", "Back");
}

async function restore(app, file) {
  phone.pickedFile = file;
  await app.choose("Restore from file", "Replace data");
}

/** The user's three items and a photo, replaced by a wrong file. */
async function afterAWrongRestore() {
  await seedPhone(caseFile("good-reference.json"), { premiumDays: 2 });
  own = storedData();
  const app = await openBackup();
  await restore(app, WRONG);
  return app;
}

async function relaunchAfter(days) {
  jest.setSystemTime(Date.now() + days * DAY);
  const app = await launch();
  await app.wait(2000);
  await app.tap("Settings");
  return app;
}

test("after the samples, one's own backup and a wrong one, each set is there to choose", async () => {
  await seedPhone(null, { premiumDays: 2 });
  const app = await launch();
  for (const name of ["Load sample items", "Settings", "Backup"]) await app.tap(name);
  await restore(app, caseFile("good-reference.json"));
  own = storedData();
  await restore(app, WRONG);
  await app.tap("Undo restore");
  const replaced = expect.stringMatching(/^Replaced \d{4}‑\d\d‑\d\d \d\d:\d\d$/);
  expect(app.textsOf("kept-row")).toEqual([
    ["3 items", expect.stringContaining("Hall alcove"), replaced],
    ["3 items", expect.stringContaining("Living room sofa"), replaced],
  ]);
  await app.tap("Back");
  await bringBack(app, 0);
  expect(storedData()).toEqual(own);
});

test("a phone with categories but no items is kept too", async () => {
  const categories = [{ id: "own", name: "Bikes", templateFields: [] }];
  await seedPhone({ ...seededBackup(0, 1), categories }, { premiumDays: 2 });
  const app = await openBackup();
  await restore(app, WRONG);
  await app.tap("Undo restore");
  expect(app.shows("Bikes")).toBe(true);
  await app.tap("Bring back");
  expect(storedData()).toMatchObject({ items: [], categories: [{ name: "Bikes" }] });
});

test("Undo asks with both counts, and can itself be taken back", async () => {
  const app = await afterAWrongRestore();
  const restored = storedData();
  await app.tap("Undo restore");
  expect([app.shows(/^It holds 3 items/), app.shows(/^The 5 items now in your list/)]).toEqual([
    true,
    true,
  ]);
  await app.tap("Cancel");
  expect(storedData()).toEqual(restored);
  for (const expected of [own, restored]) {
    await app.choose("Undo restore", "Bring back");
    expect(storedData()).toEqual(expected);
  }
  await app.choose("Undo restore", "Bring back");
  await restore(app, ALSO_WRONG);
  await bringBack(app, 0);
  expect(storedData()).toEqual(own);
});

test("it outlasts an edit, a year and the end of Premium, photos included", async () => {
  let app = await afterAWrongRestore();
  await app.choose("Back", "Items");
  await app.addItem("Newer than the restore");
  app = await relaunchAfter(400);
  expect(app.shows("Needs Premium")).toBe(true);
  await app.choose("Undo restore", "Bring back");
  expect(storedData()).toEqual(own);
});

test("a sixth restore says first which set it ends, and that set's photo goes with it", async () => {
  const app = await afterAWrongRestore();
  for (let count = 0; count < 4; count++) await restore(app, WRONG);
  await app.tap("Restore from file");
  expect(app.shows(/the oldest will be deleted: 3 items from .*Hall alcove/)).toBe(true);
  await app.tap("Cancel");
  expect(phone.disk.list("photos")).toHaveLength(1);
  await restore(app, WRONG);
  await app.tap("Undo restore");
  expect([app.textsOf("kept-row").length, phone.disk.list("photos")]).toEqual([5, []]);
});

test("the kept data and its photos go when the user discards it, one set at a time", async () => {
  const app = await afterAWrongRestore();
  await restore(app, ALSO_WRONG);
  for (const name of ["Discard earlier data", "Discard set 2", "Discard"]) await app.tap(name);
  expect([
    app.textsOf("kept-row").map(([count]) => count),
    phone.disk.list("photos").length,
  ]).toEqual([["5 items"], 2]);
  for (const name of ["Back", "Discard earlier data", "Discard"]) await app.tap(name);
  expect([app.has("Undo restore"), phone.query("SELECT id FROM kept_items")]).toEqual([false, []]);
  expect(storedData().items).toHaveLength(3);
});

test("discarding a draft that outlived a restore leaves the kept item's photo", async () => {
  await seedPhone(caseFile("good-reference.json"), { premiumDays: 2 });
  own = storedData();
  let app = await launch();
  await app.open("Hall alcove");
  await app.tap("Edit");
  await app.type("Name", "Alcove");
  await app.wait(500);
  phone.failWrites(/DELETE FROM slots/, "database or disk is full");
  await app.choose("Back", "Discard");
  phone.fault = null;
  for (const name of ["Back", "Settings", "Backup"]) await app.tap(name);
  await restore(app, WRONG);
  app = await launch();
  for (const name of ["Back", "Discard", "Settings", "Backup", "Undo restore", "Bring back"])
    await app.tap(name);
  expect(storedData()).toEqual(own);
});
