import { launch, onNewPhones } from "../support/screens";
import { seededBackup } from "../support/seededData";
import { seedPhone } from "../support/services";

onNewPhones();

/** Gives the way to ask which elements with this testID were rendered since. */
function watchRenders(app, testID) {
  // Every render of a row makes new props for its outermost element.
  const propsNow = () =>
    app.screen.queryAllByTestId(testID, { includeHiddenElements: true }).map(({ props }) => props);
  const before = new Set(propsNow());
  return () => propsNow().flatMap((props, at) => (before.has(props) ? [] : [at + 1]));
}

test("typing in one row of a 30-row item re-renders that row only", async () => {
  await seedPhone(seededBackup(1, 1, 30));
  const app = await launch();
  await app.open(app.names()[0]);
  await app.tap("Edit");
  let rendered = watchRenders(app, "editor-row");
  await app.enter("Value 17", "12");
  await app.type("Label 17", "Depth inside");
  expect(rendered()).toEqual([17]);
  rendered = watchRenders(app, "editor-row");
  await app.type("Name", "Other name");
  expect(rendered()).toEqual([]);
});

test("on Detail, all 30 rows arrive with their past, and a save re-renders the one that changed", async () => {
  const backup = seededBackup(1, 1, 30);
  for (const row of backup.measurements)
    row.earlier = [{ value: 1, unit: row.unit, measuredAt: "2023-01-01T00:00:00.000Z" }];
  await seedPhone(backup);
  const app = await launch();
  await app.open(app.names()[0]);
  expect(app.textsOf("measurement-row")).toHaveLength(30);
  await app.tap("Edit");
  const rendered = watchRenders(app, "measurement-row");
  await app.enter("Value 17", "12");
  await app.tap("Save");
  expect(rendered()).toEqual([17]);
});

test("in the list, a save re-renders its own row after Detail, and a keystroke that keeps all rows none", async () => {
  const backup = seededBackup(8, 1);
  backup.items.forEach((item, at) => (item.name = `Item ${at + 1}`));
  await seedPhone(backup, { settings: { sortKey: "name" } });
  const app = await launch();
  await app.open("Item 4");
  await app.tap("Edit");
  let rendered = watchRenders(app, "item-row");
  await app.type("Value 1", "7");
  await app.tap("Save");
  expect(rendered()).toEqual([]);
  await app.wait(200);
  expect(rendered()).toEqual([4]);
  await app.tap("Back");
  rendered = watchRenders(app, "item-row");
  await app.search("item");
  expect([app.shows("8 results"), rendered()]).toEqual([true, []]);
});

test("choosing a group re-renders only the chips that change", async () => {
  const backup = seededBackup(5, 1);
  backup.items.forEach((item, at) => (item.group = `Room ${at + 1}`));
  await seedPhone({ ...backup, version: 3 });
  const app = await launch();
  await app.tap("Room 2");
  const rendered = watchRenders(app, "group-chip");
  await app.tap("Room 4");
  expect(rendered()).toEqual([2, 4]);
});
