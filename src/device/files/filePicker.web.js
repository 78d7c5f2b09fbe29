import { getDocumentAsync } from "expo-document-picker";
import { blobReader } from "@/device/files/blobReader";
import { releaseUri } from "@/device/files/store";

export async function pickFile() {
  const { canceled, assets } = await getDocumentAsync({ type: "*/*", base64: false });
  if (canceled) return null;
  const [{ file, uri }] = assets;
  return {
    name: file.name,
    size: file.size,
    open: async () => blobReader(file),
    release: () => releaseUri(uri),
  };
}
