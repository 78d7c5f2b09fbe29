import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { openMarking } from "@/actions/fit";
import { openDetail } from "@/actions/items";
import { AppText } from "@/components/common/AppText";
import { Notice } from "@/components/common/Notice";
import { ReadFailure } from "@/components/common/ReadFailure";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { TextButton } from "@/components/common/TextButton";
import { FIT_ICON } from "@/constants/fit";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";

/** Why there are no answers, if there are none. */
function Status({ marked, hasText }) {
  if (marked.error) return <ReadFailure {...marked} />;
  if (!marked.hasAny) {
    return <Notice icon={FIT_ICON} title={t("fit.emptyTitle")} detail={t("fit.emptyText")} />;
  }
  if (hasText) return marked.openings ? null : <RowPlaceholders />;
  return (
    <AppText tone="muted" isCentred style={styles.hint}>
      {t("fit.waiting")}
    </AppText>
  );
}

export function FitFooter({ marked, hasText, itemId, leadsToItem }) {
  const navigation = useNavigation();
  const link = (label, onPress) => (
    <TextButton
      label={label}
      look={marked.hasAny ? "tinted" : "primary"}
      onPress={onPress}
      style={styles.link}
    />
  );
  return (
    <View style={styles.footer}>
      <Status marked={marked} hasText={hasText} />
      <View style={styles.links}>
        {leadsToItem && link(t("fit.openItem"), () => openDetail(navigation, itemId))}
        {itemId
          ? link(t("fit.changeMarks"), () => openMarking(navigation, itemId))
          : link(t("fit.choose"), () => navigation.navigate("Spaces"))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { gap: SPACE.gap, marginTop: SPACE.gap },
  hint: { margin: SPACE.gap },
  links: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.small },
  link: { flexGrow: 1 },
});
