import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Tappable } from "@/components/common/Tappable";
import { RADIUS, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { VIEWS } from "@/rules/units/conversion";
import { chooseView, useView } from "@/stores/useViewStore";

/** Docked above Detail's actions, so that it is in one place for every item. */
export const ViewSwitch = memo(function ViewSwitch() {
  const view = useView();
  const { control } = usePalette();
  return (
    <View role="radiogroup" aria-label={t("detail.units")} style={styles.group}>
      {VIEWS.map((each) => (
        <Tappable
          key={each}
          role="radio"
          name={t(`views.${each}`)}
          aria-checked={each === view}
          onPress={() => chooseView(each)}
          style={styles.choice}
        >
          <AppText
            kind={each === view ? "figure" : "small"}
            tone={each === view ? "text" : "muted"}
            maxFontSizeMultiplier={1.3}
            style={[styles.face, each === view && { backgroundColor: control }]}
          >
            {t(`views.${each}`)}
          </AppText>
        </Tappable>
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  group: { width: "100%", flexDirection: "row", flexWrap: "wrap", justifyContent: "center" },
  choice: { justifyContent: "center" },
  face: {
    paddingHorizontal: SPACE.gap,
    paddingVertical: SPACE.tiny + 2,
    borderRadius: RADIUS.dialog,
    overflow: "hidden",
  },
});
