// Drawing on one photo of a draft. `drawing` is from `createDrawing`.
import { addRow } from "@/actions/editor/rows";
import { leaveValue } from "@/actions/editor/values";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { readRowValue } from "@/rules/editor/readDraft";
import { withoutRow } from "@/rules/editor/rows";
import { rowFieldKey, startFormCheck } from "@/rules/form/formCheck";
import { FIELDS } from "@/rules/item/schemas";
import { draftMeasurements } from "@/rules/photo/draftMeasurements";
import { measurementText } from "@/rules/units/conversion";
import { offerChoices } from "@/stores/useFeedbackStore";

const NEW_ROW = "new";

const draftOf = ({ editor }) => editor.getState().draft;

export const arrowsOn = (draft, file) => draft.photos.find((photo) => photo.file === file).arrows;

function showArrows(drawing, arrows) {
  const photos = draftOf(drawing).photos.map((photo) =>
    photo.file === drawing.file ? { ...photo, arrows } : photo,
  );
  drawing.editor.edit({ photos });
}

function takeStep(drawing, change) {
  const before = arrowsOn(draftOf(drawing), drawing.file);
  drawing.setState(({ steps }) => ({ steps: [...steps, before] }));
  showArrows(drawing, change(before));
}

export function setAdding(drawing, isAdding) {
  drawing.pen.clear();
  drawing.setState({ isAdding, selectedIndex: null });
}

export function undoStep(drawing) {
  const { steps } = drawing.getState();
  if (steps.length === 0) return;
  setAdding(drawing, false);
  drawing.setState({ steps: steps.slice(0, -1) });
  showArrows(drawing, steps.at(-1));
}

export const moveArrow = (drawing, index, ends) =>
  takeStep(drawing, (arrows) =>
    arrows.map((arrow, at) => (at === index ? { ...arrow, ...ends } : arrow)),
  );

/** Removes the selected one of `marks`. With none selected among several, it asks which. */
export async function removeArrow(drawing, marks) {
  const choices = marks.map(({ index, label, value }) => ({ value: index, label, hint: value }));
  const index =
    drawing.getState().selectedIndex ??
    (marks.length === 1
      ? marks[0].index
      : await offerChoices({ title: t("arrows.whichArrow"), choices }));
  if (index === undefined) return;
  setAdding(drawing, false);
  takeStep(drawing, (arrows) => arrows.filter((_, at) => at !== index));
}

function askForMeasurement(measurements) {
  if (measurements.length === 0) return NEW_ROW;
  const choices = measurements.map((each, at) => ({
    value: each.id,
    label: each.label || t("arrows.unlabelled", { number: at + 1 }),
    hint: each.value ? measurementText(each, "asEntered", DECIMAL_MARK) : t("arrows.noValue"),
  }));
  if (measurements.length < LIMITS.rows)
    choices.push({ value: NEW_ROW, label: t("arrows.newMeasurement"), icon: "plus" });
  return offerChoices({ title: t("arrows.whichMeasurement"), choices });
}

/** Asks what the arrow measures. A new row, or one without a value, is then typed on the spot. */
export async function finishArrow(drawing, ends) {
  const { editor } = drawing;
  const measurements = draftMeasurements(draftOf(drawing).rows, DECIMAL_MARK);
  const chosen = await askForMeasurement(measurements);
  setAdding(drawing, false);
  if (chosen === undefined) return;
  const isNew = chosen === NEW_ROW;
  if (isNew) addRow(editor);
  const rowId = isNew ? draftOf(drawing).rows.at(-1).id : chosen;
  takeStep(drawing, (arrows) => [...arrows, { measurementId: rowId, ...ends }]);
  drawing.setState({ selectedIndex: arrowsOn(draftOf(drawing), drawing.file).length - 1 });
  if (measurements.find(({ id }) => id === rowId)?.value) return;
  drawing.setState({ entry: { rowId, isNew } });
  if (!isNew) editor.form.focus(rowFieldKey(rowId, "value"));
}

export function finishEntry(drawing) {
  const { editor } = drawing;
  const { rowId } = drawing.getState().entry;
  leaveValue(editor, rowId);
  const row = draftOf(drawing).rows.find(({ id }) => id === rowId);
  const { problems, take, field } = startFormCheck();
  field(rowFieldKey(rowId, "label"), FIELDS.label, row.label);
  take(rowFieldKey(rowId, "value"), readRowValue(row, DECIMAL_MARK));
  editor.setState((state) => ({ problems: { ...state.problems, ...problems } }));
  if (!editor.form.showFirstProblem(problems)) drawing.setState({ entry: null });
}

/** Takes the arrow back, and the row if it was added for it. */
export function cancelEntry(drawing) {
  const { rowId, isNew } = drawing.getState().entry;
  leaveValue(drawing.editor, rowId);
  drawing.setState({ entry: null });
  undoStep(drawing);
  const { rows } = draftOf(drawing);
  drawing.editor.edit(
    { rows: isNew ? withoutRow(rows, rowId) : rows },
    rowFieldKey(rowId, "value"),
  );
}
