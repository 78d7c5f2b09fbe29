// Files are named by folder and name, never by path: iOS moves the app's folders on updates.
import { Directory, File, FileMode, Paths } from "expo-file-system";
import { KEPT_FOLDERS, READ_CHUNK_BYTES } from "@/constants/files";

const NEARLY_FULL_BYTES = 2 * 1024 * 1024;

const directoryOf = (folder) =>
  new Directory(KEPT_FOLDERS.includes(folder) ? Paths.document : Paths.cache, folder);

const fileAt = (folder, name) => new File(directoryOf(folder), name);

function writableFile(folder, name) {
  directoryOf(folder).create({ idempotent: true, intermediates: true });
  return fileAt(folder, name);
}

function deleteIfThere(file) {
  if (file.exists) file.delete();
}

/** The file's address if it is known without waiting, as it always is on a phone. */
export const peekFileUri = (folder, name) => fileAt(folder, name).uri;
export const loadFileUri = async (folder, name) => peekFileUri(folder, name);

export async function listFiles(folder) {
  const directory = directoryOf(folder);
  return directory.exists ? directory.list().map((file) => file.name) : [];
}

export const removeFile = async (folder, name) => deleteIfThere(fileAt(folder, name));

export const readBase64 = async (folder, name) => fileAt(folder, name).base64();

export const writeBase64 = async (folder, name, base64) =>
  writableFile(folder, name).write(base64, { encoding: "base64" });

// Pickers and the image manipulator leave their results in the cache. Any other file is the user's.
const isTemporary = (uri) => uri.startsWith(Paths.cache.uri);

export async function releaseUri(uri) {
  if (isTemporary(uri)) deleteIfThere(new File(uri));
}

/** Moves a temporary file into a folder, or copies one of the user's. */
export async function takeIntoFolder(uri, folder, name) {
  const source = new File(uri);
  const target = writableFile(folder, name);
  await (isTemporary(uri) ? source.move(target) : source.copy(target));
}

// Through a handle, because on iOS `write` with `append` stops the app when the disk is full.
export async function openWriter(folder, name) {
  const file = writableFile(folder, name);
  file.create({ overwrite: true });
  const handle = file.open(FileMode.WriteOnly);
  const encoder = new TextEncoder();
  return {
    write: (text) => handle.writeBytes(encoder.encode(text)),
    close: async () => handle.close(),
  };
}

export async function openReader(folder, name) {
  const file = fileAt(folder, name);
  const handle = file.open(FileMode.ReadOnly);
  return {
    size: file.size,
    nextBytes: () => handle.readBytes(READ_CHUNK_BYTES),
    close: () => handle.close(),
  };
}

// iOS words its errors in the user's language, so the free space is asked for as well.
export const isOutOfSpace = async (error) =>
  /ENOSPC|no space left|disk is full/i.test(error?.message) ||
  Paths.availableDiskSpace < NEARLY_FULL_BYTES;
