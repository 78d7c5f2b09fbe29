import { getStringAsync } from "expo-clipboard";

/** Empty if there is no text, and also if the user does not allow the paste. */
export const readClipboard = () => getStringAsync().catch(() => "");
