import { useState } from "react";
import { createFormController } from "@/actions/form/controller";
import { TextField } from "@/components/form/TextField";
import { QuestionDialog } from "@/components/overlay/QuestionDialog";
import { FormContext } from "@/hooks/form/useFormController";

/** Asks for a text. `check(text)` gives it as `{ value }`, or its `{ problem }`. */
export function TextDialog({
  label,
  hint,
  initial = "",
  isLong,
  check = (value) => ({ value }),
  close,
  ...dialog
}) {
  const [form] = useState(createFormController);
  const [{ text, problem }, setField] = useState({ text: initial });
  function answer(isYes) {
    const read = isYes ? check(text) : {};
    if (read.problem) setField({ text, problem: read.problem });
    else close(read.value);
  }
  return (
    <QuestionDialog {...dialog} hasField close={answer}>
      <FormContext value={form}>
        <TextField
          fieldKey="text"
          label={label}
          placeholder={hint}
          value={text}
          problem={problem}
          autoFocus
          onChangeText={(typed) => setField({ text: typed })}
          {...(isLong
            ? { multiline: true, autoCorrect: false }
            : { selectsOnFocus: true, onSubmitEditing: () => answer(true) })}
        />
      </FormContext>
    </QuestionDialog>
  );
}
