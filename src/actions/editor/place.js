import { offerUndo } from "@/actions/editor/undo";
import { explainDeviceFailure } from "@/actions/permissions";
import { DEFAULT_RADIUS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { currentFix } from "@/device/location";
import { draftPlace } from "@/rules/editor/draft";
import { isVaguerThan } from "@/rules/nearby/distance";
import { readRadius } from "@/rules/nearby/radius";
import { askUser, offerChoices } from "@/stores/useFeedbackStore";
import { currentUnitSystem } from "@/stores/useSettingsStore";

const askDespiteVagueness = () =>
  askUser({
    icon: "map-marker-question-outline",
    title: t("editor.vagueTitle"),
    lines: [t("editor.vagueText")],
    yes: t("editor.attachAnyway"),
  });

/** A place that is there already keeps its name and radius, and moves. */
export async function attachPlace(editor) {
  editor.setState({ isLocating: true });
  const isOpen = () => editor.getState().phase !== "closed";
  try {
    const fix = await currentFix({ mayAsk: true });
    if (!isOpen()) return;
    const { latitude, longitude } = fix;
    const before =
      editor.getState().draft.place ??
      draftPlace({ radiusMeters: DEFAULT_RADIUS }, currentUnitSystem());
    const isVague = isVaguerThan(fix, readRadius(before.radius, before.unit) || DEFAULT_RADIUS);
    if (isVague && !(await askDespiteVagueness())) return;
    editor.edit({ place: { ...before, latitude, longitude } });
  } catch (error) {
    editor.callOffSave();
    if (isOpen()) explainDeviceFailure(error, "locationUnavailable");
  } finally {
    editor.setState({ isLocating: false });
  }
}

/** `places` are those saved with other items. */
export async function choosePlace(editor, places) {
  const index = await offerChoices({
    title: t("editor.savedPlaces"),
    choices: places.map(({ label, item }, value) => ({
      value,
      icon: "map-marker-outline",
      label: label ?? t("detail.unnamedPlace"),
      hint: t("editor.placeOf", { name: item }),
    })),
  });
  if (index === undefined) return;
  editor.edit({ place: draftPlace(places[index], currentUnitSystem()) }, "placeLabel");
  editor.edit({}, "radius");
}

export const changePlace = (editor, changes, fieldKey) =>
  editor.edit({ place: { ...editor.getState().draft.place, ...changes } }, fieldKey);

export function removePlace(editor) {
  const { place } = editor.getState().draft;
  editor.edit({ place: null });
  offerUndo(editor, t("editor.placeRemoved"), () => editor.edit({ place }));
}
