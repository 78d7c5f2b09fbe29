import { Platform } from "react-native";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";
import { useFeedbackStore } from "@/stores/useFeedbackStore";

function Spoken({ text }) {
  useAnnouncement(text);
  return null;
}

/** Has iOS say each result once, on however many screens its bar shows. Elsewhere the bar is a live region. */
export function ResultVoice() {
  const result = useFeedbackStore((state) => Platform.OS === "ios" && state.result);
  return result && <Spoken key={result.id} text={result.text} />;
}
