import { useRef } from "react";
import { Image, PixelRatio, StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { PICTURE_COLORS } from "@/constants/colors";
import { stageStore } from "@/device/photo/snapshot";

/** Shows the picture that is about to be captured, beside the screen and at its own resolution. */
export function SnapshotStage() {
  const scene = useStore(stageStore, (state) => state.scene);
  const view = useRef(null);
  if (!scene) return null;
  const size = { width: scene.width / PixelRatio.get(), height: scene.height / PixelRatio.get() };
  return (
    <View ref={view} aria-hidden collapsable={false} style={[styles.stage, size]}>
      <Image
        key={scene.uri}
        testID="staged-picture"
        source={{ uri: scene.uri }}
        fadeDuration={0}
        onLoad={() => scene.onShown(view.current)}
        onError={({ nativeEvent }) => scene.onError(new Error(nativeEvent.error))}
        style={size}
      />
      {scene.overlay}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: { position: "absolute", top: 0, right: "100%", backgroundColor: PICTURE_COLORS.ground },
});
