import { phone, switchOnNewPhone } from "../support/process";
import { daysFromNow, launchServices, seedPhone } from "../support/services";

beforeEach(switchOnNewPhone);

function later() {
  let answer;
  return Object.assign(new Promise((resolve) => (answer = resolve)), { answer });
}

test("a slow check that ends after a purchase does not undo it", async () => {
  const app = await launchServices();
  const slow = (app.localStore.next.getEntitlement = later());
  const check = app.checkEntitlement();
  await app.buyPremium();
  slow.answer({ isPremium: false, expiresAt: null });
  await check;
  expect(app.currentPlan().isPremium).toBe(true);
  expect((await launchServices()).currentPlan().isPremium).toBe(true);
});

test("overlapping checks ask the store once", async () => {
  const app = await launchServices();
  app.localStore.next.getEntitlement = { isPremium: true, expiresAt: daysFromNow(1) };
  phone.writeLog.length = 0;
  await Promise.all([app.checkEntitlement(), app.checkEntitlement(), app.checkEntitlement()]);
  expect(phone.writeLog).toEqual(["INSERT INTO slots", "setItem entitlement"]);
  expect(app.currentPlan().isPremium).toBe(true);
});

test("the store's live answer outranks a valid cache", async () => {
  await seedPhone(null, { premiumDays: 9 });
  const app = await launchServices();
  app.localStore.next.getEntitlement = { isPremium: false, expiresAt: null };
  await app.checkEntitlement();
  expect(app.currentPlan().isPremium).toBe(false);
});

test("a purchase holds when the cache cannot be written", async () => {
  const app = await launchServices();
  phone.failWrites(/slots/);
  expect(await app.buyPremium()).toEqual({ status: "purchased" });
  expect(app.currentPlan().isPremium).toBe(true);
});

test("a confirmed purchase holds when no check after it is answered, also after a restart", async () => {
  const app = await launchServices();
  const purchase = app.buyPremium();
  app.localStore.unreachable = true;
  expect(await purchase).toEqual({ status: "purchased" });
  await app.checkEntitlement();
  expect(app.currentPlan().isPremium).toBe(true);
  const next = await launchServices();
  await next.checkEntitlement();
  expect(next.currentPlan().isPremium).toBe(true);
});
