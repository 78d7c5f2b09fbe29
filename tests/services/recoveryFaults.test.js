import { NEW, OLD, phoneHolding, stateOf } from "../support/backups";
import { DAMAGE, damagePageOf } from "../support/damage";
import { BREAKS, breakEachWrite } from "../support/faults";
import { phone } from "../support/process";
import { launchServices, startServices, storedData } from "../support/services";

let newState, oldPhotos;
beforeAll(async () => {
  newState = await stateOf(await phoneHolding(NEW));
});

async function phoneThatCannotOpen() {
  await phoneHolding(OLD);
  oldPhotos = phone.disk.list("photos");
  DAMAGE["cut short"]();
  const app = startServices();
  await expect(app.openAppData()).rejects.toMatchObject({ code: "databaseDamaged" });
  return app;
}

function expectTheOldDataIsThere() {
  expect(phone.disk.list("photos")).toEqual(expect.arrayContaining(oldPhotos));
  expect(phone.databases.has("measurements.db")).toBe(true);
}

const WAYS_ON = {
  "a restore": [(app) => app.restoreFrom(NEW, { isRecovery: true }), () => newState],
  "starting empty": [(app) => app.startEmpty(), () => ({ items: [] })],
};

describe.each(Object.keys(BREAKS))("when one write %s", (how) => {
  test.each(Object.keys(WAYS_ON))(
    "%s is whole or can be tried again, and deletes nothing",
    async (way) => {
      const [operation, expected] = WAYS_ON[way];
      const outcomes = new Set();
      const broken = await breakEachWrite(BREAKS[how], {
        prepare: phoneThatCannotOpen,
        operation,
        async check() {
          const isOpen = await launchServices().then(Boolean, () => false);
          outcomes.add(isOpen);
          if (!isOpen) await operation(startServices());
          expect(await stateOf(await launchServices())).toMatchObject(expected());
          expectTheOldDataIsThere();
        },
      });
      expect(outcomes).toContain(false);
      expect(broken.join()).toMatch(/create measurements-2.db.*COMMIT.*2\.in-use/);
    },
  );

  test("discarding what was set aside leaves the present data whole", async () => {
    await breakEachWrite(BREAKS[how], {
      async prepare() {
        await (await phoneThatCannotOpen()).restoreFrom(NEW, { isRecovery: true });
        return launchServices();
      },
      operation: (app) => app.discardDataSetAside(),
      check: async () => expect(await stateOf(await launchServices())).toEqual(newState),
    });
    expect([[...phone.databases.keys()], phone.disk.list("photos").length]).toEqual([
      ["measurements-2.db"],
      2,
    ]);
  });
});

test("a restore over a damaged page that launch does not read sets the old data aside", async () => {
  await phoneHolding(OLD);
  oldPhotos = phone.disk.list("photos");
  damagePageOf("places");
  await (await launchServices()).restoreFrom(NEW);
  const app = await launchServices();
  expect([await stateOf(app), app.currentPlan().isPremium]).toEqual([newState, true]);
  expectTheOldDataIsThere();
  expect(storedData().places).toHaveLength(1);
});
