import { StyleSheet, useWindowDimensions } from "react-native";
import { AppText } from "@/components/common/AppText";
import { FONT, SIZE, SPACE } from "@/constants/sizes";
import { widthInEms } from "@/rules/common/textWidth";

/** An item's whole name, where the header may cut it short. */
export function LongName({ name }) {
  const { width, fontScale } = useWindowDimensions();
  const roomInHeader = Math.min(width, SIZE.column) - SIZE.touch * 3;
  if (widthInEms(name) * FONT.heading * fontScale <= roomInHeader) return null;
  return (
    <AppText kind="title" selectable style={styles.name}>
      {name}
    </AppText>
  );
}

const styles = StyleSheet.create({
  name: { marginTop: SPACE.gap, marginBottom: SPACE.small },
});
