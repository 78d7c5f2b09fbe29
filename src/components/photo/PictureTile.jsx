import { StyleSheet, View } from "react-native";
import { Glyph } from "@/components/common/Glyph";
import { Thumbnail } from "@/components/photo/Thumbnail";
import { RADIUS, SIZE } from "@/constants/sizes";
import { usePalette } from "@/hooks/theme/usePalette";

/** A square with a photo's thumbnail in it, or else an icon on a tint. `children` lie over that. */
export function PictureTile({ file, icon, size = SIZE.thumbnail, children }) {
  const glyph = <Glyph name={icon} size={SIZE.iconLarge} tone="primary" />;
  return (
    <View
      style={[
        styles.tile,
        { width: size, height: size, backgroundColor: usePalette().primaryTint },
      ]}
    >
      {file ? <Thumbnail name={file} fallback={glyph} /> : glyph}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    borderRadius: RADIUS.card,
    overflow: "hidden",
    alignItems: "center",
    justifyContent: "center",
  },
});
