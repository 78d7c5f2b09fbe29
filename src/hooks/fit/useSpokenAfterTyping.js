import { useIsFocused } from "@react-navigation/native";
import { useDebounce } from "use-debounce";
import { useAnnouncement } from "@/hooks/access/useAnnouncement";

// "80×28×2" has a verdict too, which nobody should hear on the way to 202.
const TYPING_PAUSE = 800;

export function useSpokenAfterTyping(text) {
  const [settled] = useDebounce(useIsFocused() && text, TYPING_PAUSE);
  useAnnouncement(settled);
}
