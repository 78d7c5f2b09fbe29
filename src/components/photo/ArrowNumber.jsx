import { StyleSheet, Text } from "react-native";
import { PICTURE_COLORS } from "@/constants/colors";
import { FONT, SIZE } from "@/constants/sizes";

/** On a row, the disc that its arrow bears. */
export function ArrowNumber({ number }) {
  return (
    <Text aria-hidden testID="arrow-number" allowFontScaling={false} style={styles.disc}>
      {number}
    </Text>
  );
}

const styles = StyleSheet.create({
  disc: {
    width: SIZE.icon,
    lineHeight: SIZE.icon,
    borderRadius: SIZE.icon / 2,
    overflow: "hidden",
    textAlign: "center",
    fontSize: FONT.caption,
    fontWeight: "700",
    color: PICTURE_COLORS.edge,
    backgroundColor: PICTURE_COLORS.ink,
  },
});
