import { ScrollView, StyleSheet, useWindowDimensions, View } from "react-native";
import { Dialog } from "react-native-paper";
import { AppText } from "@/components/common/AppText";
import { GlyphBadge } from "@/components/common/GlyphBadge";
import { TextButton } from "@/components/common/TextButton";
import { RADIUS, SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";
import { useOverlayHeight } from "@/hooks/theme/useOverlayHeight";
import { usePalette } from "@/hooks/theme/usePalette";

/** `children` go beneath its lines. One that `hasField` stands at the top, clear of the keyboard. */
export function QuestionDialog({
  icon,
  title,
  lines = [],
  hasField,
  children,
  yes,
  no = t("common.cancel"),
  other,
  isDanger,
  isVisible,
  close,
  dismiss,
}) {
  const width = Math.min(useWindowDimensions().width - SPACE.large * 2, SIZE.dialog);
  const maxHeight = useOverlayHeight();
  const place = hasField && { marginTop: SPACE.large, marginBottom: "auto" };
  useAnnouncement(title);
  return (
    <Dialog
      visible={isVisible}
      onDismiss={dismiss}
      style={[styles.dialog, place, { width, backgroundColor: usePalette().card }]}
    >
      <View role="alertdialog" aria-modal aria-label={title} style={[styles.frame, { maxHeight }]}>
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
          {icon ? <GlyphBadge icon={icon} tone={isDanger ? "error" : "primary"} /> : null}
          <AppText role="heading" aria-level={2} kind="title" isCentred>
            {title}
          </AppText>
          {lines.map((line) => (
            <AppText key={line} tone="muted" isCentred>
              {line}
            </AppText>
          ))}
          {children}
        </ScrollView>
        <View style={styles.buttons}>
          {other ? (
            <TextButton
              label={other}
              look="tinted"
              onPress={() => close("other")}
              style={styles.whole}
            />
          ) : null}
          <TextButton
            label={no}
            look="neutral"
            onPress={() => close(false)}
            style={styles.button}
          />
          <TextButton
            label={yes}
            look={isDanger ? "danger" : "primary"}
            onPress={() => close(true)}
            style={styles.button}
          />
        </View>
      </View>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  dialog: {
    borderRadius: RADIUS.dialog,
    marginHorizontal: 0,
    marginVertical: 0,
    alignSelf: "center",
  },
  frame: { marginTop: 0 },
  content: { padding: SPACE.page, paddingTop: SPACE.large, gap: SPACE.gap },
  buttons: {
    flexDirection: "row",
    flexWrap: "wrap",
    gap: SPACE.gap,
    padding: SPACE.page,
    paddingTop: SPACE.tiny,
  },
  whole: { width: "100%" },
  // Equal side by side, and one above the other when a label needs more than its half.
  button: { flexGrow: 1, minWidth: "47%", maxWidth: "100%" },
});
