import { getBOMEncoding, TextDecoder } from "@exodus/bytes/encoding.js";
import { notImportable } from "@/rules/import/refusal";

/** What Excel writes in the app's languages, besides Unicode. */
export const ENCODINGS = ["windows-1252", "macintosh", "shift_jis"];

const OTHER_FILES = {
  workbook: /^PK\x03\x04/,
  oldWorkbook: /^\xd0\xcf\x11\xe0/,
  picture: /^(?:\xff\xd8\xff|\x89PNG|GIF8|RIFF|II\*\0|MM\0\*|\0...ftyp|%PDF)/s,
};
const WORD_BYTES = 24;

/** "workbook" or "text". Any other kind of file is refused. */
export function kindOfFile(bytes) {
  const opening = String.fromCharCode(...bytes.subarray(0, 8));
  const kind = Object.keys(OTHER_FILES).find((each) => OTHER_FILES[each].test(opening)) ?? "text";
  if (kind !== "text" && kind !== "workbook") throw notImportable(kind);
  return kind;
}

/** The text in one of the ENCODINGS, or else as Unicode. Null if it is not that. */
export function textOfFile(bytes, encoding) {
  const decoder = new TextDecoder(encoding ?? getBOMEncoding(bytes) ?? "utf-8", {
    fatal: !encoding,
  });
  try {
    return decoder.decode(bytes);
  } catch {
    return null;
  }
}

/** For a file that is not Unicode, one of its own words in each encoding, as `{ encoding, word }`. */
export function wordInEachEncoding(bytes) {
  const first = bytes.findIndex((byte) => byte > 127);
  const around = bytes.subarray(Math.max(first - WORD_BYTES, 0), first + WORD_BYTES);
  return ENCODINGS.map((encoding) => ({
    encoding,
    word: /[A-Za-z]*[^\0-\x7f][^\0-@]*/.exec(textOfFile(around, encoding))?.[0] ?? "",
  }));
}
