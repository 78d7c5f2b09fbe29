import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { SPACE } from "@/constants/sizes";
import { usePalette } from "@/hooks/theme/usePalette";

/** Evenly spaced `{ icon, label, onPress }`, docked at the foot under `children`. `inset` keeps them clear of the home bar. */
export function ActionBar({ actions, disabled, inset = 0, children }) {
  const { bar: backgroundColor, divider: borderColor } = usePalette();
  return (
    <View style={[styles.actions, { backgroundColor, borderColor, paddingBottom: inset }]}>
      {children}
      {actions.map(({ icon, label, onPress }) => (
        <Tappable key={icon} name={label} {...{ disabled, onPress }} style={styles.action}>
          <Glyph name={icon} tone="primary" />
          <AppText kind="small" tone="primary" maxFontSizeMultiplier={1.3}>
            {label}
          </AppText>
        </Tappable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", flexWrap: "wrap", borderTopWidth: StyleSheet.hairlineWidth },
  action: {
    flexGrow: 1,
    alignItems: "center",
    gap: 2,
    paddingHorizontal: SPACE.tiny,
    paddingVertical: SPACE.small,
  },
});
