import { useShallow } from "zustand/react/shallow";
import { finishLabel, takeSuggestion } from "@/actions/editor/labels";
import { focusNextRow } from "@/actions/editor/rows";
import { pressValueKey, swapKeyboard } from "@/actions/editor/values";
import { KeyBar } from "@/components/form/KeyBar";
import { t } from "@/constants/strings";
import { IMPERIAL_UNITS, SIZE_UNITS, TEXT_UNIT } from "@/constants/units";
import { DECIMAL_MARK } from "@/device/locale";
import { useEditor, useEditorState } from "@/hooks/editor/useEditor";
import { isBlankRow } from "@/rules/editor/rows";
import { suggestLabels } from "@/rules/editor/suggestions";
import { isOnLetters } from "@/stores/editorStore";

const TAPE_FRACTIONS = [..."⅛¼⅜½⅝¾⅞"];

function charactersFor(unit) {
  if (IMPERIAL_UNITS.includes(unit)) return "+/′ ";
  if (SIZE_UNITS.includes(unit)) return "⅓½⅔";
  return unit === TEXT_UNIT ? "/" : "+";
}

function ValueKeys({ id }) {
  const editor = useEditor();
  const { unit, hasLetters, isLast } = useEditorState(
    useShallow((state) => {
      const row = state.draft.rows.find((each) => each.id === id);
      return {
        unit: row?.unit,
        hasLetters: row && isOnLetters(state, row),
        isLast: row === state.draft.rows.at(-1),
      };
    }),
  );
  const typing = (character) => ({
    face: character === " " ? t("keys.space") : character,
    onPress: () => pressValueKey(editor, id, character),
  });
  return (
    <KeyBar
      upperKeys={IMPERIAL_UNITS.includes(unit) ? TAPE_FRACTIONS.map(typing) : null}
      keys={[
        {
          face: t(hasLetters ? "keys.digitsFace" : "keys.lettersFace"),
          name: t(hasLetters ? "keys.digits" : "keys.letters"),
          onPress: () => swapKeyboard(editor),
        },
        ...[DECIMAL_MARK, "×", ...charactersFor(unit)].map(typing),
        {
          face: t(editor.finishSoleRow ? "common.done" : "keys.next"),
          name: t("keys.next"),
          isMain: true,
          endsBar: isLast || Boolean(editor.finishSoleRow),
          onPress: () => focusNextRow(editor, id),
        },
      ]}
    />
  );
}

function LabelKeys({ id }) {
  const editor = useEditor();
  const rows = useEditorState((state) => state.draft.rows);
  const known = useEditorState((state) => state.knownLabels) ?? [];
  const row = rows.find((each) => each.id === id);
  if (!row) return null;
  const suggestions = suggestLabels(known, row.label, rows).map((suggestion) => ({
    face: suggestion.label,
    name: t("keys.suggestion", suggestion),
    isPhrase: true,
    onPress: () => takeSuggestion(editor, id, suggestion),
  }));
  const face = t(isBlankRow(row) && !editor.finishSoleRow ? "common.done" : "keys.next");
  return (
    <KeyBar
      keys={[
        ...suggestions,
        { face, isMain: true, endsBar: true, onPress: () => finishLabel(editor, id) },
      ]}
    />
  );
}

/** The key bar for the value or the label that has the focus. */
export function EditorKeys() {
  const stillThere = (key) => (state) => state.draft.rows.find(({ id }) => id === state[key])?.id;
  const valueId = useEditorState(stillThere("focusedRowId"));
  const labelId = useEditorState(stillThere("labelledRowId"));
  if (labelId) return <LabelKeys id={labelId} />;
  return valueId ? <ValueKeys id={valueId} /> : null;
}
