import { StyleSheet, View } from "react-native";
import { ProgressBar } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { stopJob } from "@/actions/job";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";
import { usePalette } from "@/hooks/theme/usePalette";
import { useCanJobStop, useJobStore } from "@/stores/useJobStore";

function Progress({ step, percent, isRaised }) {
  const { surface } = usePalette();
  const insets = useSafeAreaInsets();
  const bottom = isRaised ? 0 : insets.bottom;
  const label = t(`backup.steps.${step}`);
  const canStop = useCanJobStop();
  useAnnouncement(label);
  return (
    <View style={[styles.card, { backgroundColor: surface, paddingBottom: bottom + SPACE.tiny }]}>
      <AppText kind="label">{label}</AppText>
      <View>
        <ProgressBar aria-label={label} aria-valuenow={percent} progress={percent / 100} />
      </View>
      <TextButton label={t("common.cancel")} look="plain" disabled={!canStop} onPress={stopJob} />
    </View>
  );
}

/** The running job's progress, if any. It docks at the foot of its screen, where it is in view. */
export function JobProgress({ isRaised }) {
  const progress = useJobStore((state) => state.progress);
  return progress && <Progress {...progress} isRaised={isRaised} />;
}

const styles = StyleSheet.create({
  card: { padding: SPACE.page, gap: SPACE.gap },
});
