const fs = require("node:fs");
const { addArrow } = require("../browser/arrows");
const { PHONE, addSafeAreas } = require("../browser/chromium");
const { drawAlcove } = require("../browser/pictures");
const { jsonFile, userOf } = require("../browser/user");
const { expect, test } = require("./support/test");

async function change(user, name, fields) {
  await user.open(name);
  await user.tap("Edit");
  for (const [field, text] of Object.entries(fields)) await user.field(field).fill(text);
  await user.save();
  await user.tap("Back");
}

async function onBackupScreen(user, work) {
  await user.tab("Settings");
  await user.tap("Backup");
  const result = await work();
  await user.tap("Back");
  await user.tab("Items");
  return result;
}

const fileOf = (user) =>
  onBackupScreen(user, async () =>
    JSON.parse(fs.readFileSync(await (await user.createBackup()).path())),
  );

const merge = (user, file, lines) =>
  onBackupScreen(user, async () => {
    await user.pickFile("Merge from file", jsonFile(file));
    await expect(user.page.getByTestId("merge-row")).toContainText(lines);
    await user.tap("Merge");
    await user.text(/^Merged/).waitFor();
  });

test("two phones that each changed things merge both ways, and hold the same", async ({
  user: here,
  page,
  browser,
}) => {
  test.slow();
  const other = await (await browser.newContext(PHONE)).newPage();
  await addSafeAreas(other);
  await other.goto(page.url());
  const there = userOf(other);
  await here.subscribe();
  await here.tab("Items");
  await here.addItem("Alcove", "Storage", ["152", "62"]);
  await there.startWith(await fileOf(here));

  await there.startItem("Sofa", "Furniture", ["214"]);
  await there.pickFile("Choose photo", await drawAlcove(other));
  await there.tap("Open photo 1");
  await addArrow(there, "Width", [0.3, 0.2], [0.7, 0.2]);
  await there.tap("Back");
  await there.save();
  await there.tap("Back");
  await change(there, "Alcove", { "Value 1": "149" });
  await merge(here, await fileOf(there), [/Width 152\s→\s149.cm/, /Sofa/]);

  await change(here, "Alcove", { "Value 1": "150", Name: "Hall alcove" });
  await change(there, "Alcove", { "Value 1": "148.5", "Value 2": "60", Group: "Hall" });
  const [ours, theirs] = [await fileOf(here), await fileOf(there)];
  await merge(here, theirs, [/Width 150\s→\s148.5.cm.*Depth 62\s→\s60.cm.*Group: Hall/]);
  await merge(there, ours, [/Width stays 148.5.cm.*New name: Hall alcove/]);

  const essence = ({ items, measurements, photos }) => [
    items.map(({ photoPath, ...item }) => item),
    measurements,
    photos,
  ];
  expect(essence(await fileOf(here))).toEqual(essence(await fileOf(there)));
  await here.open("Hall alcove");
  await here.measurements().first().click();
  await expect(page.getByTestId("earlier-row")).toContainText(["150 cm", "149 cm", "152 cm"]);
  await here.tap("Still right");
  await here.tap("Back");
  await here.open("Sofa");
  await expect(page.getByTestId("photo-arrow")).toHaveCount(1);
});
