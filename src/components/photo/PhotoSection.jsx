import { useCallback } from "react";
import { StyleSheet, View } from "react-native";
import { ProgressBar } from "react-native-paper";
import { showCover } from "@/actions/editor/session";
import { addPhoto } from "@/actions/photo/adding";
import { AppText } from "@/components/common/AppText";
import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { PhotoRow } from "@/components/photo/PhotoRow";
import { LIMITS } from "@/constants/limits";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";

function Progress({ done, total }) {
  const label = t("photos.adding", { number: done + 1, count: total });
  useAnnouncement(label);
  return (
    <>
      <AppText kind="small" tone="muted">
        {label}
      </AppText>
      <View>
        <ProgressBar aria-label={label} progress={(done + 0.5) / total} />
      </View>
    </>
  );
}

function Sources({ disabled }) {
  const editor = useEditor();
  const button = { look: "tinted", disabled, style: styles.source };
  return (
    <View style={styles.sources}>
      <TextButton
        label={t("editor.takePhoto")}
        icon="camera-outline"
        onPress={() => addPhoto(editor, "camera")}
        {...button}
      />
      <TextButton
        label={t("editor.choosePhoto")}
        icon="image-multiple-outline"
        onPress={() => addPhoto(editor, "library")}
        {...button}
      />
    </View>
  );
}

export function PhotoSection() {
  const editor = useEditor();
  const photos = useEditorState((state) => state.draft.photos);
  const isAdding = useEditorState((state) => state.isAddingPhoto);
  const progress = useEditorState((state) => state.photoProgress);
  const notice = useEditorState((state) => state.photoNotice);
  const isFull = photos.length >= LIMITS.photos;
  const open = useCallback((file) => showCover(editor, { kind: "arrows", file }), [editor]);

  // The buttons come first, so that they stay put while photos arrive.
  return (
    <View style={styles.section}>
      <Sources disabled={isAdding || isFull} />
      {progress ? <Progress {...progress} /> : null}
      {notice ? <Notice isError icon="image-off-outline" title={notice} /> : null}
      {isFull && !notice ? (
        <AppText kind="small" tone="muted">
          {t("photos.full", LIMITS)}
        </AppText>
      ) : null}
      {photos.map((photo, index) => (
        <PhotoRow key={photo.file} photo={photo} number={index + 1} onOpen={open} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: SPACE.small },
  sources: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.small },
  source: { flexGrow: 1 },
});
