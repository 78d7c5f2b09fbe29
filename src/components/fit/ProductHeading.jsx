import { StyleSheet, View } from "react-native";
import { decideRows } from "@/actions/fit/marks";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { showSides, sideTextsOf } from "@/rules/fit/sizeForm";
import { unbroken } from "@/rules/units/numbers";

/** Which product is being checked: a thing's name and sides, or the sides alone. */
export function ProductHeading({ label }) {
  return (
    <View style={styles.heading}>
      {label.thing ? (
        <AppText role="heading" aria-level={2} kind="title">
          {label.thing.name}
        </AppText>
      ) : null}
      <AppText kind={label.thing ? "small" : "title"} tone={label.thing ? "muted" : "text"}>
        {unbroken(showSides(sideTextsOf(label, DECIMAL_MARK), true))}
      </AppText>
      {label.isUnsure ? (
        <TextButton
          label={t("marking.decide")}
          onPress={() => decideRows(label.thing)}
          style={styles.decide}
        />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: SPACE.tiny, paddingTop: SPACE.gap, paddingBottom: SPACE.tiny },
  decide: { marginTop: SPACE.small },
});
