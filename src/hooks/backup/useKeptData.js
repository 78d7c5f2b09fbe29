import { useRead } from "@/hooks/data/useRead";
import { loadKeptData } from "@/services/backup/keeping";
import { useIsJobRunning } from "@/stores/useJobStore";

/** The kept `sets` and `asideSince`, with the read's state. Only a job changes them. */
export function useKeptData() {
  const { data, ...read } = useRead(loadKeptData, useIsJobRunning());
  return { sets: [], asideSince: null, ...data, ...read };
}
