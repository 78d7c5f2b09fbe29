import { useState } from "react";
import { createFormController } from "@/actions/form/controller";
import { FlatAnswers } from "@/components/fit/FlatAnswers";
import { OpeningAnswers } from "@/components/fit/OpeningAnswers";
import { RecentSizes } from "@/components/fit/RecentSizes";
import { SizeField } from "@/components/fit/SizeField";
import { SizeKeys } from "@/components/fit/SizeKeys";
import { SizeLine } from "@/components/fit/SizeLine";
import { KeyboardFrame } from "@/components/form/KeyboardFrame";
import { useRememberedSize } from "@/hooks/fit/useRememberedSize";
import { useSize } from "@/hooks/fit/useSize";
import { useSizeFields } from "@/hooks/fit/useSizeFields";
import { FormContext } from "@/hooks/form/useFormController";
import { isOpening, isThing } from "@/rules/fit/kinds";
import { useWholeList } from "@/stores/useItemStore";

/** A typed size against one `item`, or else against every space and doorway. */
export function SizeCheck({ item, firstText }) {
  const [form] = useState(createFormController);
  const size = useSize(firstText);
  const fields = useSizeFields(size);
  useRememberedSize(size);
  const entries = useWholeList();
  const [startsFocused] = useState(
    () => !firstText && Boolean(item ? !entries?.some(isThing) : entries?.some(isOpening)),
  );
  const hasText = size.text !== "";
  const Answers = item ? OpeningAnswers : FlatAnswers;
  const header = (group) =>
    hasText ? <SizeLine {...{ size, fields, group }} /> : <RecentSizes size={size} />;
  return (
    <FormContext value={form}>
      <KeyboardFrame footer={fields.focusedKey && <SizeKeys fields={fields} />}>
        <SizeField size={size} fields={fields} autoFocus={startsFocused} />
        <Answers {...{ item, hasText, header }} label={size.label} />
      </KeyboardFrame>
    </FormContext>
  );
}
