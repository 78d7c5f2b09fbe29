import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { openMarking, toggleMark } from "@/actions/fit/marks";
import { AppText } from "@/components/common/AppText";
import { Chip } from "@/components/common/Chip";
import { Tappable } from "@/components/common/Tappable";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { useCategoryById } from "@/stores/useItemStore";

/** In Choose spaces: an item, and its mark in one tap. */
export const SpaceRow = memo(function SpaceRow({ entry }) {
  const navigation = useNavigation();
  const { id, name, group, fitAs } = entry;
  const category = useCategoryById(entry.categoryId);
  return (
    <View style={[styles.row, { borderColor: usePalette().divider }]}>
      <Tappable
        testID="item-row"
        accessibilityHint={t("fit.changeMarks")}
        onPress={() => openMarking(navigation, id)}
        style={styles.words}
      >
        <AppText kind="label">{name}</AppText>
        <AppText kind="tiny" tone="muted">
          {[category.name, group].filter(Boolean).join(" · ")}
        </AppText>
      </Tappable>
      <View role="radiogroup" aria-label={t("marking.markOf", { name })} style={styles.kinds}>
        {["space", "doorway"].map((kind) => (
          <Chip
            key={kind}
            label={t(`fitKinds.${kind}.name`)}
            isChosen={kind === fitAs}
            onPress={() => toggleMark(navigation, id, kind)}
          />
        ))}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    columnGap: SPACE.small,
    paddingVertical: SPACE.tiny,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: SIZE.unit * 2, justifyContent: "center" },
  kinds: { flexDirection: "row", flexWrap: "wrap", flexShrink: 1, columnGap: SPACE.small },
});
