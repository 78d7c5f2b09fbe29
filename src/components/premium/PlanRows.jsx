import { useNavigation } from "@react-navigation/native";
import { startSale } from "@/actions/premium";
import { MenuRow } from "@/components/common/MenuRow";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { describeLapse, describePeriod } from "@/rules/premium/plan";
import { useItemCount } from "@/stores/useItemStore";
import { usePlanStore } from "@/stores/usePlanStore";

export function PlanRows() {
  const navigation = useNavigation();
  const { isPremium, entitlement, sale } = usePlanStore();
  const used = useItemCount();
  return (
    <>
      <MenuRow
        icon={isPremium ? "crown-outline" : "account-outline"}
        label={t(isPremium ? "plan.premium" : "plan.free")}
        detail={
          isPremium
            ? describePeriod(entitlement.expiresAt)
            : [t("plan.freeUse", { used, limit: LIMITS.freeItems }), describeLapse(entitlement)]
                .filter(Boolean)
                .join("\n")
        }
      />
      <MenuRow
        icon={isPremium ? "card-text-outline" : "crown-outline"}
        label={t(isPremium ? "plan.manage" : "plan.upgrade")}
        onPress={() => navigation.navigate("Paywall")}
      />
      <MenuRow
        icon="restore"
        label={t("plan.restorePurchases")}
        end={null}
        disabled={sale !== null}
        onPress={() => startSale("restore")}
      />
    </>
  );
}
