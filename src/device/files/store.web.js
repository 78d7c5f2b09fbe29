// The browser's files live in the origin-private file system.
import { FOLDERS } from "@/constants/files";
import { blobReader } from "@/device/files/blobReader";

const PROBE_BYTES = 2 * 1024 * 1024;

const uris = new Map();
const directories = new Map();

async function directoryOf(folder) {
  if (!directories.has(folder)) {
    const root = await navigator.storage.getDirectory();
    directories.set(folder, await root.getDirectoryHandle(folder, { create: true }));
  }
  return directories.get(folder);
}

const fileAt = async (folder, name) =>
  (await (await directoryOf(folder)).getFileHandle(name)).getFile();

export const peekFileUri = (folder, name) => uris.get(`${folder}/${name}`) ?? null;

export async function loadFileUri(folder, name) {
  if (!peekFileUri(folder, name)) {
    uris.set(`${folder}/${name}`, URL.createObjectURL(await fileAt(folder, name)));
  }
  return peekFileUri(folder, name);
}

export const listFiles = async (folder) => Array.fromAsync((await directoryOf(folder)).keys());

export async function removeFile(folder, name) {
  URL.revokeObjectURL(peekFileUri(folder, name));
  uris.delete(`${folder}/${name}`);
  try {
    await (await directoryOf(folder)).removeEntry(name);
  } catch (error) {
    if (error.name !== "NotFoundError") throw error;
  }
}

export const readBase64 = async (folder, name) =>
  (await (await fileAt(folder, name)).bytes()).toBase64();

export async function openWriter(folder, name) {
  const handle = await (await directoryOf(folder)).getFileHandle(name, { create: true });
  return handle.createWritable();
}

async function writeWhole(folder, name, content) {
  const writer = await openWriter(folder, name);
  await writer.write(content);
  await writer.close();
}

export const writeBase64 = (folder, name, base64) =>
  writeWhole(folder, name, Uint8Array.fromBase64(base64));

export const releaseUri = async (uri) => URL.revokeObjectURL(uri);

export async function takeIntoFolder(uri, folder, name) {
  await writeWhole(folder, name, await (await fetch(uri)).blob());
  await releaseUri(uri);
}

export const openReader = async (folder, name) => blobReader(await fileAt(folder, name));

const isOverQuota = (error) => error?.name === "QuotaExceededError";

// SQLite's worker reports a full disk as any other failure, so a write of our own is tried.
export async function isOutOfSpace(error) {
  if (isOverQuota(error) || /quota|disk is full/i.test(error?.message)) return true;
  const probe = [FOLDERS.outgoing, "probe"];
  const failure = await writeWhole(...probe, new Uint8Array(PROBE_BYTES)).catch((each) => each);
  await removeFile(...probe).catch(() => {});
  return isOverQuota(failure);
}
