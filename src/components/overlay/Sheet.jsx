import { Animated, ScrollView, StyleSheet, View } from "react-native";
import { Modal } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { AppText } from "@/components/common/AppText";
import { RADIUS, SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";
import { useSheetMotion } from "@/hooks/overlay/useSheetMotion";
import { useOverlayHeight } from "@/hooks/theme/useOverlayHeight";
import { usePalette } from "@/hooks/theme/usePalette";

/** A bottom sheet whose `children` scroll. `role` is theirs together. */
export function Sheet({ title, role, isVisible, close, dismiss, children }) {
  const palette = usePalette();
  const { bottom } = useSafeAreaInsets();
  const maxHeight = useOverlayHeight();
  const { drop, panHandlers } = useSheetMotion(isVisible, () => close(undefined));
  useAnnouncement(title);
  return (
    <Modal
      visible={isVisible}
      onDismiss={dismiss}
      overlayAccessibilityLabel={t("common.close")}
      style={styles.wrapper}
      contentContainerStyle={styles.surface}
    >
      <Animated.View
        role="dialog"
        aria-modal
        aria-label={title}
        style={[
          styles.sheet,
          { maxHeight, backgroundColor: palette.card, transform: [{ translateY: drop }] },
        ]}
      >
        <View style={styles.head} {...panHandlers}>
          <View style={[styles.handle, { backgroundColor: palette.divider }]} />
          <AppText role="heading" aria-level={2} kind="title">
            {title}
          </AppText>
        </View>
        <ScrollView
          role={role}
          aria-label={role && title}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={{ paddingBottom: bottom + SPACE.page }}
        >
          {children}
        </ScrollView>
      </Animated.View>
    </Modal>
  );
}

const styles = StyleSheet.create({
  wrapper: { justifyContent: "flex-end", marginBottom: 0 },
  surface: {
    shadowOpacity: 0,
  },
  sheet: {
    width: "100%",
    maxWidth: SIZE.column,
    alignSelf: "center",
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
  },
  head: { paddingHorizontal: SPACE.large, paddingVertical: SPACE.gap, gap: SPACE.gap },
  handle: { alignSelf: "center", width: 38, height: 4, borderRadius: 2 },
});
