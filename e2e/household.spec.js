const { userOf } = require("../browser/user");
const { expect, expectNames, test } = require("./support/test");

const ROOMS = ["Hall", "Kitchen", "Study"];
const MOVED = ["Hall room", "Hall window", "Kitchen room", "Kitchen window", "Study window"];

async function recordRoom(user, name) {
  await user.startItem(`${name} room`, "Room", ["320", "410", "250"]);
  await user.field("Group").fill(name);
  await user.save();
  await user.tap("Back");
  await user.pick(name);
  await user.addItem(`${name} window`, "Window", ["120", "140"]);
  await expectNames(user, [`${name} window`, `${name} room`]);
  await user.pick("All");
}

async function expectGroups(user) {
  await user.pick("Attic");
  await expect(user.rows()).toHaveCount(MOVED.length);
  await user.pick("Study");
  await expectNames(user, ["Study room"]);
  await user.pick("All");
}

for (const [language, colorScheme, width, height] of [
  ["en", "light", 390, 844],
  ["de", "dark", 320, 568],
]) {
  test.describe(`in ${language}, ${colorScheme}, at ${width}×${height}`, () => {
    test.use({ locale: language, colorScheme, viewport: { width, height } });

    test("rooms are recorded, moved, deleted, brought back, restarted and restored", async ({
      user: { page },
    }) => {
      const user = userOf(page, language);
      for (const name of ROOMS) await recordRoom(user, name);
      await user.tap("Select");
      for (const name of MOVED) await user.tick(name);
      await user.tap("Move to group");
      await user.pick("New group");
      await user.field("Group").fill("Attic");
      await user.tap("Move");
      await user.pick("Attic");
      for (const name of ["Select", "Select all", "Delete"]) await user.tap(name);
      await user.confirm("Delete");
      await expectNames(user, ["Study room"]);
      await user.tap("Undo");
      await expectGroups(user);

      await page.reload();
      await expectGroups(user);
      await user.subscribe();
      await user.tap("Backup");
      await user.restore(await (await user.createBackup()).path());
      await user.tap("Back");
      await user.tab("Items");
      await expectGroups(user);
    });
  });
}
