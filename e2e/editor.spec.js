const { seededBackup } = require("../tests/support/seededData");
const { drawOriented, readPicture } = require("../browser/pictures");
const { expect, test } = require("./support/test");

async function editThirtyRows(user) {
  await user.startWith(seededBackup(1, 1, 30));
  await user.rows().click();
  await user.tap("Edit");
}

test("an item takes a name, a category, three numbers and Save", async ({ user, page }) => {
  await user.startItem("Hall alcove", "Storage");
  for (const [at, value] of ["93,5", "41", "240"].entries()) {
    await expect(user.field(`Value ${at + 1}`)).toBeFocused();
    await page.keyboard.type(`${value}\n`);
  }
  await user.save();
  await expect(user.measurements()).toHaveText(["Width93.5 cm", "Depth41 cm", "Height240 cm"]);
});

test("all eight EXIF orientations come out upright, bounded and untagged", async ({
  user,
  page,
}) => {
  await user.startItem("Pictures");
  for (let orientation = 1; orientation <= 8; orientation++) {
    const [width, height, expected] =
      orientation % 2 ? [2000, 1000, [1600, 800]] : [300, 400, [300, 400]];
    await user.pickFile("Choose photo", await drawOriented(page, orientation, width, height));
    expect(await readPicture(page.getByAltText("Photo"))).toEqual({
      width: expected[0],
      height: expected[1],
      corners: "RGBY",
      hasExif: false,
    });
    await user.tap("Remove photo");
  }
});

test("a file that is no picture is refused, and the form is kept", async ({ user }) => {
  await user.startItem("Kept");
  await user.pickFile("Choose photo", {
    name: "a.jpg",
    mimeType: "image/jpeg",
    buffer: Buffer.from("no"),
  });
  await expect(user.text(/picture could not be used/)).toBeVisible();
  await expect(user.field("Name")).toHaveValue("Kept");
});

test("a row is dragged to a new place", async ({ user, page }) => {
  await user.startItem("Box", "Storage", ["1", "2", "3"]);
  await user.tap("Reorder");
  await expect(page.getByTestId("drag-handle")).toHaveCount(3);
  // The drag list measures its rows before it takes a drag.
  await page.waitForTimeout(500);
  const [first, , last] = await page.getByTestId("drag-handle").all();
  await first.hover();
  const { x, y } = await last.boundingBox();
  await page.mouse.down();
  await page.waitForTimeout(300);
  await page.mouse.move(x + 22, y + 40, { steps: 25 });
  await page.waitForTimeout(300);
  await page.mouse.up();
  await user.tap("Done");
  await expect(user.field("Label 3")).toHaveValue("Width");
  await user.save();
  await expect(user.measurements()).toHaveText(["Depth2 cm", "Height3 cm", "Width1 cm"]);
});

test("fraction keys keep the focus, and the field stays in view above them", async ({
  user,
  page,
}) => {
  await user.startItem("Shelf", "Storage");
  await user.choose("Unit 3", "in");
  await user.field("Value 3").fill("31");
  // As when a keyboard takes the lower part of the screen.
  await page.setViewportSize({ width: 390, height: 500 });
  await user.tap("Space");
  await page.keyboard.type("3");
  await user.tap("/");
  await page.keyboard.type("16");
  await expect(user.field("Value 3")).toBeInViewport({ ratio: 1 });
  await user.save();
  await expect(user.measurements()).toHaveText(["Height31 3/16 in31.1875 in"]);
});

test("the first problem scrolls into view", async ({ user, page }) => {
  await editThirtyRows(user);
  for (const number of [28, 20]) await user.field(`Label ${number}`).fill("");
  await user.field("Name").click();
  await user.tap("Save");
  await expect(page.getByRole("alert")).toHaveCount(2);
  await expect(page.getByRole("alert").first()).toBeInViewport();
});

test("a new row takes the focus and the template's last length unit", async ({ user }) => {
  await user.startItem("Boots", "Shoes");
  await user.tap("Add measurement");
  await expect(user.field("Label 3")).toBeFocused();
  await expect(user.button("Unit 3")).toContainText("cm");
});

test("a draft and its photo survive a reload", async ({ user, page }) => {
  await user.startItem("Unfinished", "Room", ["12 3/"]);
  await user.pickFile("Take photo", await drawOriented(page, 1, 40, 30));
  await expect(user.button("Remove photo")).toBeEnabled();
  await page.waitForTimeout(1500);
  await page.reload();
  await expect(user.field("Value 1")).toHaveValue("12 3/");
  expect(await readPicture(page.getByAltText("Photo"))).toMatchObject({ width: 40 });
});

test.describe("with a decimal comma", () => {
  test.use({ locale: "nl-NL" });

  test("1.200 asks, and values show with the comma", async ({ user, context, page }) => {
    await context.grantPermissions(["clipboard-read", "clipboard-write"]);
    await user.startItem("Tisch", "Furniture", ["1.200", "1,125"]);
    await user.tap("1,2");
    await user.save();
    await user.tap("Share");
    await expect(user.text("Copied to the clipboard")).toBeVisible();
    expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(
      "Tisch\nCategory: Furniture\n\nWidth: 1,2 cm\nDepth: 1,125 cm",
    );
  });
});

test("a fraction key types at the caret", async ({ user, page }) => {
  await user.startItem("Door", "Storage");
  await user.choose("Unit 1", "in");
  await user.field("Value 1").pressSequentially("510");
  await page.keyboard.press("Home");
  await page.keyboard.press("ArrowRight");
  await user.tap("′");
  await expect(user.field("Value 1")).toHaveValue("5′10");
});

for (const typed of ["31 1/2", "311/2"]) {
  test(`with ${typed} in a focused inch value, the first tap on Choose photo works`, async ({
    user,
    page,
  }) => {
    await user.startItem("Shelf", "Storage");
    await user.choose("Unit 3", "in");
    await user.field("Value 3").fill(typed);
    await page.waitForTimeout(800);
    await user.button("Attach current location").scrollIntoViewIfNeeded();
    await page.mouse.wheel(0, 2000);
    await user.button("Choose photo").hover();
    const chooser = page.waitForEvent("filechooser", { timeout: 5000 });
    await page.mouse.down();
    await page.waitForTimeout(100);
    await page.mouse.up();
    expect(await chooser).toBeTruthy();
  });
}
