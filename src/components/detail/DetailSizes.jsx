import { useCallback, useState } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { LongName } from "@/components/detail/LongName";
import { MeasurementRow } from "@/components/detail/MeasurementRow";
import { DetailPhotos } from "@/components/photo/DetailPhotos";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { isOutgrown } from "@/rules/history/rowNote";
import { photoShowing } from "@/rules/photo/marks";
import { useCategoryById } from "@/stores/useItemStore";
import { useView } from "@/stores/useViewStore";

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
  const showsAge = isOutgrown(useCategoryById(item.categoryId));
  const hasArrows = item.photos.some(({ arrows }) => arrows.length > 0);
  const rows = item.measurements.map((row, at) => (
    <MeasurementRow
      key={row.id}
      {...{ view, hasArrows }}
      id={row.id}
      label={row.label}
      value={row.value}
      unit={row.unit}
      axis={row.axis}
      itemId={item.id}
      past={{ was: row.earlier?.[0], measuredAt: showsAge && (row.measuredAt ?? item.updatedAt) }}
      arrowNumber={photoShowing(numbered, row.id) >= 0 ? at + 1 : null}
      photoIndex={photoShowing(item.photos, row.id)}
    />
  ));
  return (
    <View style={styles.sizes}>
      <LongName name={item.name} />
      {item.photos.length > 0 && <DetailPhotos item={item} onNumbered={noteNumbered} />}
      {rows}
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
