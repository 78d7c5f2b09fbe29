import { addCategory } from "@/actions/editor/newCategory";
import { focusNextRow } from "@/actions/editor/rows";
import { LIMITS } from "@/constants/limits";
import { listed, t } from "@/constants/strings";
import { newId } from "@/device/ids";
import { templateOf } from "@/rules/categories";
import { areUntouched, fieldsToAdd, templateRow } from "@/rules/editor/rows";
import { isLength } from "@/rules/lengths";
import { askUser, offerChoices, tellUser } from "@/stores/useFeedbackStore";
import { useItemStore } from "@/stores/useItemStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

function showTemplateRows(editor, keptRows, fields) {
  editor.edit({ rows: [...keptRows, ...fields.map((field) => templateRow(field, newId()))] });
  editor.setState({ nextUnit: fields.findLast(isLength)?.unit });
}

async function offerTemplate(editor, template) {
  const { fitting, leftOut } = fieldsToAdd(editor.getState().draft.rows, template);
  if (fitting.length > 0) {
    const wanted = await askUser({
      icon: "playlist-plus",
      title: t("editor.templateTitle"),
      lines: [t("editor.templateText", { labels: listed(fitting.map(({ label }) => label)) })],
      yes: t("editor.templateAdd"),
      no: t("editor.templateSkip"),
    });
    if (!wanted) return;
    showTemplateRows(editor, editor.getState().draft.rows, fitting);
  }
  if (leftOut > 0) tellUser(t("editor.templateCut", { rows: LIMITS.rows, count: leftOut }));
}

function setCategory(editor, categoryId) {
  editor.edit({ categoryId });
  editor.setState({ knownLabels: null });
  const category = useItemStore.getState().categories.get(categoryId);
  const template = templateOf(category, useSettingsStore.getState().unitSystem);
  const { rows, name } = editor.getState().draft;
  if (!areUntouched(rows)) return offerTemplate(editor, template);
  showTemplateRows(editor, [], template);
  if (name.trim()) focusNextRow(editor);
}

export async function chooseCategory(editor, navigation) {
  const current = editor.getState().draft.categoryId;
  const choices = [...useItemStore.getState().categories.values()].map(({ id, name, icon }) => ({
    value: id,
    label: name,
    icon,
  }));
  const chosen = await offerChoices({
    title: t("editor.category"),
    selected: current,
    choices: [...choices, { value: null, label: t("categories.newTitle"), icon: "plus" }],
  });
  const categoryId = chosen === null ? await addCategory(navigation) : chosen;
  if (categoryId !== undefined && categoryId !== current) await setCategory(editor, categoryId);
}
