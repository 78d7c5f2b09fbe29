import { StyleSheet, View } from "react-native";
import { takeBackLastImport } from "@/actions/import/undo";
import { AppText } from "@/components/common/AppText";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { listed, t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";
import { usePalette } from "@/hooks/theme/usePalette";
import { useFeedbackStore } from "@/stores/useFeedbackStore";
import { forgetImport, useImportStore } from "@/stores/useImportStore";

function Bar({ added: { items, updated } }) {
  const parts = [
    (items.length > 0 || updated.length === 0) && t("import.added", { count: items.length }),
    updated.length > 0 && t("import.updated", { count: updated.length }),
  ];
  const text = listed(parts.filter(Boolean));
  useAnnouncement(text);
  return (
    <View style={[styles.bar, { backgroundColor: usePalette().primaryTint }]}>
      <AppText kind="small" style={styles.text}>
        {text}
      </AppText>
      <TextButton label={t("common.undo")} look="plain" onPress={takeBackLastImport} />
      <GlyphButton name={t("common.close")} icon="close" onPress={forgetImport} />
    </View>
  );
}

/** On the list, until it is closed or the app is: an import is checked there before it is trusted. */
export function ImportUndo() {
  const added = useImportStore((state) => state.added);
  // One Undo at a time.
  const isOtherOffered = useFeedbackStore((state) =>
    Boolean(state.result?.action && !state.result.action.screen),
  );
  return added && !isOtherOffered && <Bar added={added} />;
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", alignItems: "center", paddingLeft: SPACE.page },
  text: { flex: 1 },
});
