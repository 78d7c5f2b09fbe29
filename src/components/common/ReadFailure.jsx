import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { t } from "@/constants/strings";
import { describeFailure } from "@/rules/common/errors";

/** Takes what `useRead` gives, and shows nothing unless that failed. */
export function ReadFailure({ error, retry }) {
  if (!error) return null;
  return (
    <Notice isError icon="alert-circle-outline" {...describeFailure(error, "loadFailed")}>
      <TextButton label={t("common.retry")} look="plain" onPress={retry} />
    </Notice>
  );
}
