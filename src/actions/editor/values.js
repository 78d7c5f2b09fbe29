// One row's value and unit, as they are typed and picked.
import { offerInches } from "@/actions/editor/defaultUnit";
import { TEXT_UNIT } from "@/constants/units";
import { DECIMAL_MARK } from "@/device/locale";
import { readRowValue } from "@/rules/editor/readDraft";
import { withEmptyRowsIn } from "@/rules/editor/rows";
import { rowFieldKey } from "@/rules/form/formCheck";
import { withKeyTyped } from "@/rules/form/keyPress";
import { keptAsText } from "@/rules/reading/keptAsText";
import { showValue } from "@/rules/units/conversion";
import { isLength } from "@/rules/units/lengths";

export const typeValue = (editor, id, text) =>
  editor.editRow(id, { text, former: undefined }, "value");

const asRead = (value, unit) => ({
  text: unit === TEXT_UNIT ? value : showValue({ value, unit }, DECIMAL_MARK),
  unit,
});

/** Takes an offer. */
export const showReading = (editor, id, value, unit) =>
  editor.editRow(id, { ...asRead(value, unit), former: undefined }, "value");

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
    editor.editRow(id, asRead(value, unit), "value");
  }
}

/** The number is left alone. The row offers to convert it from the unit that it was typed in. */
export function setRowUnit(editor, id, unit) {
  const row = editor.row(id);
  const read = readRowValue(row, DECIMAL_MARK);
  if (read.problem || [unit, row.unit].includes(TEXT_UNIT)) {
    editor.editRow(id, { unit }, "value");
  } else {
    const former = row.former ?? { value: read.value, unit: read.unit };
    const changes = {
      ...asRead(read.value, unit),
      former: former.unit === unit ? undefined : former,
    };
    editor.editRow(id, changes, "value");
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
