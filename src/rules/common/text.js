const NUL_OR_SURROGATE = /[\ud800-\udbff][\udc00-\udfff]|[\0\ud800-\udfff]/g;

/** Text that SQLite keeps whole: iOS cuts it at a NUL, and half a surrogate pair is not UTF-8. */
export const storableText = (text) =>
  text.replace(NUL_OR_SURROGATE, (found) => {
    if (found.length === 2) return found;
    return found === "\0" ? "" : "\ufffd";
  });

/** Counts code points, so that an emoji is not two characters. */
export const fitsLength = (text, max) =>
  text.length <= max || (text.length <= max * 2 && [...text].length <= max);

/** Equal for names that differ only in case. Upper case comes first so that ß meets SS. */
export const caseKey = (text) => text.trim().normalize("NFC").toUpperCase().toLowerCase();

export const straightenQuotes = (text) => text.replace(/[‘’‚‛′ʼ´`]/g, "'").replace(/[“”„‟″]/g, '"');
