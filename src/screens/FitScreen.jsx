import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { AnswerList } from "@/components/fit/AnswerList";
import { FitFooter } from "@/components/fit/FitFooter";
import { SideFields } from "@/components/fit/SideFields";
import { SizeField } from "@/components/fit/SizeField";
import { SizeKeys } from "@/components/fit/SizeKeys";
import { KeyboardFrame } from "@/components/form/KeyboardFrame";
import { useOpenings } from "@/hooks/fit/useOpenings";
import { useSize } from "@/hooks/fit/useSize";
import { useSizeFields } from "@/hooks/fit/useSizeFields";
import { FormContext } from "@/hooks/form/useFormController";
import { createFormController } from "@/stores/formController";

/** With an `itemId` it is the check for that item. `hasSize` says that the size came with it. */
export default function FitScreen({ navigation, route }) {
  const { itemId, hasSize, leadsToItem } = route.params ?? {};
  const [form] = useState(createFormController);
  const marked = useOpenings();
  const size = useSize();
  const fields = useSizeFields(size);
  const hasText = size.text !== "";
  const [startsFocused] = useState(itemId ? !hasText : marked.hasAny && !hasSize);

  // The item was deleted or unmarked on a screen above this one.
  const isGone = itemId && marked.openings?.every(({ item }) => item.id !== itemId);
  useFocusEffect(
    useCallback(() => {
      if (isGone) navigation.goBack();
    }, [isGone, navigation]),
  );

  return (
    <FormContext value={form}>
      <KeyboardFrame footer={fields.focusedKey && <SizeKeys fields={fields} />}>
        <SizeField size={size} fields={fields} autoFocus={startsFocused} />
        <AnswerList
          openings={marked.openings}
          label={size.label}
          itemId={itemId}
          header={<SideFields size={size} fields={fields} />}
          footer={<FitFooter {...{ marked, hasText, itemId, leadsToItem }} />}
        />
      </KeyboardFrame>
    </FormContext>
  );
}
