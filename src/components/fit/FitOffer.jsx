import { useNavigation } from "@react-navigation/native";
import { StyleSheet } from "react-native";
import { TextButton } from "@/components/common/TextButton";
import { FIT_ICON } from "@/constants/fit";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { readsAsSize } from "@/rules/fit/sizeForm";

const SHORTEST_SIZE = "1x1".length;

/** Leads from a search for "80x28x202" to the fit check. */
export function FitOffer({ query }) {
  const navigation = useNavigation();
  if (query.length < SHORTEST_SIZE || !readsAsSize(query, DECIMAL_MARK)) return null;
  return (
    <TextButton
      label={t("fit.offer", { size: query })}
      icon={FIT_ICON}
      onPress={() => navigation.navigate("Fit", { text: query })}
      style={styles.offer}
    />
  );
}

const styles = StyleSheet.create({
  offer: { marginHorizontal: SPACE.list, marginTop: SPACE.list },
});
