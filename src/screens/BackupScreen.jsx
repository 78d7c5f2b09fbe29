import { backUpAndShare, backUpToFolder } from "@/actions/backup/create";
import { discardEarlierData, undoRestore } from "@/actions/backup/keptData";
import { restoreFromFile } from "@/actions/backup/restore";
import { askToStopJob } from "@/actions/job";
import { mergeFromFile } from "@/actions/merge";
import { BackupAction } from "@/components/backup/BackupAction";
import { AppText } from "@/components/common/AppText";
import { GlyphBadge } from "@/components/common/GlyphBadge";
import { PageScroll } from "@/components/common/PageScroll";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { JobFailure } from "@/components/job/JobFailure";
import { JobProgress } from "@/components/job/JobProgress";
import { t } from "@/constants/strings";
import { canSaveToFolder } from "@/device/files/folderPicker";
import { useKeptData } from "@/hooks/backup/useKeptData";
import { useLeaveGuard } from "@/hooks/form/useLeaveGuard";
import { describeSets } from "@/rules/backup/keeping";
import { describeLastBackup } from "@/rules/backup/reminder";
import { useCanJobStop } from "@/stores/useJobStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

export default function BackupScreen({ navigation }) {
  const lastBackupAt = useSettingsStore((settings) => settings.lastBackupAt);
  const { sets } = useKeptData();
  useLeaveGuard(useCanJobStop(), askToStopJob);
  return (
    <ScreenFrame>
      <PageScroll>
        <GlyphBadge icon={lastBackupAt ? "shield-check-outline" : "shield-alert-outline"} />
        <AppText kind="title" isCentred>
          {describeLastBackup(lastBackupAt)}
        </AppText>
        <BackupAction
          label={t("backup.create")}
          text={t("backup.createText")}
          icon="content-save-outline"
          onPress={() => backUpAndShare(navigation)}
        />
        {canSaveToFolder ? (
          <BackupAction
            label={t("backup.toFolder")}
            text={t("backup.toFolderText")}
            icon="folder-outline"
            look="tinted"
            onPress={() => backUpToFolder(navigation)}
          />
        ) : null}
        <BackupAction
          label={t("backup.restore")}
          text={t("backup.restoreText")}
          icon="backup-restore"
          look="tinted"
          onPress={() => restoreFromFile(navigation)}
        />
        <BackupAction
          label={t("merge.fromFile")}
          text={t("merge.fromFileText")}
          icon="call-merge"
          look="tinted"
          onPress={() => mergeFromFile(navigation)}
        />
        {sets.length > 0 ? (
          <>
            <BackupAction
              label={t("backup.undo")}
              text={describeSets(sets)}
              icon="undo"
              look="tinted"
              onPress={() => undoRestore(navigation)}
            />
            <BackupAction
              label={t("backup.discard")}
              look="plainDanger"
              onPress={() => discardEarlierData(navigation)}
            />
          </>
        ) : null}
      </PageScroll>
      <JobFailure />
      <JobProgress />
    </ScreenFrame>
  );
}
