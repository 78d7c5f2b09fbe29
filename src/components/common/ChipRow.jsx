import { ScrollView, StyleSheet } from "react-native";
import { SPACE } from "@/constants/sizes";

/** Chips in one row that scrolls sideways. `inset` is the room before the first. */
export function ChipRow({ inset = 0, style, ...props }) {
  return (
    <ScrollView
      testID="chip-row"
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={[styles.row, style]}
      contentContainerStyle={[styles.chips, { paddingHorizontal: inset }]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 0, flexShrink: 1 },
  chips: { alignItems: "center", gap: SPACE.small },
});
