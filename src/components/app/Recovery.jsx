import { BlankState } from "@/components/common/BlankState";
import { TextButton } from "@/components/common/TextButton";
import { t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";

/** `children` are further ways on. */
export function Recovery({ title, text = t("recovery.text"), disabled, onRetry, children }) {
  useAnnouncement(title);
  return (
    <BlankState icon="alert-circle-outline" title={title} text={text}>
      <TextButton label={t("common.retry")} disabled={disabled} onPress={onRetry} />
      {children}
    </BlankState>
  );
}
