import { useState } from "react";
import { TextField } from "@/components/form/TextField";
import { QuestionDialog } from "@/components/overlay/QuestionDialog";
import { t } from "@/constants/strings";
import { FormContext } from "@/hooks/form/useFormController";
import { applySchema, FIELDS } from "@/rules/schemas";
import { createFormController } from "@/stores/formController";

export function GroupNameDialog({ initial = "", close, ...dialog }) {
  const [form] = useState(createFormController);
  const [{ text, problem }, setField] = useState({ text: initial });
  function answer(isYes) {
    const read = applySchema(FIELDS.group, text);
    if (!isYes || read.value) close(isYes ? read.value : undefined);
    else setField({ text, problem: read.problem ?? "nameRequired" });
  }
  return (
    <QuestionDialog {...dialog} hasField close={answer}>
      <FormContext value={form}>
        <TextField
          fieldKey="group"
          label={t("groups.field")}
          placeholder={t("groups.hint")}
          value={text}
          problem={problem}
          autoFocus
          selectsOnFocus
          onChangeText={(typed) => setField({ text: typed })}
          onSubmitEditing={() => answer(true)}
        />
      </FormContext>
    </QuestionDialog>
  );
}
