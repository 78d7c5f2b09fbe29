import { launch, onNewPhones, UNDO_TIME } from "../support/screens";
import { contentOf, launchServices, seedPhone, storedData } from "../support/services";
import { readFileSync } from "node:fs";
import path from "node:path";
import { phone, switchOnNewPhone } from "../support/process";
import { seededBackup } from "../support/seededData";
import { idsOf } from "@/rules/item/shape";

onNewPhones();

async function launchAndDeleteAll(backup, options) {
  await seedPhone(backup, options);
  const before = storedData();
  const app = await launch();
  await app.choose("Select", "Select all");
  await app.choose("Delete", "Delete");
  return { app, before };
}

const RELEASED = readFileSync(path.join(__dirname, "../released/2.0.0/backup.json"));

test("Undo brings back many items with their photos, arrows, marks and dates", async () => {
  const { app, before } = await launchAndDeleteAll(RELEASED);
  expect([storedData().items, app.shows("No items yet")]).toEqual([[], true]);
  await app.tap("Undo");
  await app.wait(UNDO_TIME);
  expect([storedData(), app.names().length]).toEqual([before, before.items.length]);
});

test("the photos go when the offer ends, or at the next launch", async () => {
  const { app } = await launchAndDeleteAll(RELEASED);
  expect(phone.disk.list("photos")).not.toEqual([]);
  await app.wait(UNDO_TIME);
  expect([phone.disk.list("photos"), app.has("Undo")]).toEqual([[], false]);

  await switchOnNewPhone();
  await launchAndDeleteAll(RELEASED);
  await (await launch()).wait(2000);
  expect(phone.disk.list("photos")).toEqual([]);
});

test("an Undo that fails changes nothing, and can be tried again", async () => {
  const { app, before } = await launchAndDeleteAll(RELEASED);
  phone.failWrites(/INSERT INTO photos/);
  await app.tap("Undo");
  expect([storedData().items, app.shows(/did not work/)]).toEqual([[], true]);
  phone.fault = null;
  await app.tap("Undo");
  expect(storedData()).toEqual(before);
});

test("Undo gives a lapsed plan back what it had, and never more", async () => {
  const { app } = await launchAndDeleteAll(seededBackup(12, 1));
  await app.tap("Undo");
  expect(app.shows("12 / 10")).toBe(true);

  const services = await launchServices();
  const deletion = await services.deleteItems(idsOf(storedData().items.slice(0, 3)));
  await services.saveItem(contentOf(500));
  await expect(services.undoDeletion(deletion)).rejects.toMatchObject({ code: "needsPremium" });
  expect(storedData().items).toHaveLength(10);
});

test.each([
  ["moving", (app, ids) => app.moveToGroup(ids, "Hall")],
  ["deleting", (app, ids) => app.deleteItems(ids)],
])("%s many pages of items is one transaction", async (_, change) => {
  await seedPhone(seededBackup(1200, 1, 1));
  const [app, before] = [await launchServices(), storedData()];
  phone.failWrites(/COMMIT/);
  await expect(change(app, idsOf(before.items))).rejects.toThrow();
  expect(storedData()).toEqual(before);
});
