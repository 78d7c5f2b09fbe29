import fs from "node:fs";
import path from "node:path";
import { BREAKS, breakEachWrite } from "../support/faults";
import { phone, switchOnNewPhone } from "../support/process";
import { launchServices, storedData } from "../support/services";

const RELEASE = path.join(__dirname, "../released/1.0.0");
const read = (...file) => fs.readFileSync(path.join(RELEASE, ...file));
const [PHOTO] = fs.readdirSync(path.join(RELEASE, "photos"));

async function phoneFromTheRelease() {
  await switchOnNewPhone();
  phone.useDatabaseFile(read("measurements.db"));
  phone.disk.put("photos", read("photos", PHOTO), PHOTO);
}

async function expectItWhole() {
  const { draft } = (await launchServices()).opened;
  const backup = JSON.parse(read("backup.json"));
  const { items, measurements, places, photos } = storedData();
  expect(items.map(({ name, notes }) => [name, notes])).toEqual(
    backup.items.map(({ name, notes }) => [name, notes]),
  );
  expect(measurements.map((row) => ({ ...row, value: Number(row.value) }))).toMatchObject(
    backup.measurements,
  );
  expect([places.length, photos]).toMatchObject([1, backup.photos]);
  expect([draft.rows[0].text, draft.photos]).toEqual(["93 1/", [{ file: PHOTO, arrows: [] }]]);
}

test.each(Object.keys(BREAKS))(
  "the first release's data migrates whole when one write %s",
  async (how) => {
    const broken = await breakEachWrite(BREAKS[how], {
      prepare: phoneFromTheRelease,
      operation: launchServices,
      check: expectItWhole,
    });
    expect(broken).toEqual(
      expect.arrayContaining([
        "ALTER TABLE items",
        "ALTER TABLE measurements",
        "INSERT INTO photos",
        "UPDATE slots SET",
        "COMMIT",
      ]),
    );
    await expectItWhole();
  },
);

test("a damaged draft does not stop the migration", async () => {
  await phoneFromTheRelease();
  phone.database.run("UPDATE slots SET json = '{not json' WHERE name = 'draft'");
  const { draft, collection } = (await launchServices()).opened;
  expect([draft, collection.entries.length]).toEqual([null, 3]);
});
