import { StyleSheet, View } from "react-native";
import { goToSystemSettings } from "@/actions/permissions";
import { BlankState } from "@/components/common/BlankState";
import { GlyphButton } from "@/components/common/GlyphButton";
import { Notice } from "@/components/common/Notice";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { Spinner } from "@/components/common/Spinner";
import { TextButton } from "@/components/common/TextButton";
import { EntryList } from "@/components/list/EntryList";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useHeaderAction } from "@/hooks/navigation/useHeaderAction";
import { useNearby } from "@/hooks/nearby/useNearby";

function NearbyContent({ matches, rows, distanceOf, failure, isVague, isLocating, refresh }) {
  if (rows.length === 0 && (isLocating || !(failure || matches))) {
    return (
      <View style={styles.content}>
        <Notice icon="crosshairs-gps" title={t("nearby.locating")} style={styles.notice} />
        <RowPlaceholders />
      </View>
    );
  }
  if (failure === "locationDenied") {
    return (
      <BlankState
        icon="map-marker-off-outline"
        title={t("errors.locationDenied")}
        text={t("permissions.locationDenied")}
      >
        <TextButton label={t("common.openSettings")} onPress={goToSystemSettings} />
      </BlankState>
    );
  }
  if (failure) {
    return (
      <BlankState icon="crosshairs-question" title={t(`errors.${failure}`)}>
        <TextButton label={t("common.retry")} onPress={refresh} />
      </BlankState>
    );
  }
  return (
    <View style={styles.content}>
      {isVague ? (
        <Notice
          icon="map-marker-question-outline"
          title={t("nearby.vague")}
          style={styles.notice}
        />
      ) : null}
      {rows.length > 0 ? (
        <EntryList rows={rows} noteOf={distanceOf} />
      ) : (
        <BlankState
          icon="map-marker-radius-outline"
          title={t("nearby.emptyTitle")}
          text={t("nearby.emptyText")}
        />
      )}
    </View>
  );
}

export default function NearbyScreen() {
  const nearby = useNearby();
  useHeaderAction(
    nearby.isLocating ? (
      <Spinner style={styles.action} />
    ) : (
      <GlyphButton
        name={t("nearby.refresh")}
        icon="refresh"
        tone="text"
        onPress={nearby.refresh}
        style={styles.action}
      />
    ),
  );
  return (
    <ScreenFrame isRaised>
      <NearbyContent {...nearby} />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  content: { flex: 1, paddingTop: SPACE.list },
  notice: { marginHorizontal: SPACE.list, marginBottom: SPACE.list },
  action: { width: SIZE.touch, marginRight: SPACE.gap },
});
