import { StyleSheet, View } from "react-native";
import { AfterFirstFrame } from "@/components/common/AfterFirstFrame";
import { AppText } from "@/components/common/AppText";
import { DetailPhotos } from "@/components/item/DetailPhotos";
import { LongName } from "@/components/item/LongName";
import { MeasurementRow } from "@/components/item/MeasurementRow";
import { ViewSwitch } from "@/components/item/ViewSwitch";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { photoShowing } from "@/rules/arrows/marks";
import { isLength } from "@/rules/lengths";
import { useView } from "@/stores/useViewStore";

// More than fill a phone's screen.
const FIRST_ROWS = 12;

/** An item's photos and numbers. Under a photo, the switch gives up its place to the first value. */
export function DetailSizes({ item }) {
  const view = useView();
  const hasPhotos = item.photos.length > 0;
  const viewSwitch = item.measurements.some(isLength) && <ViewSwitch />;
  const rows = item.measurements.map(({ id, label, value, unit, axis }) => (
    <MeasurementRow
      key={id}
      {...{ id, label, value, unit, axis, view }}
      itemId={item.id}
      photoIndex={photoShowing(item.photos, id)}
    />
  ));
  return (
    <View style={styles.sizes}>
      <LongName name={item.name} />
      {hasPhotos ? <DetailPhotos item={item} view={view} /> : viewSwitch}
      {rows.slice(0, FIRST_ROWS)}
      <AfterFirstFrame>
        {rows.slice(FIRST_ROWS)}
        {hasPhotos && viewSwitch}
      </AfterFirstFrame>
      {rows.length === 0 && (
        <AppText tone="muted" style={styles.none}>
          {t("detail.noMeasurements")}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // A photo starts right under the header.
  sizes: { marginTop: -SPACE.page },
  none: { marginTop: SPACE.page },
});
