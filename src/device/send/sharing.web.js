import { loadFileUri } from "@/device/files/store";

export async function shareFile(folder, name) {
  const link = document.createElement("a");
  link.href = await loadFileUri(folder, name);
  link.download = name;
  link.click();
}

export async function shareText(message) {
  await navigator.clipboard.writeText(message);
  return { copied: true };
}
