import { useState } from "react";
import { StyleSheet } from "react-native";
import { TextButton } from "@/components/common/TextButton";
import { PhotoFrame, ToolRow } from "@/components/photo/PhotoFrame";
import { SharePictureButton } from "@/components/photo/SharePictureButton";
import { ViewArrows } from "@/components/photo/ViewArrows";
import { ZoomedPicture } from "@/components/photo/ZoomedPicture";
import { FONT } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useItemMarks } from "@/hooks/photo/useItemMarks";
import { describePhoto } from "@/rules/photo/marks";
import { createPictureView } from "@/stores/photo/pictureViewStore";

export function PhotoViewer({ item, photo, activeId, onSwipe, onAddArrow }) {
  const [view] = useState(createPictureView);
  const marks = useItemMarks(item, photo, activeId);
  const { file } = photo;
  const tools = (
    <ToolRow>
      <TextButton
        label={t("arrows.add")}
        icon="arrow-left-right"
        look="tinted"
        onPress={onAddArrow}
        style={styles.half}
      />
      <SharePictureButton {...{ view, file, marks }} itemName={item.name} style={styles.half} />
    </ToolRow>
  );
  return (
    <PhotoFrame tools={tools}>
      <ZoomedPicture {...{ view, file, onSwipe }} alt={describePhoto(item.name, marks)}>
        <ViewArrows view={view} marks={marks} fontSize={FONT.body} />
      </ZoomedPicture>
    </PhotoFrame>
  );
}

const styles = StyleSheet.create({
  half: { flexGrow: 1 },
});
