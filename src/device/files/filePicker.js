import { getDocumentAsync } from "expo-document-picker";
import { File } from "expo-file-system";
import { FOLDERS } from "@/constants/files";
import { openReader, removeFile, takeIntoFolder } from "@/device/files/store";

const COPY_NAME = "picked.json";

// iOS hands over a copy that it made in the app's tmp folder. Any other address is the user's file.
const SYSTEM_COPY = /^file:.*\/tmp\/[^/]+-Inbox\//;

function removeSystemCopy(uri) {
  const copy = SYSTEM_COPY.test(uri) && new File(uri);
  if (copy && copy.exists) copy.delete();
}

/** Null if cancelled. Not every source tells the `size`. `open()` gives a reader and may be called again; `release()` tidies up. */
export async function pickFile() {
  // Android greys out real backups under a JSON filter, and Expo Go cannot read its cached copy.
  // On iOS a cached copy would hide the address of the system's.
  const { canceled, assets } = await getDocumentAsync({
    type: "*/*",
    copyToCacheDirectory: false,
  });
  if (canceled) return null;
  const [{ uri, name, size }] = assets;
  const removeCopy = () => removeFile(FOLDERS.incoming, COPY_NAME);
  async function take() {
    await removeCopy();
    await takeIntoFolder(uri, FOLDERS.incoming, COPY_NAME);
    removeSystemCopy(uri);
  }
  let taken;
  return {
    name,
    size,
    async open() {
      await (taken ??= take());
      return openReader(FOLDERS.incoming, COPY_NAME);
    },
    release: () => removeCopy().then(() => removeSystemCopy(uri)),
  };
}
