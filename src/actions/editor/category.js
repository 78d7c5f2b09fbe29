import { focusNextRow } from "@/actions/editor/rows";
import { visit } from "@/actions/visit";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { LIMITS } from "@/constants/limits";
import { listed, t } from "@/constants/strings";
import { newId } from "@/device/ids";
import { phoneRegion } from "@/device/locale";
import { templateOf } from "@/rules/categories/known";
import { readyMadeCategories } from "@/rules/categories/readyMade";
import { areUntouched, fieldsToAdd, templateRow } from "@/rules/editor/rows";
import { isLength } from "@/rules/units/lengths";
import { askUser, offerChoices, tellUser } from "@/stores/useFeedbackStore";
import { useItemStore } from "@/stores/useItemStore";
import { currentUnitSystem } from "@/stores/useSettingsStore";

const readyMades = () => readyMadeCategories(currentUnitSystem(), phoneRegion());

/** The stored categories, then the ready-made ones that are not among them. */
export function categoriesOnOffer() {
  const stored = [...useItemStore.getState().categories.values()];
  return [
    ...stored,
    ...readyMades().filter(({ kind }) => stored.every((each) => each.kind !== kind)),
  ];
}

/** A draft's category. One that could not be cleared can outlast its own, and is then in Other. */
export function categoryOnOffer(id) {
  const { categories } = useItemStore.getState();
  if (categories.has(id)) return categories.get(id);
  const kind = readyMades().find((each) => each.id === id)?.kind;
  return kind
    ? categoriesOnOffer().find((each) => each.kind === kind)
    : categories.get(OTHER_CATEGORY_ID);
}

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

export function setCategory(editor, categoryId) {
  editor.edit({ categoryId });
  editor.setState({ knownLabels: null });
  const category = categoryOnOffer(categoryId);
  const template = templateOf(category, currentUnitSystem());
  const { rows, name } = editor.getState().draft;
  if (!areUntouched(rows)) return offerTemplate(editor, template);
  showTemplateRows(editor, [], template);
  if (name.trim()) focusNextRow(editor);
}

/** Gives the id of the category that was made, if one was. */
async function fillInForm(navigation) {
  const before = useItemStore.getState().categories;
  await visit(navigation, "CategoryEditor", {});
  return [...useItemStore.getState().categories.keys()].find((id) => !before.has(id));
}

export async function chooseCategory(editor, navigation) {
  const current = categoryOnOffer(editor.getState().draft.categoryId).id;
  const choices = categoriesOnOffer().map(({ id, name, icon }) => ({
    value: id,
    label: name,
    icon,
  }));
  const chosen = await offerChoices({
    title: t("editor.category"),
    selected: current,
    choices: [...choices, { value: null, label: t("categories.newTitle"), icon: "plus" }],
  });
  const categoryId = chosen === null ? await fillInForm(navigation) : chosen;
  if (categoryId !== undefined && categoryId !== current) await setCategory(editor, categoryId);
}
