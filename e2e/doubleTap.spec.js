const path = require("node:path");
const { BACKUPS, tour } = require("../browser/tour");
const { tapEverythingTwice } = require("./support/doubleTaps");
const { expect, test } = require("./support/test");

const REFERENCE = path.join(BACKUPS, "good-reference.json");

for (const [width, height] of [
  [320, 568],
  [375, 667],
  [390, 844],
]) {
  test.describe(`at ${width}×${height}`, () => {
    test.use({ viewport: { width, height } });

    test("no second tap of the whole tour reaches a control", async ({ user }) => {
      test.slow();
      const secondTaps = await tapEverythingTwice(user);
      await tour(user, () => {});
      const taps = await secondTaps();
      expect(taps.length).toBeGreaterThan(30);
      expect(taps.filter(({ hit }) => hit !== null)).toEqual([]);
    });

    test("double taps delete, change and undo nothing by themselves", async ({ user, page }) => {
      const question = page.getByRole("alertdialog");
      const secondTaps = await tapEverythingTwice(user);
      await user.startWith(REFERENCE);
      await expect(user.text("3 items")).toBeVisible();

      await user.open("Hall alcove");
      await user.tap("Delete");
      await expect(question).toBeVisible();
      await user.tap("Cancel");
      await user.tap("Edit");
      await user.tap("Unit 1");
      await user.pick("cm");
      for (const name of ["Reorder", "Move measurement 1 down", "Done"]) await user.tap(name);
      await user.tap("Remove measurement 1");
      await user.save();
      await expect(user.measurements()).toHaveText(["Width93.5 cm", "Ceiling height2.4 m"]);
      await user.tap("Back");

      await user.tab("Settings");
      for (const name of ["Categories", "Bikes", "Remove field 1", "Delete category"])
        await user.tap(name);
      await expect(question).toBeVisible();
      await user.tap("Cancel");
      await expect(user.field("Label 1")).toHaveValue("Tyre");
      for (const name of ["Save", "Back", "Backup"]) await user.tap(name);

      await user.restore(REFERENCE);
      await user.createBackup();
      await expect(user.text("Backup saved")).toBeVisible();
      for (const name of ["Undo restore", "Bring back", "Discard earlier data", "Cancel"])
        await user.tap(name);
      await expect(user.button("Undo restore")).toBeVisible();
      expect((await secondTaps()).filter(({ hit }) => hit !== null)).toEqual([]);
    });
  });
}

test("a quick tap elsewhere, or on the same key, works at once", async ({ user, page }) => {
  async function tapWithoutWaiting(...controls) {
    const boxes = await Promise.all(controls.map((control) => control.boundingBox()));
    for (const { x, y, width, height } of boxes)
      await page.mouse.click(x + width / 2, y + height / 2);
  }
  await user.startItem("Shelf", "Storage", ["10"]);
  await user.choose("Unit 2", "in");
  await user.field("Value 2").focus();
  await user.button("/").click({ trial: true });
  await tapWithoutWaiting(user.button("/"), user.button("/"));
  await expect(user.field("Value 2")).toHaveValue("//");
  await user.field("Value 2").fill("");
  await user.save();
  const view = (name) => page.getByRole("radio", { name });
  await view("Imperial").click({ trial: true });
  await tapWithoutWaiting(view("Metric"), view("Imperial"));
  await expect(view("Imperial")).toBeChecked();
});

test("a double tap on the next value field presses no offer that appears there", async ({
  user,
  page,
}) => {
  await user.startItem("Shelf", "Storage");
  for (const typed of ["1,200", "-5"]) {
    await user.field("Value 1").fill(typed);
    await expect(page.getByTestId("tap-shield")).toHaveCount(0);
    const { x, y, height } = await user.field("Value 2").boundingBox();
    for (let count = 0; count < 2; count++) await page.mouse.click(x + 8, y + height * 0.8);
    await expect(user.field("Value 2")).toBeFocused();
    await expect(user.field("Value 1")).toHaveValue(typed);
    await expect(user.button("Unit 1")).toContainText("cm");
  }
});
