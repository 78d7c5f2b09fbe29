import { useCallback, useState } from "react";
import { StyleSheet, View } from "react-native";
import { AfterFirstFrame } from "@/components/common/AfterFirstFrame";
import { AppText } from "@/components/common/AppText";
import { DetailPhotos } from "@/components/detail/DetailPhotos";
import { LongName } from "@/components/detail/LongName";
import { MeasurementRow } from "@/components/detail/MeasurementRow";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { photoShowing } from "@/rules/arrows/marks";
import { useView } from "@/stores/useViewStore";

// More than fill a phone's screen.
const FIRST_ROWS = 12;

/** An item's photos and numbers. */
export function DetailSizes({ item }) {
  const view = useView();
  const [numberedFiles, setNumberedFiles] = useState({});
  const noteNumbered = useCallback(
    (file, is) =>
      setNumberedFiles((files) => (Boolean(files[file]) === is ? files : { ...files, [file]: is })),
    [],
  );
  const numbered = item.photos.filter(({ file }) => numberedFiles[file]);
  const rows = item.measurements.map(({ id, label, value, unit, axis }, at) => (
    <MeasurementRow
      key={id}
      {...{ id, label, value, unit, axis, view }}
      itemId={item.id}
      arrowNumber={photoShowing(numbered, id) >= 0 ? at + 1 : null}
      photoIndex={photoShowing(item.photos, id)}
    />
  ));
  return (
    <View style={styles.sizes}>
      <LongName name={item.name} />
      {item.photos.length > 0 && <DetailPhotos item={item} onNumbered={noteNumbered} />}
      {rows.slice(0, FIRST_ROWS)}
      <AfterFirstFrame>{rows.slice(FIRST_ROWS)}</AfterFirstFrame>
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
