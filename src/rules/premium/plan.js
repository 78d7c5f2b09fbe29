import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { showDay } from "@/rules/common/dates";

export const NO_ENTITLEMENT = { isPremium: false, expiresAt: null, checkedAt: null, isLive: false };

const dateOrNull = (text) => (typeof text === "string" && Date.parse(text) ? text : null);

/** The entitlement in what was cached, or null. */
export const soundEntitlement = (stored) =>
  typeof stored?.isPremium === "boolean"
    ? {
        isPremium: stored.isPremium,
        expiresAt: dateOrNull(stored.expiresAt),
        checkedAt: dateOrNull(stored.checkedAt),
      }
    : null;

/** Whether Premium holds at `now`. `isLive` is true while the store's last check was answered. */
export function premiumHolds({ isPremium, expiresAt, checkedAt, isLive }, now) {
  if (!isPremium) return false;
  const end = Date.parse(expiresAt);
  // A store may vouch for a period with no end, or one just over (a grace period).
  const vouchedFor = isLive && !(end > Date.parse(checkedAt));
  return vouchedFor || end > now;
}

export const hasRoomFor = (added, itemCount, isPremium) =>
  isPremium || added === 0 || itemCount + added <= LIMITS.freeItems;

export const describePeriod = (expiresAt) =>
  expiresAt ? t("plan.until", { day: showDay(expiresAt) }) : t("plan.active");

/** For the free plan: when Premium ended, or null if it never began. */
export const describeLapse = ({ expiresAt }) =>
  Date.parse(expiresAt) <= Date.now() ? t("plan.ended", { day: showDay(expiresAt) }) : null;
