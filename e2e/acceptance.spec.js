const path = require("node:path");
const { seededBackup, SHOP } = require("../tests/support/seededData");
const { drawOriented, readPicture } = require("../browser/pictures");
const { expect, expectNames, test } = require("./support/test");
const { BACKUPS } = require("../browser/tour");

const DAY = 24 * 60 * 60 * 1000;

async function addTenItems(user) {
  await user.tap("Load sample items");
  for (let number = 4; number <= 10; number++) await user.addItem(`Item ${number}`);
  await expect(user.text("10 / 10")).toBeVisible();
}

const standAt = (context, metersNorth) =>
  context.setGeolocation({ ...SHOP, latitude: SHOP.latitude + metersNorth / 111195, accuracy: 5 });

test("acceptance 1: an empty app offers Add item and Load sample items", async ({ user }) => {
  await expect(user.text("No items yet")).toBeVisible();
  await expect(user.button("Add item")).toBeVisible();
  await expect(user.button("Load sample items")).toBeVisible();
});

test("acceptance 2: Furniture brings empty Width, Depth and Height in cm", async ({ user }) => {
  await user.startItem("", "Furniture");
  for (const [at, label] of ["Width", "Depth", "Height"].entries()) {
    await expect(user.field(`Label ${at + 1}`)).toHaveValue(label);
    await expect(user.field(`Value ${at + 1}`)).toHaveValue("");
    await expect(user.button(`Unit ${at + 1}`)).toContainText("cm");
  }
});

test("acceptance 3: -5 blocks the save with an error on its row", async ({ user, page }) => {
  await user.startItem("Desk", "Furniture", ["120", "-5", "74"]);
  await user.tap("Save");
  await expect(page.getByTestId("editor-row").nth(1).getByRole("alert")).toContainText("positive");
  await expect(page.getByRole("alert")).toHaveCount(1);
  await expect(user.field("Value 2")).toHaveValue("-5");
});

test("acceptance 4: with ten items on the free plan, + opens the Paywall", async ({ user }) => {
  await addTenItems(user);
  await user.tap("Add item");
  await expect(user.button("Subscribe")).toBeVisible();
  await expect(user.field("Name")).toHaveCount(0);
});

test("acceptance 5: after a purchase the counter goes and an 11th item saves", async ({ user }) => {
  await addTenItems(user);
  await user.tap("Add item");
  await user.tap("Subscribe");
  await expect(user.text("Purchased")).toBeVisible();
  await user.field("Name").fill("Eleventh");
  await user.save();
  await user.page.reload();
  await expect(user.text("11 items")).toBeVisible();
  await expect(user.text(/\/ 10/)).toHaveCount(0);
});

test("acceptance 6: sho finds only Sneakers", async ({ user }) => {
  await user.addItem("Hall shelf", "Storage");
  await user.addItem("Sneakers", "Shoes");
  await user.field("Search").pressSequentially("sho");
  await expectNames(user, ["Sneakers"]);
});

test("acceptance 7: the Name sort is A–Z and survives a restart", async ({ user }) => {
  for (const name of ["Box 10", "alcove", "Étagère", "box 2"]) await user.addItem(name);
  await user.choose("Sort", "Name");
  await expectNames(user, ["alcove", "box 2", "Box 10", "Étagère"]);
  // The order is shown before it is stored, and no person restarts within those milliseconds.
  await user.page.waitForFunction(() => localStorage.settings?.includes('"name"'));
  await user.page.reload();
  await expectNames(user, ["alcove", "box 2", "Box 10", "Étagère"]);
});

test("acceptance 8: a place 100 m away is nearby, and not once moved 1 km away", async ({
  user,
  context,
}) => {
  await context.grantPermissions(["geolocation"]);
  async function attachAt(meters) {
    await standAt(context, meters);
    await user.tap("Attach current location");
    await user.save();
    await standAt(context, 0);
    await user.tap("Back");
  }
  await user.startItem("Rug");
  await attachAt(100);
  await user.tab("Nearby");
  await expect(user.rows()).toContainText(["100 m away"]);
  await user.rows().click();
  await user.tap("Edit");
  await attachAt(1000);
  await expect(user.text("No items saved for this area")).toBeVisible();
});

test("acceptance 9: with location refused, Nearby explains and offers Settings", async ({
  user,
  context,
}) => {
  await context.grantPermissions([]);
  await user.tab("Nearby");
  await expect(user.text(/Your position is used only to match items/)).toBeVisible();
  await user.tap("Open Settings");
  await expect(user.text(/Allow it in the settings/)).toBeVisible();
});

test("acceptance 10: three items and a photo come back from a downloaded backup", async ({
  user,
  page,
}) => {
  await user.startItem("Alcove", "Room", ["93,5", "41", "240"]);
  await user.pickFile("Choose photo", await drawOriented(page, 1, 400, 300));
  await user.save();
  await user.tap("Back");
  await user.addItem("Boots", "Shoes", ["27", "42"]);
  await user.addItem("Coat");
  await user.subscribe();
  await user.tap("Backup");
  const download = await user.createBackup();
  await user.tap("Back");
  await user.tab("Items");
  for (let left = 3; left > 0; left--) {
    await expect(user.rows()).toHaveCount(left);
    await user.rows().first().click();
    await user.tap("Delete");
    await page.getByRole("alertdialog").getByRole("button", { name: "Delete" }).click();
  }
  await expect(user.text("No items yet")).toBeVisible();

  await user.tab("Settings");
  await user.tap("Backup");
  await user.restore(await download.path());
  await page.reload();
  await expectNames(user, ["Coat", "Boots", "Alcove"]);
  await user.rows().filter({ hasText: "Alcove" }).click();
  await expect(user.measurements()).toHaveText([
    "Width93.5 cm",
    "Length41 cm",
    "Ceiling height240 cm",
  ]);
  expect(await readPicture(page.getByAltText("Photo of Alcove"))).toMatchObject({
    width: 400,
    corners: "RGBY",
  });
});

test("acceptance 11: a plain text file is refused and the data is unchanged", async ({ user }) => {
  await user.addItem("Mine");
  await user.subscribe();
  await user.tap("Backup");
  await user.pickFile("Restore from file", path.join(BACKUPS, "bad-plain-text.txt"));
  await expect(user.text("This isn't a valid backup file")).toBeVisible();
  await user.page.reload();
  await expectNames(user, ["Mine"]);
});

test("acceptance 12: eight days after a backup, a 7-day reminder shows", async ({ user, page }) => {
  const backup = { ...seededBackup(1, 1), createdAt: new Date().toISOString() };
  backup.settings.reminderDays = 7;
  await user.startWith(backup);
  await expect(user.rows()).toHaveCount(1);
  await expect(user.button("Back up now")).toHaveCount(0);
  await page.clock.install({ time: Date.now() + 8 * DAY });
  await page.reload();
  await expect(user.button("Back up now")).toBeVisible();
});
