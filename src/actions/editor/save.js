import { categoryOnOffer } from "@/actions/editor/category";
import { closeEditor, storeDraft } from "@/actions/editor/session";
import { withRowsDecided } from "@/actions/fit/marks";
import { startNewItem } from "@/actions/item/opening";
import { t } from "@/constants/strings";
import { SIZE_UNITS } from "@/constants/units";
import { newId } from "@/device/ids";
import { DECIMAL_MARK } from "@/device/locale";
import { markOnSave } from "@/rules/categories/known";
import { failureCode } from "@/rules/common/errors";
import { readDraft } from "@/rules/editor/readDraft";
import { saveDraftAsItem } from "@/services/editor/drafts";
import { isAwaitingAddition } from "@/stores/editorStore";
import { tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showNewCategory, showSavedItem, useItemStore } from "@/stores/useItemStore";

// A photo or a position that is on its way belongs to this save.
const additionsDone = (editor) =>
  new Promise((resolve) => {
    const stop = editor.subscribe((state) => {
      if (isAwaitingAddition(state)) return;
      stop();
      resolve();
    });
  });

async function checkAndSave(editor, goOn) {
  if (isAwaitingAddition(editor.getState())) await additionsDone(editor);
  if (editor.getState().phase !== "saving") return;
  const { problems, content, dropped } = readDraft(editor.getState().draft, DECIMAL_MARK);
  editor.setState({ problems });
  if (editor.form.showFirstProblem(problems)) return;
  const category = categoryOnOffer(content.categoryId);
  const decided = await withRowsDecided({ ...content, fitAs: markOnSave(category, content.fitAs) });
  if (!decided) return;
  // A ready-made category is stored with its first item.
  const isStored = useItemStore.getState().categories.has(category.id);
  const { name, templateFields } = category;
  const made = isStored ? null : { id: newId(), name, isBuiltIn: false, templateFields };
  const item = await saveDraftAsItem({ ...decided, categoryId: (made ?? category).id }, made);
  closeEditor(editor);
  if (made) showNewCategory(made);
  showSavedItem(item);
  goOn(item);
  tellUser(dropped > 0 ? t("editor.savedWithout", { count: dropped }) : t("editor.saved"));
}

async function saveThen(editor, navigation, goOn) {
  if (editor.getState().phase !== "editing") return;
  editor.setState({ phase: "saving", cover: null });
  try {
    await checkAndSave(editor, goOn);
  } catch (error) {
    if (failureCode(error) === "needsPremium") navigation.navigate("Paywall");
    else tellFailure(error, "saveFailed");
  }
  if (editor.getState().phase !== "saving") return;
  editor.setState({ phase: "editing" });
  await storeDraft(editor);
}

export const saveEditor = (editor, navigation) =>
  saveThen(editor, navigation, ({ id }) => navigation.popTo("Detail", { itemId: id }));

// What the user picked for this item holds for the next: the length unit, and each template row's scale.
const pickedUnits = ({ draft, nextUnit }) => ({
  length: nextUnit,
  scales: draft.rows
    .filter(({ template, unit }) => template && SIZE_UNITS.includes(unit))
    .map(({ template, unit }) => [template.label, unit]),
});

export const saveAndAddAnother = (editor, navigation) =>
  saveThen(editor, navigation, ({ categoryId, group }) =>
    startNewItem(
      navigation,
      { categoryId, group, units: pickedUnits(editor.getState()) },
      "replace",
    ),
  );
