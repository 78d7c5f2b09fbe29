import { FOLDERS } from "@/constants/files";
import { listFiles, removeFile } from "@/device/files/store";
import { sweepPhotos } from "@/services/photo/files";

const PASSING = [FOLDERS.outgoing, FOLDERS.incoming, FOLDERS.encoded, FOLDERS.printed];

let sweep = null;

/** A file that will not go is only wasted space, and the next launch tries again. */
export async function emptyFolder(folder) {
  for (const name of await listFiles(folder).catch(() => [])) {
    await removeFile(folder, name).catch(() => {});
  }
}

async function sweepFiles() {
  for (const folder of PASSING) await emptyFolder(folder);
  await sweepPhotos();
}

/**
 * Removes what earlier runs left behind, once a process. Whatever writes a passing file waits for
 * this first, or its file would be taken for one of those.
 */
export const afterSweep = () => (sweep ??= sweepFiles());
