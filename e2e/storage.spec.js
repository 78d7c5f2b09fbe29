const path = require("node:path");
const { BACKUPS } = require("../browser/tour");
const { userOf } = require("../browser/user");
const { expect, test } = require("./support/test");

const REFERENCE = path.join(BACKUPS, "good-reference.json");

/** Gives `setQuota(bytes)`. Without `bytes` the limit goes. */
async function quotaOf(page) {
  const session = await page.context().newCDPSession(page);
  return (quotaSize) =>
    session.send("Storage.overrideQuotaForOrigin", { origin: process.env.APP_URL, quotaSize });
}

test("storage that was full at the first launch is named, and the app opens once there is room", async ({
  page,
}) => {
  const user = userOf(page);
  const setQuota = await quotaOf(page);
  await setQuota(6000);
  await page.goto(process.env.APP_URL);
  await expect(user.text(/not enough free space/)).toBeVisible();
  await setQuota();
  await page.reload();
  await user.addItem("Room at last");
  await page.reload();
  await expect(user.rows()).toHaveCount(1);
});

test("a database with its header overwritten gives way to a backup", async ({ user, page }) => {
  await user.startWith(REFERENCE);
  // A page of the same site without the app, so that nothing holds the files.
  await page.goto(`${process.env.APP_URL}/metadata.json`);
  await page.evaluate(async () => {
    const pool = await (await navigator.storage.getDirectory()).getDirectoryHandle("expo-sqlite");
    for await (const handle of pool.values()) {
      if ((await handle.getFile()).size <= 4096) continue;
      const writer = await handle.createWritable({ keepExistingData: true });
      await writer.write({ type: "write", position: 4096, data: "x".repeat(100) });
      await writer.close();
    }
  });
  await page.goto(process.env.APP_URL);
  await expect(user.text("Your data could not be opened")).toBeVisible();
  await user.restore(REFERENCE);
  await page.reload();
  await expect(user.rows()).toHaveCount(3);
  await user.tab("Settings");
  await user.tap("Discard damaged data");
  await user.tap("Discard");
  await expect(user.text("Discarded")).toBeVisible();
  await page.reload();
  await expect(user.rows()).toHaveCount(3);
});

test.describe("at 320×568", () => {
  test.use({ viewport: { width: 320, height: 568 } });

  test("a refused file's message is in sight", async ({ user }) => {
    await user.subscribe();
    await user.tap("Backup");
    await user.pickFile("Restore from file", path.join(BACKUPS, "bad-cut-short.json"));
    await expect(user.page.getByRole("alert")).toBeInViewport({ ratio: 1 });
    await user.tap("Back");
    await user.tap("Import");
    await user.pickFile("Choose file", REFERENCE);
    await expect(user.page.getByRole("alert")).toBeInViewport({ ratio: 1 });
  });
});
