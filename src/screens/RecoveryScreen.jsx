import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { restoreFromFile } from "@/actions/backup/restore";
import { launchApp } from "@/actions/launch";
import { confirmAndStartEmpty } from "@/actions/recovery";
import { Recovery } from "@/components/app/Recovery";
import { BackupAction } from "@/components/backup/BackupAction";
import { JobFailure } from "@/components/job/JobFailure";
import { JobProgress } from "@/components/job/JobProgress";
import { ResultBar } from "@/components/overlay/ResultBar";
import { t } from "@/constants/strings";
import { useIsJobRunning } from "@/stores/useJobStore";

// The data is sound, so there is nothing to replace.
const RETRY_ONLY = ["databaseNewer", "databaseInUse", "diskFull"];

/** In the app's place, while its data cannot be opened. `failure` is the reason's code. */
export default function RecoveryScreen({ failure }) {
  const { top, bottom } = useSafeAreaInsets();
  const isRunning = useIsJobRunning();
  return (
    <View style={[styles.screen, { paddingTop: top }]}>
      <Recovery
        title={t(`errors.${failure}`)}
        text={t(failure === "databaseGone" ? "recovery.goneText" : "recovery.text")}
        disabled={isRunning}
        onRetry={launchApp}
      >
        {RETRY_ONLY.includes(failure) ? null : (
          <>
            <BackupAction
              label={t("backup.restore")}
              look="tinted"
              onPress={() => restoreFromFile()}
            />
            <BackupAction
              label={t("recovery.startEmpty")}
              look="plain"
              onPress={confirmAndStartEmpty}
            />
          </>
        )}
      </Recovery>
      <JobFailure />
      <JobProgress />
      <ResultBar inset={bottom} />
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
});
