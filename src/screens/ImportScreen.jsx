import { useRef, useState } from "react";
import { askToDiscard } from "@/actions/form/common";
import { addAndShow } from "@/actions/import/preview";
import { Notice } from "@/components/common/Notice";
import { KeyboardFrame } from "@/components/form/KeyboardFrame";
import { AddBar } from "@/components/import/AddBar";
import { ImportSource } from "@/components/import/ImportSource";
import { PreviewHead } from "@/components/import/PreviewHead";
import { PreviewList } from "@/components/import/PreviewList";
import { useLeaveGuard } from "@/hooks/form/useLeaveGuard";
import { useImportPreview } from "@/hooks/import/useImportPreview";
import { useImportSource } from "@/hooks/import/useImportSource";

export default function ImportScreen({ navigation }) {
  const input = useImportSource();
  const preview = useImportPreview(input.source.opened, input.origin);
  const [isAdding, setIsAdding] = useState(false);
  const isDone = useRef(false);
  useLeaveGuard(input.pasted.trim() !== "", () => isDone.current || askToDiscard());

  async function add() {
    setIsAdding(true);
    await addAndShow(navigation, preview, () => (isDone.current = true));
    setIsAdding(false);
  }

  const failure = input.source.failure ?? preview.failure;
  const bar = <AddBar preview={preview} isStale={input.isStale} isBusy={isAdding} onPress={add} />;
  return (
    <KeyboardFrame footer={preview.isShown ? bar : null}>
      <PreviewList preview={preview} onCorrect={input.correct}>
        <ImportSource {...input}>
          {failure ? <Notice isError icon="alert-circle-outline" {...failure} /> : null}
        </ImportSource>
        {preview.isShown ? <PreviewHead preview={preview} /> : null}
      </PreviewList>
    </KeyboardFrame>
  );
}
