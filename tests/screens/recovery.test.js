import { DAMAGE, damagePageOf } from "../support/damage";
import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { caseFile, daysFromNow, launchServices, seedPhone, storedData } from "../support/services";

onNewPhones();

beforeEach(() => seedPhone(caseFile("good-reference.json")));

test("a database that cannot be read gets an error screen, and Retry opens it", async () => {
  phone.onSql = () => {
    throw new Error("unable to open database file");
  };
  const app = await launch();
  expect(app.shows("Your data could not be opened")).toBe(true);
  phone.onSql = null;
  await app.tap("Retry");
  expect(app.names()).toHaveLength(3);
});

test("a database from a newer version is left alone", async () => {
  phone.database.exec("PRAGMA user_version = 999");
  const before = storedData();
  const app = await launch();
  await app.tap("Retry");
  expect([app.shows(/from a newer version/), storedData()]).toEqual([true, before]);
  expect([app.has("Start empty"), app.has("Restore from file")]).toEqual([false, false]);
});

test("the app opens with its photos and settings missing", async () => {
  phone.disk.remove("photos", phone.disk.list("photos")[0]);
  phone.asyncStorage.clear();
  const app = await launch();
  await app.open("Hall alcove");
  expect(app.textsOf("measurement-row")).toHaveLength(3);
});

test("a render error shows the recovery screen, and Retry returns to the list", async () => {
  const app = await launch();
  const conversion = jest
    .spyOn(require("@/rules/units/conversion"), "showMeasurement")
    .mockImplementation(() => {
      throw new Error("Broken");
    });
  await app.open("Hall alcove");
  expect([app.shows("Something went wrong"), global.takeComplaints().join()]).toEqual([
    true,
    expect.stringContaining("Broken"),
  ]);
  conversion.mockRestore();
  await app.tap("Retry");
  expect(app.names()).toHaveLength(3);
});

async function launchAndSettle() {
  const app = await launch();
  // Past the moment of the sweep.
  await app.wait(2000);
  return app;
}

describe.each(Object.keys(DAMAGE))("with the database %s", (how) => {
  test("a backup restores on the free plan, and the old photo stays", async () => {
    DAMAGE[how]();
    let app = await launchAndSettle();
    await app.tap("Retry");
    expect([
      app.shows("No items yet"),
      app.shows("Nothing has been deleted."),
      app.shows(/^Your items are missing/),
    ]).toEqual([false, how !== "emptied", how === "emptied"]);
    phone.pickedFile = caseFile("bad-cut-short.json");
    await app.tap("Restore from file");
    expect(app.shows("This isn't a valid backup file")).toBe(true);
    phone.pickedFile = caseFile("good-reference.json");
    await app.choose("Restore from file", "Replace data");
    expect([app.names().length, app.shows("3 / 10")]).toEqual([3, true]);
    app = await launchAndSettle();
    expect([app.names().length, phone.disk.list("photos").length]).toEqual([3, 2]);
  });

  test("starting empty keeps Premium, and the reminder comes for the new items", async () => {
    await (await launchServices()).buyPremium();
    DAMAGE[how]();
    const settings = { reminderDays: 7, lastBackupAt: daysFromNow(-1) };
    phone.asyncStorage.set("settings", JSON.stringify(settings));
    const app = await launchAndSettle();
    await app.choose("Start empty", "Start empty");
    await app.addItem("New start");
    expect([app.has("Back up now"), app.shows("1 / 10")]).toEqual([true, false]);
  });

  test("starting empty asks, and keeps the old data until it is discarded", async () => {
    DAMAGE[how]();
    let app = await launchAndSettle();
    await app.choose("Start empty", "Cancel");
    await app.choose("Start empty", "Start empty");
    await app.addItem("New start");
    app = await launchAndSettle();
    expect([app.names(), phone.disk.list("photos").length, phone.databases.size]).toEqual([
      ["New start"],
      1,
      2,
    ]);
    for (const name of ["Settings", "Discard damaged data", "Discard"]) await app.tap(name);
    expect([
      app.has("Discard damaged data"),
      phone.disk.list("photos"),
      phone.databases.size,
    ]).toEqual([false, [], 1]);
  });
});

test("damage that only shows on opening an item leads to the recovery screen too", async () => {
  damagePageOf("places");
  const app = await launch();
  await app.open("Hall alcove");
  expect([app.has("Restore from file"), app.has("Start empty")]).toEqual([true, true]);
});

test.each([
  ["draft", "{not json"],
  ["draft", '{"itemId":"00000000-0000-4000-8000-000000000001","name":"No rows"}'],
  ["draft", "7"],
  ["entitlement", "{not json"],
  ["entitlement", '{"isPremium":"yes","expiresAt":{}}'],
  ["pendingSettings", "{not json"],
  ["listTop", "[]"],
])("a %s stored as %s is dropped, and the app opens", async (name, json) => {
  phone.database.run("INSERT OR REPLACE INTO slots VALUES (?, ?)", [name, json]);
  const app = await launch();
  expect([app.names().length, app.shows("3 / 10")]).toEqual([3, true]);
});

test("the first row does not wait for the photos to be listed", async () => {
  phone.disk.put("photos", [1], "stray.jpg");
  const list = jest.spyOn(phone.fileSystem.Directory.prototype, "list");
  const app = await launch();
  const listedPhotos = () => list.mock.contexts.some(({ name }) => name === "photos");
  expect([app.names().length, listedPhotos()]).toEqual([3, false]);
  await app.wait(2000);
  expect([listedPhotos(), phone.disk.list("photos").length]).toEqual([true, 1]);
});

test("a plan that cannot be read is mentioned before the data is set aside", async () => {
  phone.asyncStorage.delete("entitlement");
  DAMAGE["cut short"]();
  const app = await launch();
  await app.tap("Start empty");
  expect(app.shows(/use Restore purchases/)).toBe(true);
});

describe("with damage that launch does not read", () => {
  async function openBackup() {
    await (await launchServices()).buyPremium();
    damagePageOf("places");
    const app = await launch();
    await app.choose("Settings", "Backup");
    return app;
  }

  test("a restore says first that it cannot be undone", async () => {
    const app = await openBackup();
    phone.pickedFile = caseFile("good-reference.json");
    await app.tap("Restore from file");
    expect([app.shows(/cannot be undone/), app.shows(/you can undo this/)]).toEqual([true, false]);
    await app.choose("Replace data", "Back");
    expect([app.has("Discard damaged data"), phone.disk.list("photos").length]).toEqual([true, 2]);
  });

  test("Create backup shares nothing, and names the next step", async () => {
    const app = await openBackup();
    await app.tap("Create backup");
    expect([app.shows(/use Restore from file/), phone.shared]).toEqual([true, []]);
  });
});
