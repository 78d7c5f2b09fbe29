import { Directory, FileMode } from "expo-file-system";
import { Platform } from "react-native";
import { openReader } from "@/device/files/store";
import { fileTypeOf } from "@/rules/send/fileTypes";

/** The share sheet on iOS has "Save to Files". Android's has nothing like it. */
export const canSaveToFolder = Platform.OS === "android";

const pickDirectory = () =>
  Directory.pickDirectoryAsync().catch((error) => {
    if (error.code !== "ERR_PICKER_CANCELLED") throw error;
    return null;
  });

// `File.copy` either refuses a name that is taken or first deletes the file that has it.
async function pour(reader, target) {
  const handle = target.open(FileMode.WriteOnly);
  try {
    for (let bytes = await reader.nextBytes(); bytes.length > 0; bytes = await reader.nextBytes()) {
      await handle.writeBytes(bytes);
    }
  } finally {
    handle.close();
  }
}

/**
 * Copies a file of ours to a folder that the user picks. False if cancelled. Android numbers a name
 * that is taken, so nothing is replaced, and a failed copy is removed.
 */
export async function saveToFolder(folder, name) {
  const directory = await pickDirectory();
  if (!directory) return false;
  const reader = await openReader(folder, name);
  let target;
  try {
    target = directory.createFile(name, fileTypeOf(name).mimeType);
    await pour(reader, target);
    return true;
  } catch (error) {
    if (target?.exists) target.delete();
    throw error;
  } finally {
    reader.close();
  }
}
