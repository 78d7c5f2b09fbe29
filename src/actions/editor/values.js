// One row's value and unit, as they are typed and picked.
import { offerInches } from "@/actions/editor/defaultUnit";
import { TEXT_UNIT } from "@/constants/units";
import { DECIMAL_MARK } from "@/device/locale";
import { showValue } from "@/rules/conversion";
import { rowFieldKey } from "@/rules/editor/formCheck";
import { readRowValue } from "@/rules/editor/readDraft";
import { withEmptyRowsIn } from "@/rules/editor/rows";
import { withKeyTyped } from "@/rules/keyPress";
import { isLength } from "@/rules/lengths";
import { keptAsText } from "@/rules/reading/keptAsText";

function noteFormerReading(editor, id, reading) {
  const { formerReadings } = editor.getState();
  if (formerReadings[id] === reading) return;
  editor.setState({ formerReadings: { ...formerReadings, [id]: reading } });
}

export function typeValue(editor, id, text) {
  editor.editRow(id, { text }, "value");
  noteFormerReading(editor, id, undefined);
}

const showAsRead = (editor, id, value, unit) =>
  editor.editRow(
    id,
    { text: unit === TEXT_UNIT ? value : showValue({ value, unit }, DECIMAL_MARK), unit },
    "value",
  );

/** Takes an offer. */
export function showReading(editor, id, value, unit) {
  showAsRead(editor, id, value, unit);
  noteFormerReading(editor, id, undefined);
}

/** Shows a row's value as it was read, or why it could not be. An empty one waits for Save. */
function settleValue(editor, id) {
  const row = editor.row(id);
  if (!row?.text.trim()) return;
  const { value, unit, problem, offer } = readRowValue(row, DECIMAL_MARK);
  if (problem) {
    editor.setState(({ problems }) => ({
      problems: { ...problems, [rowFieldKey(id, "value")]: problem },
    }));
  } else if (unit !== TEXT_UNIT && !offer) {
    showAsRead(editor, id, value, unit);
  }
}

/** The number is left alone. The row offers to convert it from the unit that it was typed in. */
export function setRowUnit(editor, id, unit) {
  const row = editor.row(id);
  const read = readRowValue(row, DECIMAL_MARK);
  if (read.problem || [unit, row.unit].includes(TEXT_UNIT)) {
    editor.editRow(id, { unit }, "value");
  } else {
    showAsRead(editor, id, read.value, unit);
    noteFormerReading(editor, id, editor.getState().formerReadings[id] ?? read);
  }
  if (isLength({ unit })) {
    editor.setState({ nextUnit: unit });
    editor.edit({ rows: withEmptyRowsIn(editor.rows(), unit) });
  }
  if (unit === "in") offerInches();
  settleValue(editor, id);
  // A frame later the sheet has let go of the form.
  if (!row.text.trim()) requestAnimationFrame(() => editor.form.focus(rowFieldKey(id, "value")));
}

export function keepAsText(editor, id) {
  editor.editRow(id, { text: keptAsText(editor.row(id)), unit: TEXT_UNIT }, "value");
  settleValue(editor, id);
}

export const enterValue = (editor, id) =>
  editor.setState({ focusedRowId: id, labelledRowId: null, isKeyboardSwapped: false });

export function leaveValue(editor, id) {
  editor.selections.delete(id);
  if (editor.getState().focusedRowId === id) editor.setState({ focusedRowId: null });
  settleValue(editor, id);
}

export const swapKeyboard = (editor) =>
  editor.setState(({ isKeyboardSwapped }) => ({ isKeyboardSwapped: !isKeyboardSwapped }));

export function noteSelection(editor, id, selection) {
  editor.selections.set(id, selection);
}

export function pressValueKey(editor, id, character) {
  const { value, caret } = withKeyTyped(editor.row(id).text, editor.selections.get(id), character);
  typeValue(editor, id, value);
  noteSelection(editor, id, { start: caret, end: caret });
}
