import { StyleSheet, View } from "react-native";
import { addDoorToWay, setDoorOnWay } from "@/actions/fit/marks";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { CheckRow } from "@/components/common/CheckRow";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { judge, lookOf } from "@/rules/fit/verdict";
import { isUsualWay, wayOf } from "@/rules/fit/wayIn";
import { byName } from "@/rules/list/order";

/** The doorways on a space's way, to take off it or add to it. With a `size`, each has its verdict. */
export function WayIn({ space, size }) {
  const onWay = new Set(wayOf(space));
  const doors = [...space.doors.byId.values()].sort((a, b) => byName(a.item, b.item));
  const isListed = (door) => onWay.has(door) || isUsualWay(door, space.groupId);
  const others = doors.filter((door) => !isListed(door));
  if (doors.length === 0) return null;
  return (
    <View style={styles.way}>
      <Caption>{t("way.title")}</Caption>
      {doors.filter(isListed).map((door) => {
        const isChecked = onWay.has(door);
        const answer = size && isChecked && judge(door, size);
        const word = answer ? t(`verdicts.${answer.verdict}`) : !isChecked && t("way.off");
        return (
          <CheckRow
            key={door.item.id}
            name={door.item.name}
            accessibilityHint={word || undefined}
            isChecked={isChecked}
            onPress={() => setDoorOnWay(space, door, !isChecked)}
          >
            <View style={styles.line}>
              <AppText style={styles.name}>{door.item.name}</AppText>
              {word ? (
                <AppText kind="small" tone={answer ? lookOf(answer).tone : "muted"}>
                  {word}
                </AppText>
              ) : null}
            </View>
          </CheckRow>
        );
      })}
      {others.length > 0 ? (
        <TextButton
          label={t("way.add")}
          icon="plus"
          look="plain"
          onPress={() => addDoorToWay(space, others)}
        />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  way: { paddingHorizontal: SPACE.tiny },
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: SPACE.gap },
  name: { flexGrow: 1, flexShrink: 1 },
});
