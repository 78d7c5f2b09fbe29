import { BREAKS, breakEachWrite } from "../support/faults";
import { expectAfterRelaunch, NEW, OLD, phoneHolding, stateOf } from "../support/backups";
import { phone } from "../support/process";
import { contentOf, storedData, strayFiles } from "../support/services";

let oldState, newState;
beforeAll(async () => {
  oldState = await stateOf(await phoneHolding(OLD));
  newState = await stateOf(await phoneHolding(NEW));
});

describe.each(Object.keys(BREAKS))("when one write %s", (how) => {
  test("a restore leaves exactly the old data or exactly the new", async () => {
    const outcomes = new Set();
    const broken = await breakEachWrite(BREAKS[how], {
      prepare: () => phoneHolding(OLD),
      operation: (app) => app.restoreFrom(NEW),
      async check(app, succeeded) {
        outcomes.add(succeeded);
        const state = succeeded ? newState : oldState;
        if (how === "fails") expect(await stateOf(app)).toEqual(state);
        if (how === "fails" && !succeeded) expect(phone.disk.list("photos")).toHaveLength(2);

        const relaunched = await expectAfterRelaunch(state);
        // What it replaced is whole too.
        if (succeeded) await relaunched.undoRestore();
        await expectAfterRelaunch(oldState);
      },
    });
    expect(outcomes).toEqual(new Set([false, true]));
    expect(broken.join()).toMatch(
      /write .*\.jpg.*BEGIN.*INSERT INTO kept_items.*INSERT INTO items.*COMMIT.*setItem.*DELETE FROM slots/,
    );
  });

  test("a merge and its undo each leave exactly the old data or exactly the new", async () => {
    const sender = await phoneHolding(OLD);
    const [first, second] = await Promise.all(
      storedData()
        .items.slice(1)
        .map(({ id }) => sender.loadItem(id)),
    );
    await sender.saveItem({
      ...first,
      name: "Renamed",
      photos: [...first.photos, ...second.photos],
    });
    await sender.mergeFrom(NEW);
    await sender.deleteItem(second.id);
    const file = await sender.backupBytes();
    const merge = (app) => app.mergeFrom(file, () => true);
    async function merged() {
      const app = await phoneHolding(OLD);
      await merge(app);
      return app;
    }
    const mergedState = await stateOf(await merged());
    const broken = await breakEachWrite(BREAKS[how], {
      prepare: () => phoneHolding(OLD),
      operation: merge,
      async check(_, succeeded) {
        const app = await expectAfterRelaunch(succeeded ? mergedState : oldState);
        if (succeeded) await app.dropKeptSet().then(() => expectAfterRelaunch(mergedState));
      },
    });
    expect(broken.join()).toMatch(
      /write .*\.jpg.*BEGIN.*kept_items.*INTO items.*DELETE FROM items.*COMMIT/,
    );
    await breakEachWrite(BREAKS[how], {
      prepare: merged,
      operation: (app) => app.undoRestore(),
      check: (_, succeeded) => expectAfterRelaunch(succeeded ? oldState : mergedState),
    });
  });

  test("an undo leaves exactly the restored data or exactly the old", async () => {
    const broken = await breakEachWrite(BREAKS[how], {
      async prepare() {
        const app = await phoneHolding(OLD);
        await app.restoreFrom(NEW);
        return app;
      },
      operation: (app) => app.undoRestore(),
      async check(_, succeeded) {
        const app = await expectAfterRelaunch(succeeded ? oldState : newState);
        await app.undoRestore();
        await expectAfterRelaunch(succeeded ? newState : oldState);
      },
    });
    expect(broken).toContain("COMMIT");
  });

  test("a sixth restore ends the oldest set only with its commit", async () => {
    await breakEachWrite(BREAKS[how], {
      async prepare() {
        const app = await phoneHolding(OLD);
        for (let count = 0; count < 5; count++) await app.restoreFrom(NEW);
        return app;
      },
      operation: (app) => app.restoreFrom(NEW),
      async check(_, succeeded) {
        const app = await expectAfterRelaunch(newState);
        const { sets } = await app.loadKeptData();
        await app.bringBack(sets[4].id);
        expect(sets).toHaveLength(5);
        await expectAfterRelaunch(succeeded ? newState : oldState);
      },
    });
  });

  test("the kept set is discarded whole or not at all", async () => {
    const broken = await breakEachWrite(BREAKS[how], {
      async prepare() {
        const app = await phoneHolding(OLD);
        await app.restoreFrom(NEW);
        return app;
      },
      operation: (app) => app.dropKeptSet(),
      async check(_, succeeded) {
        const app = await expectAfterRelaunch(newState);
        if (succeeded) return expect((await app.loadKeptData()).sets).toEqual([]);
        await app.undoRestore();
        return expectAfterRelaunch(oldState);
      },
    });
    expect(broken).toContain("DELETE FROM kept_photos");
  });

  test("a backup shares nothing, moves no date and leaves no file", async () => {
    const broken = await breakEachWrite(BREAKS[how], {
      prepare: () => phoneHolding(OLD),
      operation: (app) => app.createBackup(),
      async check(_, succeeded) {
        expect([succeeded, phone.shared]).toEqual([false, []]);
        if (how === "fails") expect(strayFiles()).toEqual([]);
        await expectAfterRelaunch(oldState);
      },
    });
    expect(broken.join()).toMatch(/^create .*append .*share /);
  });
});

