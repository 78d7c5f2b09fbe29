import { useEffect } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { forgetJobFailure } from "@/actions/job";
import { Notice } from "@/components/common/Notice";
import { SPACE } from "@/constants/sizes";
import { useJobStore } from "@/stores/useJobStore";

/** Why the last job failed, for as long as its screen is open. It docks where the progress was. */
export function JobFailure() {
  const failure = useJobStore((state) => state.failure);
  const marginBottom = useSafeAreaInsets().bottom;
  useEffect(() => forgetJobFailure, []);
  if (!failure) return null;
  return (
    <ScrollView style={[styles.dock, { marginBottom }]} contentContainerStyle={styles.content}>
      <Notice isError icon="alert-circle-outline" {...failure} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  dock: { flexGrow: 0, flexShrink: 0, maxHeight: "60%" },
  content: { paddingHorizontal: SPACE.page, paddingVertical: SPACE.small },
});
