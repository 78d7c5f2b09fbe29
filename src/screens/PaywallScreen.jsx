import { startSale } from "@/actions/premium";
import { AppText } from "@/components/common/AppText";
import { GlyphBadge } from "@/components/common/GlyphBadge";
import { Notice } from "@/components/common/Notice";
import { PageScroll } from "@/components/common/PageScroll";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { Spinner } from "@/components/common/Spinner";
import { TextButton } from "@/components/common/TextButton";
import { PremiumBenefits } from "@/components/premium/PremiumBenefits";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { usePaywall } from "@/hooks/premium/usePaywall";
import { describeLapse, describePeriod } from "@/rules/premium/plan";

function Price({ price }) {
  if (price === undefined) return <Spinner />;
  return (
    <AppText kind={price ? "heading" : "body"} isCentred>
      {price ?? t("paywall.noPrice")}
    </AppText>
  );
}

export default function PaywallScreen({ navigation, route }) {
  const { isPremium, entitlement, sale, price, notice } = usePaywall(navigation, route.params);
  const period = isPremium ? describePeriod(entitlement.expiresAt) : describeLapse(entitlement);
  const saleProps = (kind) => ({
    isBusy: sale === kind,
    disabled: sale !== null,
    onPress: () => startSale(kind),
  });
  return (
    <ScreenFrame>
      <PageScroll>
        <GlyphBadge icon="crown-outline" />
        <AppText role="heading" aria-level={2} kind="heading" isCentred>
          {t(isPremium ? "paywall.subscribed" : "paywall.pitch")}
        </AppText>
        {period ? (
          <AppText kind="label" isCentred>
            {period}
          </AppText>
        ) : null}
        <AppText tone="muted" isCentred>
          {t(isPremium ? "paywall.afterwards" : "paywall.freeLimit", LIMITS)}
        </AppText>
        <PremiumBenefits />
        {isPremium ? null : (
          <>
            <Price price={price} />
            <TextButton label={t("paywall.subscribe")} {...saleProps("purchase")} />
          </>
        )}
        <TextButton label={t("paywall.restore")} look="tinted" {...saleProps("restore")} />
        {notice ? <Notice icon="information-outline" title={notice} /> : null}
      </PageScroll>
    </ScreenFrame>
  );
}
