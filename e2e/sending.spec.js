const fs = require("node:fs");
const path = require("node:path");
const { BACKUPS } = require("../browser/tour");
const { expect, test } = require("./support/test");

test.beforeEach(({ user }) => user.startWith(path.join(BACKUPS, "good-reference.json")));

test("a long press selects, and the CSV that is sent adds nothing when imported", async ({
  user,
  page,
}) => {
  await user.rows().filter({ hasText: "Hall alcove" }).click({ delay: 700 });
  await page.getByRole("checkbox", { name: /Road bike/ }).click();
  await expect(user.text("2 selected")).toBeVisible();
  const download = page.waitForEvent("download");
  await user.choose("Send", "As CSV");
  const file = await (await download).path();
  expect(fs.readFileSync(file, "utf8")).toContain("1,Hall alcove,Room,Width,93.5,cm");

  await user.tab("Settings");
  await user.tap("Import");
  await user.pickFile("Choose file", file);
  await expect(user.text("2 items are already here, and are left out.")).toBeVisible();
  await expect(user.button("Add items")).toBeDisabled();
});

test("the page for the PDF shows the photos, and the user's markup as text", async ({
  user,
  page,
}) => {
  const name = "<img src=x onerror=alert(1)> 窓";
  await user.addItem(name, "Storage", ["80"]);
  await user.tab("Settings");
  // A headless browser ends its print dialog at once, which would take the page away.
  await page.addInitScript(() => (window.print = () => {}));
  await user.choose("Export all", "As PDF");
  await user.pick("As entered");
  const sheet = page.frameLocator("iframe");
  await expect(sheet.locator("h3")).toHaveText([name, "Étagère 书架", "Hall alcove", /Road bike/]);
  const widths = sheet.locator("img").evaluateAll((all) => all.map((one) => one.naturalWidth > 0));
  expect(await widths).toEqual([true]);
});
