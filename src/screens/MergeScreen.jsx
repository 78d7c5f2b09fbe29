import { useCallback, useEffect, useState } from "react";
import { StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { AppText } from "@/components/common/AppText";
import { FootBar } from "@/components/common/FootBar";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TextButton } from "@/components/common/TextButton";
import { MergeList } from "@/components/merge/MergeList";
import { t } from "@/constants/strings";
import { isTickedAtFirst } from "@/rules/merge/plan";
import { useMergeStore } from "@/stores/useMergeStore";

export default function MergeScreen({ navigation }) {
  const [{ prepared, answer }] = useState(useMergeStore.getState);
  const { changes, categories } = prepared.plan;
  // Those that the user has ticked or unticked.
  const [flipped, setFlipped] = useState(() => new Set());
  const isTicked = (change) => isTickedAtFirst(change) !== flipped.has(change);
  const flip = useCallback(
    (change) =>
      setFlipped((before) => {
        const now = new Set(before);
        if (!now.delete(change)) now.add(change);
        return now;
      }),
    [],
  );
  const ticked = changes.filter(isTicked);
  useEffect(() => () => answer(null), [answer]);

  function merge() {
    navigation.goBack();
    answer(ticked);
  }

  const setAll = (kind, isOn) =>
    setFlipped(
      new Set(
        changes.filter((change) =>
          change.kind === kind ? isTickedAtFirst(change) !== isOn : flipped.has(change),
        ),
      ),
    );

  return (
    <ScreenFrame isRaised>
      <MergeList prepared={prepared} isTicked={isTicked} onFlip={flip} onSetAll={setAll} />
      <FootBar inset={useSafeAreaInsets().bottom}>
        <AppText aria-live="polite" kind="label" style={styles.count}>
          {t("send.selected", { count: ticked.length })}
        </AppText>
        <TextButton
          label={t("merge.merge")}
          disabled={ticked.length + categories.changed.length === 0}
          onPress={merge}
        />
      </FootBar>
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  count: { flexGrow: 1 },
});
