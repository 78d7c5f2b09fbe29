import { memo, useCallback, useEffect, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { chooseGroup } from "@/actions/groups";
import { Chip } from "@/components/common/Chip";
import { ChipRow } from "@/components/common/ChipRow";
import { GlyphButton } from "@/components/common/GlyphButton";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";

// The others are in a sheet, which is quicker to look through than a long row.
const MOST_CHIPS = 16;

// A tap draws only the two chips that it changes.
const GroupChip = memo(function GroupChip({ group, isChosen, onTap, onPlaced, onMenu }) {
  return (
    <Chip
      testID="group-chip"
      label={group.name}
      isChosen={isChosen}
      onLayout={({ nativeEvent }) => onPlaced(group.id, nativeEvent.layout.x, isChosen)}
      onPress={() => onTap(isChosen ? null : group.id)}
      onLongPress={onMenu && (() => onMenu(group))}
    />
  );
});

/** Filters by group: `onChoose(id)`, with null for all. With `onMenu(group)`, a group can be changed here. */
export const GroupChips = memo(function GroupChips({ groups, chosenId, onChoose, onMenu }) {
  const row = useRef(null);
  const chipStarts = useRef(new Map()).current;
  const chosen = groups.find(({ id }) => id === chosenId);
  const tappedId = useRef(null);
  // A chip that was tapped stays under the finger. One that was chosen elsewhere is brought into view.
  const reveal = useCallback(
    (id) => {
      if (id === tappedId.current) return;
      tappedId.current = null;
      const x = Math.max((chipStarts.get(id) ?? 0) - SIZE.touch * 2, 0);
      row.current?.scrollTo({ x, animated: false });
    },
    [chipStarts],
  );
  useEffect(() => {
    if (chosenId) reveal(chosenId);
  }, [chosenId, reveal]);
  const onTap = useCallback(
    (id) => {
      tappedId.current = id;
      onChoose(id);
    },
    [onChoose],
  );
  const onPlaced = useCallback(
    (id, x, isChosen) => {
      chipStarts.set(id, x);
      if (isChosen) reveal(id);
    },
    [chipStarts, reveal],
  );
  if (groups.length === 0) return null;
  return (
    <View style={styles.line}>
      <ChipRow
        ref={row}
        role="radiogroup"
        aria-label={t("groups.title")}
        inset={SPACE.list}
        style={styles.chips}
      >
        <Chip label={t("groups.all")} isChosen={!chosen} onPress={() => onTap(null)} />
        {groups
          .filter((group, at) => at < MOST_CHIPS || group === chosen)
          .map((group) => (
            <GroupChip
              key={group.id}
              isChosen={group === chosen}
              {...{ group, onTap, onPlaced, onMenu }}
            />
          ))}
      </ChipRow>
      {groups.length > MOST_CHIPS ? (
        <GlyphButton
          name={t("groups.choose")}
          icon="format-list-bulleted"
          onPress={async () => onChoose((await chooseGroup(groups, chosenId)) ?? chosenId)}
        />
      ) : null}
      {chosen && onMenu ? (
        <GlyphButton
          name={t("groups.menu", chosen)}
          icon="dots-vertical"
          onPress={() => onMenu(chosen)}
        />
      ) : null}
    </View>
  );
});

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    alignItems: "center",
    marginTop: SPACE.tiny,
    marginBottom: -SPACE.tiny,
  },
  chips: { flexGrow: 1 },
});
