import { useRef, useState } from "react";
import { askToDiscard, defaultUnit } from "@/actions/form/common";
import { createFormController } from "@/actions/form/controller";
import { t } from "@/constants/strings";
import { newId } from "@/device/ids";
import { useLeaveGuard } from "@/hooks/form/useLeaveGuard";
import { readCategoryForm } from "@/rules/categories/readCategoryForm";
import { sameData } from "@/rules/common/sameData";
import { blankRow, withoutRow, withRowChanged } from "@/rules/editor/rows";
import { rowFieldKey } from "@/rules/form/formCheck";
import { deleteCategory, saveCategory } from "@/services/categories";
import { askUser, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showCategories, useItemStore, wholeList } from "@/stores/useItemStore";

function formOf(categoryId) {
  const {
    id = newId(),
    name = "",
    templateFields = [],
  } = useItemStore.getState().categories.get(categoryId) ?? {};
  return { id, name, rows: templateFields.map((field) => ({ id: newId(), ...field })) };
}

const askToDelete = async ({ id, name }) =>
  askUser({
    icon: "trash-can-outline",
    title: t("categories.deleteTitle"),
    lines: [
      t("categories.deleteText", {
        name,
        count: (await wholeList()).filter((entry) => entry.categoryId === id).length,
      }),
    ],
    yes: t("common.delete"),
    isDanger: true,
  });

/** The form for a custom category, or for a new one when `categoryId` is undefined. */
export function useCategoryForm(navigation, categoryId) {
  const [form] = useState(createFormController);
  const [initial] = useState(() => formOf(categoryId));
  const [values, setValues] = useState(initial);
  const [problems, setProblems] = useState({});
  const isWriting = useRef(false);
  useLeaveGuard(!sameData(values, initial), () => isWriting.current || askToDiscard());

  function change(changes, fieldKey) {
    setValues((current) => ({ ...current, ...changes(current) }));
    setProblems(({ [fieldKey]: _, ...others }) => others);
  }

  async function writeAndLeave(write, message, fallback) {
    if (isWriting.current) return;
    isWriting.current = true;
    try {
      showCategories(await write());
      if (navigation.isFocused()) navigation.goBack();
      tellUser(message);
    } catch (error) {
      isWriting.current = false;
      tellFailure(error, fallback);
    }
  }

  return {
    form,
    values,
    problems,
    setName: (name) => change(() => ({ name }), "name"),
    changeRow: (id, changes) =>
      change(({ rows }) => ({ rows: withRowChanged(rows, id, changes) }), rowFieldKey(id, "label")),
    removeRow: (id) => change(({ rows }) => ({ rows: withoutRow(rows, id) })),
    addRow() {
      const id = newId();
      change(({ rows }) => ({
        rows: [...rows, blankRow(id, rows.at(-1)?.unit ?? defaultUnit())],
      }));
      form.focus(rowFieldKey(id, "label"));
    },
    async save() {
      const read = readCategoryForm(values, useItemStore.getState().categories);
      setProblems(read.problems);
      if (form.showFirstProblem(read.problems)) return;
      await writeAndLeave(() => saveCategory(read.category), t("editor.saved"), "saveFailed");
    },
    async remove() {
      if (!(await askToDelete(initial))) return;
      await writeAndLeave(
        () => deleteCategory(initial.id),
        t("categories.deleted"),
        "changeFailed",
      );
    },
  };
}
