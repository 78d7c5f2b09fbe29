import { StyleSheet, View } from "react-native";
import { ResumableZoom } from "react-native-zoom-toolkit";
import { PictureCanvas } from "@/components/photo/PictureCanvas";
import { useWorkletFor } from "@/hooks/photo/useWorkletFor";

const LARGEST_ZOOM = 4;

/** A photo to pinch and double-tap. `children` lie over it, outside the zoom, and keep their size. */
export function ZoomedPicture({ view, file, alt, onSwipe, children, ...zoomOptions }) {
  // The library calls these two on the UI thread, unlike its other callbacks.
  const onUiThread = { onUpdate: useWorkletFor(view.onZoom), onSwipe: useWorkletFor(onSwipe) };
  return (
    <View testID="photo-box" onLayout={view.onLayout} style={styles.box}>
      <ResumableZoom extendGestures maxScale={LARGEST_ZOOM} {...onUiThread} {...zoomOptions}>
        <PictureCanvas view={view} file={file} alt={alt} allowDownscaling={false} />
      </ResumableZoom>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { flex: 1, overflow: "hidden" },
});
