import { phone, switchOnNewPhone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import {
  caseFile,
  contentOf,
  launchServices,
  seedPhone,
  storedData,
  strayFiles,
} from "../support/services";
import { DOOR, householdBackup, setValue } from "../support/household";

onNewPhones();

/** The file of a phone on which `change(app)` was done, and this phone as it was before that, with its `own` item. */
async function afterTheOtherPhone(change, own) {
  await seedPhone(householdBackup(), { premiumDays: 30 });
  const other = await launchServices();
  await change(other);
  const file = await other.backupBytes();
  await switchOnNewPhone();
  await seedPhone(householdBackup(), { premiumDays: 30 });
  if (own) await (await launchServices()).saveItem(own);
  const app = await launch();
  await app.choose("Settings", "Backup");
  phone.pickedFile = file;
  return app;
}

async function tick(app, name) {
  app.fireEvent.press(app.screen.getByText(name));
  await app.settle();
}

const names = () => storedData().items.map(({ name }) => name);

test("the preview says what will happen, takes ticks, and the merge can be undone", async () => {
  const app = await afterTheOtherPhone(async (other) => {
    await setValue(other, "Width", 148.5);
    await other.deleteItem(DOOR);
    for (const number of [3, 4]) await other.saveItem(contentOf(number));
  });
  const before = storedData();
  await app.tap("Merge from file");
  expect(app.shows("2 new, 1 changed, 1 deleted there")).toBe(true);
  expect(app.textsOf("merge-row")).toContainEqual(["Alcove", "Width 152 → 148.5 cm"]);
  await app.tap("Back");
  expect([storedData(), app.has("Undo restore"), strayFiles()]).toEqual([before, false, []]);

  await app.tap("Merge from file");
  await tick(app, "Item 4");
  await tick(app, "Door");
  await app.tap("Merge");
  expect([app.shows(/^Merged/), names()]).toEqual([true, ["Alcove", "Item 3"]]);
  await app.choose("Merge from file", "Merge");
  await app.tap("Merge from file");
  expect(app.shows(/^Nothing to merge/)).toBe(true);
  await (await launchServices()).bringBack(1);
  expect(storedData()).toEqual(before);
});

test("a new item that has the name of one here says so", async () => {
  const own = { ...contentOf(4), name: "item 3" };
  const app = await afterTheOtherPhone((other) => other.saveItem(contentOf(3)), own);
  await app.tap("Merge from file");
  expect(app.textsOf("merge-row").map((lines) => [lines[0], lines.at(-1)])).toEqual([
    ["Item 3", expect.stringMatching(/^You have another item of this name/)],
  ]);
});

test("a restore that would lose items offers to merge, which brings one deleted item back", async () => {
  let app = await afterTheOtherPhone(async () => {});
  const file = phone.pickedFile;
  app = await launch();
  await app.addItem("Sofa");
  await app.open("Door");
  await app.choose("Delete", "Delete");
  await app.choose("Settings", "Backup");
  phone.pickedFile = file;
  await app.tap("Restore from file");
  expect(app.shows("1 of your items is not in the file. Merging keeps it.")).toBe(true);
  await app.tap("Merge instead");
  await tick(app, "Door");
  await app.tap("Merge");
  expect(names().sort()).toEqual(["Alcove", "Door", "Sofa"]);
});

test("a file that is no backup is refused as by a restore", async () => {
  const app = await afterTheOtherPhone(async () => {});
  phone.pickedFile = caseFile("bad-cut-short.json");
  await app.tap("Merge from file");
  expect([app.shows("This isn't a valid backup file"), app.shows(/cut off/)]).toEqual([true, true]);
});