test("a file that does not read back is not shared", async () => {
  const app = await phoneHolding(OLD);
  phone.garble = (bytes) => bytes.subarray(0, 400);
  await expect(app.createBackup()).rejects.toMatchObject({ code: "backupFailed" });
  expect([phone.shared, strayFiles()]).toEqual([[], []]);
});

test.each([
  ["a value", /"value":\d/, '"value":9999'],
  ["a name", /"name":"/, '"name":"x'],
  ["a setting", /"metric"/, '"imperial"'],
  ["a photo", /("base64":".{40}).{8}/, "$1AAAAAAAA"],
])("a valid file that reads back with %s changed is not shared", async (_, pattern, wrong) => {
  const app = await phoneHolding(OLD);
  phone.garble = (bytes) => Buffer.from(Buffer.from(bytes).toString().replace(pattern, wrong));
  await expect(app.createBackup()).rejects.toMatchObject({ code: "backupFailed" });
  expect(phone.shared).toEqual([]);
});

test.each([
  ["by its message", "write failed: ENOSPC (No space left on device)", 1e9],
  ["in any language, by the free space", "Der Speicher ist voll.", 0],
])("a full disk is named %s", async (_, message, freeBytes) => {
  const app = await phoneHolding(OLD);
  phone.freeBytes = freeBytes;
  phone.failWrites(/^(write|append)/, message);
  await expect(app.createBackup()).rejects.toMatchObject({ code: "diskFull" });
  await expect(app.restoreFrom(NEW)).rejects.toMatchObject({ code: "diskFull" });
  expect([await stateOf(app), strayFiles()]).toEqual([oldState, []]);
});

test.each([/^write/, /INSERT INTO places/])(
  "a restore cancelled at %s changes nothing",
  async (moment) => {
    const app = await phoneHolding(OLD);
    const stop = new AbortController();
    phone.fault = (description) => moment.test(description) && stop.abort();
    await expect(app.restoreFrom(NEW, { signal: stop.signal })).rejects.toMatchObject({
      code: "cancelled",
    });
    expect([await stateOf(app), strayFiles()]).toEqual([oldState, []]);
  },
);

test("edits and other jobs are refused while a job runs", async () => {
  const app = await phoneHolding(OLD);
  const results = await Promise.allSettled([
    app.createBackup(),
    app.createBackup(),
    app.saveItem(contentOf(1)),
  ]);
  expect(results.map(({ reason }) => reason?.code)).toEqual([undefined, "busy", "busy"]);
  expect(phone.disk.list("outgoing")).toEqual([phone.shared[0].name]);
});

test("while settings are pending, a change of settings is kept with them", async () => {
  const app = await phoneHolding(OLD);
  phone.failWrites(/setItem/);
  await app.restoreFrom(NEW);
  await app.changeSettings({ reminderDays: 14 });
  phone.fault = null;
  await expectAfterRelaunch({ ...newState, settings: { ...newState.settings, reminderDays: 14 } });
});

test("opening the data again in the same process spares the photos that an undo needs", async () => {
  const app = await phoneHolding(OLD);
  await app.restoreFrom(NEW);
  await app.openAppData();
  await app.afterSweep();
  await app.undoRestore();
  expect(await stateOf(app)).toEqual(oldState);
});

test("every table that a restore replaces has a twin with all its columns", async () => {
  await phoneHolding(OLD);
  const columnsOf = (table) => phone.query(`SELECT name FROM pragma_table_info('${table}')`).flat();
  for (const table of require("@/repositories/tables").PARENTS_FIRST) {
    expect(columnsOf(`kept_${table}`)).toEqual(["setId", ...columnsOf(table)]);
  }
});

test("a full disk inside SQLite is named, whatever the call", async () => {
  const app = await phoneHolding(OLD);
  phone.failWrites(/INSERT/, "database or disk is full");
  for (const work of [
    () => app.saveItem(contentOf(1)),
    () => app.keepDraft({}),
    () => app.restoreFrom(NEW),
  ]) {
    await expect(work()).rejects.toMatchObject({ code: "diskFull" });
  }
});

test("a restore ends no set but the one that was named", async () => {
  const app = await phoneHolding(OLD);
  const agreed = await app.foreseeKeeping();
  for (let count = 0; count < 5; count++) await app.restoreFrom(NEW);
  await expect(app.withPickedBackup((file) => app.restoreBackup(file, agreed))).rejects.toThrow();
  await app.bringBack((await app.loadKeptData()).sets[4].id);
  expect(await stateOf(app)).toEqual(oldState);
});
