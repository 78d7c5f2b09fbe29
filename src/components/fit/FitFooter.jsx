import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";

/** Under the answers: `children`, what no answer covers, and `links` as `[label, onPress]`. */
export function FitFooter({ hasAnswers, links, children }) {
  return (
    <View style={styles.footer}>
      {children}
      {hasAnswers ? (
        <AppText kind="small" tone="muted" isCentred>
          {t("fit.notChecked")}
        </AppText>
      ) : null}
      <View style={styles.links}>
        {links.map(([label, onPress]) => (
          <TextButton key={label} {...{ label, onPress }} look="plain" style={styles.link} />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { gap: SPACE.small, marginTop: SPACE.small },
  links: { flexDirection: "row", flexWrap: "wrap" },
  link: { flexGrow: 1, flexShrink: 1 },
});
