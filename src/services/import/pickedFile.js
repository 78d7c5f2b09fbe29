import { pickFile } from "@/device/files/filePicker";
import { refuseIfTooLarge } from "@/rules/import/refusal";
import { afterSweep } from "@/services/storedFiles";

async function readWhole(reader) {
  refuseIfTooLarge(reader.size);
  const bytes = new Uint8Array(reader.size);
  let filled = 0;
  for (let next = await reader.nextBytes(); next.length > 0; next = await reader.nextBytes()) {
    bytes.set(next, filled);
    filled += next.length;
  }
  return bytes;
}

/** The `{ name, bytes }` of a file that the user picks, or null if cancelled. No copy of it stays. */
export async function pickFileBytes() {
  const file = await pickFile();
  if (!file) return null;
  let reader;
  try {
    // Before the file is copied, which for a film would take long.
    refuseIfTooLarge(file.size);
    await afterSweep();
    reader = await file.open();
    return { name: file.name, bytes: await readWhole(reader) };
  } finally {
    reader?.close();
    await file.release().catch(() => {});
  }
}
