import { shareAsync } from "expo-sharing";
import { Share } from "react-native";
import { loadFileUri } from "@/device/files/store";
import { fileTypeOf } from "@/rules/send/fileTypes";

/** Resolves alike whether or not the user went through with it. */
export const shareFile = async (folder, name) =>
  shareAsync(await loadFileUri(folder, name), fileTypeOf(name));

/** Gives `{ copied }`, which is true where the text went to the clipboard instead. */
export async function shareText(message) {
  await Share.share({ message });
  return { copied: false };
}
