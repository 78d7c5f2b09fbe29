import { useCallback, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Tappable } from "@/components/common/Tappable";
import { PictureCanvas } from "@/components/photo/PictureCanvas";
import { ViewArrows } from "@/components/photo/ViewArrows";
import { FONT } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useItemMarks } from "@/hooks/photo/useItemMarks";
import { describePhoto } from "@/rules/photo/marks";
import { createPictureView } from "@/stores/photo/pictureViewStore";

/** One of Detail's photos with its arrows. The button lies over it, so that both are read out. */
export function PhotoPage({ item, index, size, onOpen, onNumbered }) {
  const [view] = useState(createPictureView);
  const photo = item.photos[index];
  const marks = useItemMarks(item, photo);
  const noteNumbered = useCallback((is) => onNumbered(photo.file, is), [onNumbered, photo.file]);
  return (
    <View testID="photo-box" onLayout={view.onLayout} style={[styles.page, size]}>
      <PictureCanvas view={view} file={photo.file} alt={describePhoto(item.name, marks)} />
      {marks.length > 0 ? (
        <ViewArrows view={view} marks={marks} fontSize={FONT.caption} onNumbered={noteNumbered} />
      ) : null}
      <Tappable
        name={t("photos.open", { number: index + 1 })}
        onPress={onOpen}
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  page: { alignItems: "center", justifyContent: "center" },
});
