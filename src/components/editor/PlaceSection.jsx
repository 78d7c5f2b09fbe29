import { attachPlace, changePlace, choosePlace, removePlace } from "@/actions/editor/place";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { TextField } from "@/components/form/TextField";
import { t } from "@/constants/strings";
import { useRead } from "@/hooks/data/useRead";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { showPosition } from "@/rules/distance";
import { loadUsedPlaces } from "@/services/usedBefore";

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

export function PlaceSection() {
  const editor = useEditor();
  const position = useEditorState(({ draft }) => draft.place && showPosition(draft.place));
  const isLocating = useEditorState((state) => state.isLocating);
  const usedPlaces = useRead(loadUsedPlaces).data ?? [];
  return (
    <>
      <AppText kind="small" tone="muted">
        {position ?? t("editor.placeHint")}
      </AppText>
      {position ? (
        <>
          <PlaceField fieldKey="placeLabel" part="label" label={t("editor.placeName")} />
          <PlaceField
            fieldKey="radius"
            part="radius"
            label={t("editor.radius")}
            inputMode="numeric"
          />
        </>
      ) : null}
      <TextButton
        label={t("editor.attachPlace")}
        icon="crosshairs-gps"
        look="tinted"
        isBusy={isLocating}
        onPress={() => attachPlace(editor)}
      />
      {usedPlaces.length > 0 ? (
        <TextButton
          label={t("editor.choosePlace")}
          icon="map-marker-outline"
          look="tinted"
          disabled={isLocating}
          onPress={() => choosePlace(editor, usedPlaces)}
        />
      ) : null}
      {position ? (
        <TextButton
          label={t("editor.removePlace")}
          look="plainDanger"
          onPress={() => removePlace(editor)}
        />
      ) : null}
    </>
  );
}
