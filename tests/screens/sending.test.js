import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { caseFile, seedPhone, strayFiles } from "../support/services";

onNewPhones();

const [ALCOVE, ETAGERE, BIKE] = ["Hall alcove", "Étagère 书架", "Road bike 🚲"];

const ticked = (app) => app.screen.queryAllByRole("checkbox", { checked: true }).length;
const lastShared = () => phone.shared.at(-1).bytes.toString();
const namesIn = (text) => [ALCOVE, ETAGERE, BIKE].filter((name) => text.includes(name));

beforeEach(() => seedPhone(caseFile("good-reference.json")));

test("selected items go as one message in the list's order, without a place, on the free plan", async () => {
  const app = await launch();
  const share = jest.spyOn(app.native.Share, "share").mockResolvedValue({});
  await app.tap("Select");
  expect([app.control("Send").props.accessibilityState.disabled, app.has("Add item")]).toEqual([
    true,
    false,
  ]);
  for (const name of [BIKE, ETAGERE, ALCOVE, ETAGERE]) await app.open(name);
  expect([ticked(app), app.shows("2 selected")]).toEqual([2, true]);
  await app.choose("Send", "As text");
  const [[{ message }]] = share.mock.calls;
  expect(message.split("\n\n---\n\n").map((text) => text.split("\n")[0])).toEqual([ALCOVE, BIKE]);
  expect(message).not.toContain("Furniture shop");

  await app.tap("Done");
  await app.open(ALCOVE);
  expect(app.has("Edit")).toBe(true);
});

test("a long press starts with its row, and the selection outlasts a search", async () => {
  const app = await launch();
  app.fireEvent(app.screen.getByText(BIKE), "longPress");
  await app.search("alcove");
  await app.tap("Select all");
  expect([ticked(app), app.shows("2 selected")]).toEqual([1, true]);
  await app.choose("Send", "As CSV");
  expect([phone.shared.at(-1).mimeType, namesIn(lastShared())]).toEqual([
    "text/csv",
    [ALCOVE, BIKE],
  ]);
  await app.tap("Select none");
  expect(app.shows("1 selected")).toBe(true);
});

test("a restore ends the selection", async () => {
  await seedPhone(null, { premiumDays: 3 });
  const app = await launch();
  phone.pickedFile = caseFile("good-reference.json");
  for (const name of ["Select", "Settings", "Backup", "Restore from file", "Replace data", "Back"])
    await app.tap(name);
  await app.tap("Items");
  expect([app.has("Send"), app.has("Select")]).toEqual([false, true]);
});

test("Export all makes a PDF in the chosen units", async () => {
  const app = await launch();
  for (const name of ["Settings", "Export all", "As PDF", "Imperial"]) await app.tap(name);
  expect(phone.shared.at(-1).name).toMatch(/^measurements-[\d-]{10}\.pdf$/);
  expect(lastShared()).toMatch(/36\.8 in[^]*measured as 93\.5 cm/);
});

test("a PDF shows its progress, and cancelling it shares nothing and leaves no file", async () => {
  const app = await launch();
  let finish;
  phone.whilePrinting = () => new Promise((resolve) => (finish = resolve));
  for (const name of ["Select", "Select all", "Send", "As PDF", "As entered"]) await app.tap(name);
  expect(app.shows("Making the PDF…")).toBe(true);
  await app.tap("Cancel");
  finish();
  await app.settle();
  expect([phone.shared, strayFiles(), app.shows(/^Stopped/), ticked(app)]).toEqual([
    [],
    [],
    true,
    3,
  ]);
});

test.each([
  ["its time is up", (app) => app.wait(121000), /^Could not send/],
  ["it is cancelled", (app) => app.tap("Cancel"), /^Stopped/],
])("a PDF that the printer never answers ends when %s", async (_, end, message) => {
  const app = await launch();
  phone.whilePrinting = () => new Promise(() => {});
  for (const name of ["Settings", "Export all", "As PDF", "As entered"]) await app.tap(name);
  await end(app);
  expect(app.shows(message)).toBe(true);
  await app.choose("Export all", "As CSV");
  expect(phone.shared).toHaveLength(1);
});
