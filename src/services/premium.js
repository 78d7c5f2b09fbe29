import { createStore } from "zustand/vanilla";
import { createBilling } from "@/device/billing";
import { withDatabase } from "@/repositories/database";
import { storeEntitlement } from "@/repositories/entitlement";
import { nowAsText } from "@/rules/common/dates";
import { withinTime } from "@/rules/common/timeLimit";
import { NO_ENTITLEMENT, premiumHolds } from "@/rules/premium/plan";

const ANSWER_WITHIN = 10000;

/**
 * The plan. It lives here because a transaction judges it, and the screens read this same store.
 * `sale` is "purchase" or "restore" while one holds up the next.
 */
export const planStore = createStore(() => ({
  entitlement: NO_ENTITLEMENT,
  isPremium: false,
  sale: null,
}));

let billing = null;
let salesSoFar = 0;
let runningCheck = null;

function setEntitlement(entitlement) {
  planStore.setState({ entitlement, isPremium: premiumHolds(entitlement, Date.now()) });
}

/** Judged anew at each use, so that Premium ends on time without a check. */
export function currentPlan() {
  setEntitlement(planStore.getState().entitlement);
  return planStore.getState();
}

export function startBilling(cached) {
  setEntitlement({ ...NO_ENTITLEMENT, ...cached });
  billing = createBilling(planStore.getState().entitlement);
}

async function acceptAnswer({ isPremium, expiresAt = null }) {
  const answer = { isPremium, expiresAt, checkedAt: nowAsText() };
  setEntitlement({ ...answer, isLive: true });
  await withDatabase((db) => storeEntitlement(db, answer));
}

async function runCheck() {
  const salesBefore = salesSoFar;
  const answer = await withinTime(billing.getEntitlement(), ANSWER_WITHIN).catch(() => null);
  // An answer asked for before a purchase knows nothing of it.
  if (salesSoFar !== salesBefore) return;
  if (answer) await acceptAnswer(answer);
  else setEntitlement({ ...planStore.getState().entitlement, isLive: false });
}

/** Checks that overlap are one check. It never rejects: without an answer the cache applies. */
export function checkEntitlement() {
  currentPlan();
  return (runningCheck ??= runCheck().finally(() => {
    runningCheck = null;
  }));
}

async function settleSale(call) {
  const { expiresAt, ...result } = await call.catch(() => ({ status: "failed" }));
  if (result.status === "purchased" || result.status === "restored") {
    salesSoFar++;
    // The sale says how long it holds, so it rests on no further answer from the store.
    await acceptAnswer({ isPremium: true, expiresAt });
  }
  return result;
}

// A sale that never answers holds up the next no longer than any other call.
async function attemptSale(sale, call) {
  planStore.setState({ sale });
  const result = settleSale(call);
  await withinTime(result, ANSWER_WITHIN).catch(() => {});
  planStore.setState({ sale: null });
  return result;
}

// A purchase waits for a person, so it alone has no time limit.
export const buyPremium = () => attemptSale("purchase", billing.purchase());
export const restorePremium = () =>
  attemptSale("restore", withinTime(billing.restore(), ANSWER_WITHIN));
export const loadPrice = () => withinTime(billing.getProduct(), ANSWER_WITHIN);
