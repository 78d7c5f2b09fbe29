import { StyleSheet, View } from "react-native";
import { attachPlace, changePlace, choosePlace, removePlace } from "@/actions/editor/place";
import { AppText } from "@/components/common/AppText";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { TextField } from "@/components/form/TextField";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useRead } from "@/hooks/data/useRead";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { showPosition } from "@/rules/nearby/distance";
import { loadUsedPlaces } from "@/services/editor/usedBefore";

function PlaceField({ fieldKey, part, ...props }) {
  const editor = useEditor();
  return (
    <TextField
      fieldKey={fieldKey}
      value={useEditorState((state) => state.draft.place?.[part])}
      problem={useEditorState((state) => state.problems[fieldKey])}
      onChangeText={(text) => changePlace(editor, { [part]: text }, fieldKey)}
      {...props}
    />
  );
}

/** One row until the item has a place. */
export function PlaceSection() {
  const editor = useEditor();
  const position = useEditorState(({ draft }) => draft.place && showPosition(draft.place));
  const unit = useEditorState(({ draft }) => draft.place?.unit);
  const isLocating = useEditorState((state) => state.isLocating);
  const usedPlaces = useRead(loadUsedPlaces).data ?? [];
  return (
    <>
      <View style={styles.line}>
        <TextButton
          label={t("editor.attachPlace")}
          accessibilityHint={t("editor.placeHint")}
          icon="crosshairs-gps"
          look="tinted"
          isBusy={isLocating}
          onPress={() => attachPlace(editor)}
          style={styles.wide}
        />
        {usedPlaces.length > 0 ? (
          <GlyphButton
            name={t("editor.choosePlace")}
            icon="map-marker-multiple-outline"
            tone="primary"
            disabled={isLocating}
            onPress={() => choosePlace(editor, usedPlaces)}
          />
        ) : null}
      </View>
      {position ? (
        <>
          <View style={styles.line}>
            <AppText kind="small" tone="muted" style={styles.wide}>
              {`${position}\n${t("editor.placeHint")}`}
            </AppText>
            <GlyphButton
              name={t("editor.removePlace")}
              icon="close"
              onPress={() => removePlace(editor)}
            />
          </View>
          <PlaceField fieldKey="placeLabel" part="label" label={t("editor.placeName")} />
          <PlaceField
            fieldKey="radius"
            part="radius"
            label={t(unit === "ft" ? "editor.radiusInFeet" : "editor.radius")}
            inputMode="numeric"
          />
        </>
      ) : null}
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: SPACE.small },
  wide: { flex: 1 },
});
