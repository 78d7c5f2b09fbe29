import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { ItemPhoto } from "@/components/photo/ItemPhoto";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { pictureRect } from "@/rules/photo/geometry";

function Missing() {
  return (
    <View style={[styles.missing, { backgroundColor: usePalette().surface }]}>
      <Glyph name="image-off-outline" size={SIZE.iconLarge} />
      <AppText kind="small" tone="muted" isCentred>
        {t("photos.missing")}
      </AppText>
    </View>
  );
}

/** A photo, as large as fits in its view's box. Arrows are fractions of this component's sides. */
export function PictureCanvas({ view, file, ...props }) {
  const box = useStore(view, (state) => state.box);
  const size = useStore(view, (state) => state.size);
  const { width, height } = (box && size ? pictureRect(size, box) : box) ?? {};
  return (
    <View testID="photo-canvas" style={[styles.canvas, { width, height }]}>
      <ItemPhoto
        name={file}
        fit="contain"
        onLoad={view.onLoad}
        fallback={<Missing />}
        style={StyleSheet.absoluteFill}
        {...props}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // A browser would otherwise drag the picture off the page.
  canvas: { pointerEvents: "none", userSelect: "none" },
  missing: { flex: 1, alignItems: "center", justifyContent: "center", gap: SPACE.small },
});
