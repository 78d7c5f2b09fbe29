import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { t } from "@/constants/strings";
import { showPosition } from "@/rules/nearby/distance";
import { RADIUS_UNIT, showRadius } from "@/rules/nearby/radius";
import { useSettingsStore } from "@/stores/useSettingsStore";

export function DetailPlace({ place }) {
  const unit = RADIUS_UNIT[useSettingsStore((settings) => settings.unitSystem)];
  const radius = `${showRadius(place.radiusMeters, unit)} ${unit}`;
  return (
    <>
      <Caption>{t("detail.place")}</Caption>
      <AppText>{place.label ?? t("detail.unnamedPlace")}</AppText>
      <AppText kind="small" tone="muted" selectable>
        {t("detail.placeLine", { radius, position: showPosition(place) })}
      </AppText>
    </>
  );
}
