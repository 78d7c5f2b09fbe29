import { StyleSheet, View } from "react-native";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";

/** The way to the further matches, and then their heading. */
export function MoreMatchesRow({ count, onOpen }) {
  const [title, counted] = [t("moreMatches.title"), t("moreMatches.count", { count })];
  return onOpen ? (
    <TextButton
      name={title}
      label={counted}
      accessibilityHint={counted}
      icon="chevron-down"
      look="tinted"
      onPress={onOpen}
      style={styles.button}
    />
  ) : (
    <View style={styles.heading}>
      <Caption>{title}</Caption>
    </View>
  );
}

const styles = StyleSheet.create({
  button: { marginTop: SPACE.gap },
  heading: { paddingHorizontal: SPACE.tiny, paddingBottom: SPACE.small },
});
