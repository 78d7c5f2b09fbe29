import { StyleSheet } from "react-native";
import { useStore } from "zustand";
import { removeArrow, setAdding, undoStep } from "@/actions/photo/arrows";
import { AppText } from "@/components/common/AppText";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { ToolRow } from "@/components/photo/PhotoFrame";
import { SharePictureButton } from "@/components/photo/SharePictureButton";
import { t } from "@/constants/strings";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";

function Hint({ drawing, hasArrows }) {
  const isAdding = useStore(drawing, (state) => state.isAdding);
  const hasFirstEnd = useStore(drawing.pen, (state) => state.firstEnd !== null);
  const whileAdding = hasFirstEnd ? t("arrows.secondEndHint") : t("arrows.drawHint");
  const otherwise = hasArrows ? t("arrows.moveHint") : t("arrows.startHint");
  useAnnouncement(isAdding && whileAdding);
  // Each is one line, so that the picture does not move between two taps.
  return (
    <AppText kind="small" tone={isAdding ? "text" : "muted"} isCentred>
      {isAdding ? whileAdding : otherwise}
    </AppText>
  );
}

export function DrawingTools({ drawing, marks, itemName }) {
  const { isAdding, steps } = useStore(drawing);
  const { view, file } = drawing;
  return (
    <>
      <Hint drawing={drawing} hasArrows={marks.length > 0} />
      <ToolRow>
        <TextButton
          label={isAdding ? t("common.cancel") : t("arrows.add")}
          icon={isAdding ? "close" : "arrow-left-right"}
          look={isAdding ? "neutral" : "primary"}
          onPress={() => setAdding(drawing, !isAdding)}
          style={styles.main}
        />
        <GlyphButton
          name={t("common.undo")}
          icon="undo"
          tone="primary"
          disabled={steps.length === 0}
          onPress={() => undoStep(drawing)}
        />
        <GlyphButton
          name={t("arrows.remove")}
          icon="trash-can-outline"
          tone="error"
          disabled={marks.length === 0}
          onPress={() => removeArrow(drawing, marks)}
        />
        <SharePictureButton isIconOnly {...{ view, file, marks, itemName }} />
      </ToolRow>
    </>
  );
}

const styles = StyleSheet.create({
  main: { flexGrow: 1 },
});
