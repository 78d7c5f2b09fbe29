import { firstRepeatedName } from "@/rules/categories/known";
import { caseKey } from "@/rules/common/text";
import { rowFieldKey, startFormCheck } from "@/rules/form/formCheck";
import { FIELDS } from "@/rules/item/schemas";

function isTaken(name, ownId, categories) {
  // It may have had its name before a change of language gave a built-in one the same.
  if (name === categories.get(ownId)?.name) return false;
  const others = [...categories.values()].filter(({ id }) => id !== ownId);
  return (
    firstRepeatedName([{ name }]) || others.some((each) => caseKey(each.name) === caseKey(name))
  );
}

/** Checks a custom category's form against all the `categories`, by id. Blank fields are dropped. */
export function readCategoryForm({ id, name: typedName, rows }, categories) {
  const { problems, take, field } = startFormCheck();
  const name = field("name", FIELDS.categoryName, typedName);
  if (name && isTaken(name, id, categories)) take("name", { problem: "nameTaken" });
  const labels = new Set();
  const templateFields = rows
    .filter((row) => row.label.trim() !== "")
    .map((row) => {
      const key = rowFieldKey(row.id, "label");
      if (labels.has(caseKey(row.label))) take(key, { problem: "fieldTaken" });
      labels.add(caseKey(row.label));
      return { label: field(key, FIELDS.label, row.label), unit: row.unit };
    });
  return { problems, category: { id, name, isBuiltIn: false, templateFields } };
}
