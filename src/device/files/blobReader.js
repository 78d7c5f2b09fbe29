import { READ_CHUNK_BYTES } from "@/constants/files";

/** A browser file with the same interface as `openReader` gives. */
export function blobReader(blob) {
  let offset = 0;
  return {
    size: blob.size,
    async nextBytes() {
      const piece = blob.slice(offset, offset + READ_CHUNK_BYTES);
      offset += piece.size;
      return new Uint8Array(await piece.arrayBuffer());
    },
    close() {},
  };
}
