import { View } from "react-native";
import { KeptRow } from "@/components/backup/KeptRow";
import { AppText } from "@/components/common/AppText";
import { PageScroll } from "@/components/common/PageScroll";
import { ReadFailure } from "@/components/common/ReadFailure";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { JobFailure } from "@/components/job/JobFailure";
import { JobProgress } from "@/components/job/JobProgress";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { useKeptData } from "@/hooks/backup/useKeptData";

export default function KeptDataScreen() {
  const { sets, isLoading, error, retry } = useKeptData();
  const isEmpty = sets.length === 0 && !isLoading && !error;
  return (
    <ScreenFrame>
      <PageScroll>
        <AppText tone="muted">{t(isEmpty ? "kept.none" : "kept.hint", LIMITS)}</AppText>
        <ReadFailure error={error} retry={retry} />
        <View>
          {sets.map((set, at) => (
            <KeptRow key={set.id} set={set} number={at + 1} />
          ))}
        </View>
      </PageScroll>
      <JobFailure />
      <JobProgress />
    </ScreenFrame>
  );
}
