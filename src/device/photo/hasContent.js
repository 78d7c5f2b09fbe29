import { openReader } from "@/device/files/store";

/** False for a file that is missing, or that was made and never written. */
export async function hasContent(folder, name) {
  const reader = await openReader(folder, name).catch(() => null);
  reader?.close();
  return reader?.size > 0;
}
