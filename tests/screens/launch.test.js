import { SORT_KEYS } from "@/constants/settings";
import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { seededBackup } from "../support/seededData";
import { bytesOf, launchServices, seedPhone } from "../support/services";

onNewPhones();

const WHOLE_LIST = /^(?![^]*listTop)[^]*rowCount[^]*FROM items \)/;

/** A launch whose read of the whole list waits for `release()`. */
async function launchHeld() {
  let release;
  const held = new Promise((resolve) => (release = resolve));
  phone.holdSql = (sql) => WHOLE_LIST.test(sql) && held;
  phone.sqlLog.length = 0;
  const app = await launch();
  phone.holdSql = null;
  return { ...app, release: () => (release(), app.settle()) };
}

test.each(SORT_KEYS)(
  "sorted by %s, the first screen needs neither the rest nor a comparison",
  async (sortKey) => {
    await seedPhone(seededBackup(60, 4), { settings: { sortKey } });
    const rows = (await launch()).rows();
    const collators = jest.spyOn(Intl, "Collator");
    const app = await launchHeld();
    expect([app.shows("60 / 10"), app.shows("60 items"), collators.mock.calls]).toEqual([
      true,
      true,
      [],
    ]);
    expect(app.rows().slice(0, 14)).toEqual(rows.slice(0, 14));
    await app.release();
    expect(app.rows()).toEqual(rows);
    collators.mockRestore();
  },
);

test("the calls before the first row are as many for 2,000 items as for 20", async () => {
  const calls = [];
  for (const size of [20, 2000]) {
    await seedPhone(seededBackup(size, 4));
    await launch();
    await (await launchHeld()).release();
    calls.push(phone.sqlLog.findIndex((sql) => WHOLE_LIST.test(sql)));
  }
  expect(calls[1]).toBe(calls[0]);
  expect(calls[0]).toBeLessThan(12);
});

test("a search typed before the rest is read waits for it, and finds the last item", async () => {
  const backup = seededBackup(60, 4);
  Object.assign(backup.items[0], { name: "Zither case", updatedAt: "2020-01-01T00:00:00.000Z" });
  await seedPhone(backup);
  await launch();
  const app = await launchHeld();
  await app.search("zither");
  expect([app.shows("No matches"), app.shows("0 results")]).toEqual([false, false]);
  await app.release();
  expect(app.names()).toEqual(["Zither case"]);
});

test("the top of the list follows a save", async () => {
  await seedPhone(seededBackup(60, 4), { premiumDays: 3 });
  await (await launch()).addItem("Newest");
  expect((await launchHeld()).names()[0]).toBe("Newest");
});

test("a top that was noted for another sort is not shown", async () => {
  await seedPhone(seededBackup(60, 4), { settings: { sortKey: "name" } });
  const byName = (await launch()).names();
  await (await launchServices()).changeSettings({ sortKey: "created" });
  expect((await launchHeld()).names()).toEqual([]);
  expect((await launch()).names()[0]).not.toBe(byName[0]);
});

describe("while only the top of the list is read", () => {
  const categories = [{ id: "own", name: "Bikes", templateFields: [] }];
  let wholeList;

  beforeEach(async () => {
    const backup = { ...seededBackup(60, 4), categories };
    for (const item of backup.items.slice(10)) {
      Object.assign(item, { categoryId: "own", isSample: true });
    }
    for (const item of backup.items.slice(0, 14)) item.updatedAt = "2026-01-02T00:00:00.000Z";
    await seedPhone(backup, { premiumDays: 3 });
    wholeList = (await launch()).names();
  });

  test("deleting a category waits to count its items", async () => {
    const app = await launchHeld();
    for (const name of ["Settings", "Categories", "Bikes", "Delete category"]) await app.tap(name);
    expect(app.shows(/to Other|no items/)).toBe(false);
    await app.release();
    expect(app.shows("The 50 items in “Bikes” move to Other.")).toBe(true);
  });

  test("Settings does not count the samples", async () => {
    const app = await launchHeld();
    await app.tap("Settings");
    expect([app.shows("None loaded"), app.shows(/^\d+ items$/)]).toEqual([false, false]);
    await app.release();
    expect(app.shows("50 items")).toBe(true);
  });

  test("a new sort shows no order until it has every item", async () => {
    const app = await launchHeld();
    await app.choose("Sort", "Name");
    expect(app.names()).toEqual([]);
    await app.release();
    expect(app.names()[0]).not.toBe(wholeList[0]);
  });

  test("a word in a note is never said to have no matches", async () => {
    const app = await launchHeld();
    await app.search("narrowest");
    phone.holdSql = (sql) => /concat_ws/.test(sql) && new Promise(() => {});
    await app.release();
    expect([app.shows("No matches"), app.shows("0 results")]).toEqual([false, false]);
  });

  test("Undo restore counts every item", async () => {
    await (await launchServices()).restoreFrom(bytesOf(seededBackup(70, 5)));
    await launch();
    const app = await launchHeld();
    await app.choose("Settings", "Backup");
    await app.release();
    await app.tap("Undo restore");
    expect(app.shows(/^The 70 items now in your list/)).toBe(true);
  });
});
