import { useEffect } from "react";
import { billingNotice } from "@/device/billing";
import { useRead } from "@/hooks/data/useRead";
import { loadPrice, planStore } from "@/services/premium";
import { usePlanStore } from "@/stores/usePlanStore";

/**
 * `price` is undefined while it loads and null if it cannot. Gaining Premium leads on to the
 * screen `next`, which the user had asked for, or else back.
 */
export function usePaywall(navigation, { next, nextParams } = {}) {
  const { data, isLoading } = useRead(loadPrice);

  useEffect(
    () =>
      planStore.subscribe((plan, before) => {
        if (!plan.isPremium || before.isPremium || !navigation.isFocused()) return;
        if (next) navigation.replace(next, nextParams);
        else navigation.goBack();
      }),
    [navigation, next, nextParams],
  );

  return { ...usePlanStore(), price: isLoading ? undefined : data, notice: billingNotice() };
}
