import { useIsFocused } from "@react-navigation/native";
import { JobProgress } from "@/components/job/JobProgress";
import { useJobStore } from "@/stores/useJobStore";

const ProgressIfFocused = () => useIsFocused() && <JobProgress isRaised />;

/** The running job's progress on a tab. */
export function TabProgress() {
  return useJobStore((state) => state.progress !== null) && <ProgressIfFocused />;
}
