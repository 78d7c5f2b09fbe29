const { SAFE_AREAS } = require("../browser/chromium");
const { enlargeText } = require("../browser/largeText");
const { drawAlcove } = require("../browser/pictures");
const { extremeBackup } = require("../browser/user");
const { expect, test } = require("./support/test");

const MORE_LABELS = [
  "Width at the top",
  "Handle",
  "Rail",
  "Inner width of the second frame, at top",
];

/** Gives the way to the number of taps since it was last asked. Typing goes wherever the focus is. */
async function countTaps(page) {
  await page.evaluate(() => {
    window.taps = 0;
    addEventListener(
      "pointerdown",
      ({ target }) => (window.taps += !target.closest("[aria-label=Next]")),
      true,
    );
  });
  return () => page.evaluate(() => [window.taps, (window.taps = 0)][0]);
}

async function typeInto(user, name, text) {
  await expect(user.field(name)).toBeFocused();
  await user.page.keyboard.type(text);
}

async function typeValues(user, values, from = 1) {
  for (const [at, value] of values.entries()) {
    if (at > 0) await user.tap("Next");
    await typeInto(user, `Value ${from + at}`, value);
  }
}

async function fillWindow(user) {
  await user.tap("Add item");
  await typeInto(user, "Name", "Kitchen window");
  await user.tap("Window");
  await typeValues(user, ["118.5", "132", "14", "92"]);
  for (const [at, label] of MORE_LABELS.entries()) {
    await user.tap("Next");
    await typeInto(user, `Label ${at + 5}`, `${label}\n`);
    await typeValues(user, [`${at + 21}`], at + 5);
  }
}

const boxesOf = (locator) =>
  locator.evaluateAll((nodes) => nodes.map((node) => node.getBoundingClientRect().toJSON()));

test("three sizes take 3 taps, also in a group, a window with eight 3, and its near twin 3", async ({
  user,
  page,
}) => {
  const taps = await countTaps(page);
  await user.tap("Add item");
  await typeInto(user, "Name", "Hall alcove");
  await user.tap("Storage");
  await typeValues(user, ["93,5", "41", "240"]);
  await user.save();
  await expect(user.measurements()).toHaveCount(3);
  expect(await taps()).toBe(3);
  await user.tap("Edit");
  await user.field("Group").fill("Hall");
  await user.save();
  await user.tap("Hall");

  await taps();
  await fillWindow(user);
  await user.save();
  await expect(user.button("Hall")).toBeVisible();
  await expect(user.measurements()).toHaveCount(8);
  expect(await taps()).toBe(3);

  await user.tap("Duplicate");
  await expect(user.field("Name")).toHaveJSProperty("selectionStart", 0);
  await typeInto(user, "Name", "Study window");
  await user.tap("Clear values");
  const values = ["117", "131", "14", "90", "31", "32", "33", "34"];
  await typeValues(user, values);
  await user.save();
  await expect(user.measurements()).toHaveText(
    values.map((value) => new RegExp(`\\D${value} cm$`)),
  );
  await expect(page.getByRole("heading", { name: "Study window" })).toBeVisible();
  expect(await taps()).toBe(3);
});

test("eight rows are on screen at once, each on one line", async ({ user, page }) => {
  await fillWindow(user);
  await user.field("Value 8").blur();
  await user.field("Name").scrollIntoViewIfNeeded();
  await expect(user.field("Name")).toBeInViewport({ ratio: 1 });
  const rows = await boxesOf(page.getByTestId("editor-row"));
  expect(rows).toHaveLength(8);
  expect(rows[7].bottom).toBeLessThan(844 - SAFE_AREAS.bottom);
  expect(Math.max(...rows.slice(1).map(({ top }, at) => top - rows[at].top))).toBeLessThanOrEqual(
    72,
  );
});

for (const [width, height, scale] of [
  [390, 844, 1],
  [320, 568, 1],
  [390, 844, 2],
  [320, 568, 2],
]) {
  test(`the longest label and value show whole at ${width}×${height}, text ×${scale}`, async ({
    user,
    page,
  }) => {
    await user.startWith(extremeBackup());
    await page.setViewportSize({ width, height });
    await enlargeText(page, scale);
    await page.reload();
    await user.rows().filter({ hasText: "bookcase" }).click();
    await user.tap("Edit");
    const row = page.getByTestId("editor-row").first();
    const label = row.getByTestId("wrapped-label");
    await expect(label).toBeVisible();
    const isCut = (node) =>
      node.scrollWidth > node.clientWidth + 1 || node.scrollHeight > node.clientHeight + 3;
    expect([await label.evaluate(isCut), await user.field("Value 1").evaluate(isCut)]).toEqual([
      false,
      false,
    ]);
    const [field] = await boxesOf(user.field("Label 1"));
    const [words] = await boxesOf(label);
    expect(words.height).toBeLessThanOrEqual(field.height);
    for (const box of await boxesOf(row.locator("input, [role=button]"))) {
      expect([box.left >= 0, box.right <= width, Math.min(box.width, box.height) >= 44]).toEqual([
        true,
        true,
        true,
      ]);
    }
  });
}

test("under a large photo, the first value is in the upper half, and a copy has its own photo", async ({
  user,
  page,
}) => {
  await user.startItem("Hall alcove", "Storage", ["93.5", "41", "240"]);
  await user.pickFile("Choose photo", await drawAlcove(page));
  await user.save();
  const [first] = await boxesOf(user.measurements());
  expect(first.bottom).toBeLessThan(844 / 2);
  const picture = page.getByTestId("photo-canvas");
  await expect.poll(async () => (await picture.boundingBox()).height).toBeGreaterThan(240);
  await user.tap("Duplicate");
  await user.save();
  await user.tap("Back");
  await user.rows().filter({ hasNotText: "copy" }).click();
  await user.tap("Delete");
  await page.getByRole("alertdialog").getByRole("button", { name: "Delete" }).click();
  await expect(user.rows()).toHaveCount(1);
  await page.reload();
  await user.rows().click();
  const photo = page.getByAltText(/^Photo.* of Hall alcove copy/);
  await expect.poll(() => photo.evaluate((image) => image.naturalWidth)).toBeGreaterThan(0);
});

test("a tap far from the focused value does not pull the page back to it", async ({
  user,
  page,
}) => {
  await user.startWith(extremeBackup());
  await user.rows().first().click();
  await user.tap("Edit");
  await user.field("Value 1").focus();
  await user.tap("Remove measurement 28");
  await page.waitForTimeout(500);
  await expect(user.field("Value 28")).toBeInViewport();
});
