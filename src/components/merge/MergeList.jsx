import { useMemo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { LongList } from "@/components/common/LongList";
import { TextButton } from "@/components/common/TextButton";
import { MergeRow } from "@/components/merge/MergeRow";
import { SIZE, SPACE } from "@/constants/sizes";
import { someNames, t } from "@/constants/strings";
import { summaryLines } from "@/rules/backup/format";
import { describeKeeping } from "@/rules/backup/keeping";
import { CHANGE_KINDS } from "@/rules/merge/plan";
import { summariseChanges } from "@/rules/merge/wording";

const NAMED = 5;

const keyOf = (row) => row.item?.id ?? row.kind;
const typeOf = (row) => (row.item ? "change" : "heading");

const rowsOf = (changes) =>
  CHANGE_KINDS.flatMap((kind) => {
    const members = changes.filter((change) => change.kind === kind);
    return members.length > 0 ? [{ kind, members }].concat(members) : [];
  });

function Head({ prepared: { plan, summary, keeping } }) {
  const { changed } = plan.categories;
  const lines = [
    ...summaryLines(summary),
    ...(changed.length > 0 ? [t("merge.categories", { names: someNames(changed, NAMED) })] : []),
    ...describeKeeping(keeping),
  ];
  return (
    <View style={styles.head}>
      <AppText role="heading" aria-level={2} kind="heading">
        {summariseChanges(plan.changes) || t("merge.noItems")}
      </AppText>
      {lines.map((line) => (
        <AppText key={line} kind="small" tone="muted">
          {line}
        </AppText>
      ))}
    </View>
  );
}

function Heading({ kind, members, isTicked, onSetAll }) {
  const hasAll = members.every(isTicked);
  return (
    <View style={styles.heading}>
      <AppText role="heading" aria-level={3} kind="caption" tone="muted" style={styles.caption}>
        {t(`merge.headings.${kind}`)}
      </AppText>
      {kind !== "full" && members.length > 2 ? (
        <TextButton
          label={t(hasAll ? "send.selectNone" : "send.selectAll")}
          look="plain"
          onPress={() => onSetAll(kind, !hasAll)}
        />
      ) : null}
    </View>
  );
}

/** What a `prepared` merge would do, by kind. `onSetAll(kind, isOn)` ticks a whole kind. */
export function MergeList({ prepared, isTicked, onFlip, onSetAll }) {
  const rows = useMemo(() => rowsOf(prepared.plan.changes), [prepared]);
  const renderItem = ({ item: row }) =>
    row.item ? (
      <MergeRow
        change={row}
        categories={prepared.categories}
        isChecked={isTicked(row)}
        onFlip={onFlip}
      />
    ) : (
      <Heading {...row} {...{ isTicked, onSetAll }} />
    );
  return (
    <LongList
      data={rows}
      renderItem={renderItem}
      keyExtractor={keyOf}
      getItemType={typeOf}
      ListHeaderComponent={<Head prepared={prepared} />}
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: { padding: SPACE.page },
  head: { gap: SPACE.tiny },
  heading: {
    minHeight: SIZE.touch,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    marginTop: SPACE.small,
  },
  caption: { flexGrow: 1, flexShrink: 1 },
});
