import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { makePhotoFirst, removePhoto } from "@/actions/photo/adding";
import { AppText } from "@/components/common/AppText";
import { GlyphButton } from "@/components/common/GlyphButton";
import { Tappable } from "@/components/common/Tappable";
import { ItemPhoto } from "@/components/photo/ItemPhoto";
import { PictureTile } from "@/components/photo/PictureTile";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";

/** One of the draft's photos. A tap opens it for its arrows. */
export const PhotoRow = memo(function PhotoRow({ photo, number, onOpen }) {
  const editor = useEditor();
  const count = useEditorState(
    ({ draft: { rows } }) =>
      photo.arrows.filter(({ measurementId }) => rows.some(({ id }) => id === measurementId))
        .length,
  );
  const isFirst = number === 1;
  const arrows = t("arrows.count", { count });
  return (
    <View testID="photo-row" style={styles.line}>
      <Tappable
        name={t("photos.open", { number })}
        accessibilityHint={arrows}
        onPress={() => onOpen(photo.file)}
        style={[styles.line, styles.filling, styles.spaced]}
      >
        <PictureTile icon="image-outline" size={SIZE.photoTile}>
          <ItemPhoto name={photo.file} alt={t("editor.photo")} style={StyleSheet.absoluteFill} />
        </PictureTile>
        <View style={styles.filling}>
          <AppText kind="label">
            {isFirst ? t("photos.first") : t("photos.numbered", { number })}
          </AppText>
          <AppText kind="small" tone="primary">
            {arrows}
          </AppText>
        </View>
      </Tappable>
      {isFirst ? null : (
        <GlyphButton
          name={t("photos.makeFirst", { number })}
          icon="arrow-collapse-up"
          onPress={() => makePhotoFirst(editor, photo)}
        />
      )}
      <GlyphButton
        name={isFirst ? t("editor.removePhoto") : t("photos.remove", { number })}
        icon="close"
        onPress={() => removePhoto(editor, photo)}
      />
    </View>
  );
});

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center" },
  spaced: { gap: SPACE.gap },
  filling: { flex: 1 },
});
