// One store per open editor. Each field reads only its own part, so typing re-renders one row.
import { createStore } from "zustand";
import { TEXT_UNIT } from "@/constants/units";
import { newId } from "@/device/ids";
import { DECIMAL_MARK } from "@/device/locale";
import { sameData } from "@/rules/common/sameData";
import { blankDraft, draftOfItem } from "@/rules/editor/draft";
import { readDraft } from "@/rules/editor/readDraft";
import { isUnusedRow, lastTemplateUnit, withRowChanged } from "@/rules/editor/rows";
import { rowFieldKey } from "@/rules/form/formCheck";
import { filesOf } from "@/rules/item/shape";
import { holdPhotos } from "@/services/photo/files";
import { currentUnitSystem } from "@/stores/useSettingsStore";

export const isAwaitingAddition = (state) => state.isAddingPhoto || state.isLocating;

/** Whether a row's value is typed on the letter keyboard, and not on the number pad. */
export const isOnLetters = (state, row) =>
  (row.unit === TEXT_UNIT) !== (state.focusedRowId === row.id && state.isKeyboardSwapped);

/** Neither closed nor being written, so the draft may still be stored or discarded. */
export const isDraftOpen = (state) =>
  state.phase === "editing" || (state.phase === "saving" && isAwaitingAddition(state));

/**
 * For a stored `item`, or else a new one, which begins as `start` if given. `draft` is what it opens
 * with where that is not yet saved: an edit that `isReopened`, or one that `isCopy` of an item.
 */
export function createEditor({ form, item, start, draft, isReopened = false, isCopy = false }) {
  const saved = item
    ? draftOfItem(item, DECIMAL_MARK, currentUnitSystem())
    : { ...blankDraft(draft?.itemId ?? newId()), ...start };
  const store = createStore(() => ({
    draft: draft ?? saved,
    problems: isReopened ? readDraft(draft, DECIMAL_MARK).problems : {},
    // The length unit last picked or given by a template, for the next new row.
    nextUnit: lastTemplateUnit((draft ?? saved).rows),
    // The row whose value, or else whose label, has the focus.
    focusedRowId: null,
    labelledRowId: null,
    // The focused value has the keyboard that its unit does not start with.
    isKeyboardSwapped: false,
    knownLabels: null,
    // What lies over the form: `{ kind: "reorder" }`, `{ kind: "arrows", file, isAdding }`, or null.
    cover: null,
    // "editing", "saving", or "closed" once saved or discarded
    phase: "editing",
    isAddingPhoto: false,
    photoProgress: null,
    photoNotice: null,
    isLocating: false,
  }));

  const editor = {
    ...store,
    isNew: !item,
    isReopened,
    savedRows: saved.rows,
    isCopy,
    form,
    // Set where one row is typed by itself, as for an arrow. Next then ends that, and adds no row.
    finishSoleRow: null,
    // A photo that is removed can be taken back, and the draft may fail to be stored.
    photoHold: holdPhotos(filesOf(draft ?? saved)),
    // By row id, the `{ start, end }` selected in its value. Without one, the caret is at the end.
    selections: new Map(),
    // What can still be taken back, each as `{ text, undo }`, the latest last.
    undoable: [],

    // Waiting for a picture counts: if Android ends the app meanwhile, it needs its editor back.
    isUnfinished: (state) =>
      state.isAddingPhoto || state.phase === "saving" || !sameData(state.draft, saved),

    /** Changes the draft, and clears the problem shown on the field that changed. */
    edit(changes, fieldKey) {
      store.setState(({ draft: current, problems: { [fieldKey]: _, ...problems } }) => ({
        draft: { ...current, ...changes },
        problems,
      }));
    },
    rows: () => store.getState().draft.rows,
    row: (id) => editor.rows().find((row) => row.id === id),
    /** `part` is "label" or "value", the field whose problem goes. A row left unused has none. */
    editRow(id, changes, part) {
      editor.edit({ rows: withRowChanged(editor.rows(), id, changes) }, rowFieldKey(id, part));
      if (!editor.row(id) || !isUnusedRow(editor.row(id))) return;
      for (const each of ["label", "value"]) editor.edit({}, rowFieldKey(id, each));
    },
    /** Changes many values at once, and forgets what was said of their old ones. */
    replaceRows(rows) {
      const problems = { ...store.getState().problems };
      for (const row of rows) {
        if (row.text !== editor.row(row.id)?.text) delete problems[rowFieldKey(row.id, "value")];
        if (isUnusedRow(row)) delete problems[rowFieldKey(row.id, "label")];
      }
      store.setState({ problems });
      editor.edit({ rows: rows.map(({ former: _, ...row }) => row) });
    },
    /** A Save that waits for a photo or a position must not go ahead without it. */
    callOffSave() {
      if (store.getState().phase === "saving") store.setState({ phase: "editing" });
    },
  };
  return editor;
}
