import { StyleSheet, View } from "react-native";
import { usePalette } from "@/hooks/theme/usePalette";

/** While there is a `cover`, it lies over `children`, which keep their place and their state beneath it. */
export function Cover({ cover, children }) {
  const backgroundColor = usePalette().background;
  const isCovered = Boolean(cover);
  return (
    <>
      <View aria-hidden={isCovered} inert={isCovered} collapsable={false} style={styles.fill}>
        {children}
      </View>
      {isCovered ? (
        <View style={[StyleSheet.absoluteFill, { backgroundColor }]}>{cover}</View>
      ) : null}
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
