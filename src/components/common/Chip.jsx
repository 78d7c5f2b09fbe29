import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { SIZE, SPACE } from "@/constants/sizes";
import { usePalette } from "@/hooks/theme/usePalette";

/** A filter or a short choice. With `isChosen`, true or false, it is one of several. */
export function Chip({ label, icon, isChosen, ...props }) {
  const { primary, primaryTint, divider } = usePalette();
  const colors = isChosen
    ? { borderColor: primary, backgroundColor: primaryTint }
    : { borderColor: divider };
  const tone = isChosen ? "primary" : "text";
  return (
    <Tappable
      role={isChosen === undefined ? "button" : "radio"}
      name={label}
      aria-checked={isChosen}
      style={styles.target}
      {...props}
    >
      <View style={[styles.face, colors]}>
        {icon ? <Glyph name={icon} size={SIZE.iconSmall} tone="primary" /> : null}
        <AppText kind="small" tone={tone} style={[styles.label, isChosen && styles.chosen]}>
          {label}
        </AppText>
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  // The face is lower than the thumb's target.
  target: { justifyContent: "center", maxWidth: "100%", paddingVertical: SPACE.tiny },
  face: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: SPACE.tiny,
    paddingHorizontal: SPACE.gap,
    paddingVertical: SPACE.small - 1,
    borderWidth: 1,
    borderRadius: SIZE.touch / 2,
  },
  label: { flexShrink: 1 },
  chosen: { fontWeight: "600" },
});
