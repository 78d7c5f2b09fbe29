import { useState } from "react";
import { useDebouncedCallback } from "use-debounce";
import { askToCorrect } from "@/actions/import/preview";
import { describeFailure } from "@/rules/common/errors";
import { kindOfFile, textOfFile, wordInEachEncoding } from "@/rules/import/fileText";
import { isCorrectionOf } from "@/rules/import/itemChoices";
import { openImport, withLine } from "@/rules/import/readImport";
import { notImportable } from "@/rules/import/refusal";
import { sheetsOfWorkbook } from "@/rules/import/workbook";
import { pickFileBytes } from "@/services/import/pickedFile";

const TYPING_PAUSE = 300;

const failed = (error) => ({ failure: describeFailure(error, "loadFailed") });

function opening(text) {
  try {
    return { opened: openImport(text) };
  } catch (error) {
    return failed(error);
  }
}

const ofPasted = (text) => (text.trim() ? opening(text) : {});

/** A file is `opened` unless it has several `sheets` or is not Unicode, and the user has yet to `choose`. */
function ofFile(file, chosen) {
  const text = file.sheets ? file.sheets[chosen]?.text : textOfFile(file.bytes, chosen);
  return { file, chosen, ...(typeof text === "string" && opening(text)) };
}

async function readPicked() {
  const picked = await pickFileBytes();
  if (!picked) return null;
  if (kindOfFile(picked.bytes) === "text") {
    const source = ofFile(picked);
    return source.opened || source.failure
      ? source
      : { file: { ...picked, words: wordInEachEncoding(picked.bytes) } };
  }
  const sheets = await sheetsOfWorkbook(picked.bytes);
  if (sheets.length === 0) throw notImportable("empty");
  return ofFile({ name: picked.name, sheets }, sheets.length === 1 ? 0 : undefined);
}

/**
 * The file or the pasted text, whichever came last. The `source` has what was `opened` or a `failure`, and any `file`
 * with what was `chosen` for it. `origin` changes with the text as a whole, and not with a correction. While
 * `isStale`, a newer source is on its way.
 */
export function useImportSource() {
  const [pasted, setPasted] = useState("");
  const [source, setSource] = useState({});
  const [origin, setOrigin] = useState(0);
  const [isTyping, setIsTyping] = useState(false);
  const [isPicking, setIsPicking] = useState(false);
  const readPasted = useDebouncedCallback((text) => {
    setSource(ofPasted(text));
    setIsTyping(false);
  }, TYPING_PAUSE);

  const startAfresh = () => setOrigin((count) => count + 1);
  function replaceSource(next) {
    startAfresh();
    setSource(next);
  }

  return {
    pasted,
    source,
    origin,
    isPicking,
    isStale: isTyping || isPicking,
    paste(text) {
      if (!isCorrectionOf(pasted, text)) startAfresh();
      setPasted(text);
      setIsTyping(true);
      readPasted(text);
    },
    async chooseFile() {
      readPasted.flush();
      setIsPicking(true);
      const picked = await readPicked().catch(failed);
      if (picked) replaceSource(picked);
      setIsPicking(false);
    },
    dropFile: () => replaceSource(ofPasted(pasted)),
    /** A sheet by its place, or an encoding. */
    choose: (chosen) => replaceSource(ofFile(source.file, chosen)),
    async correct(line) {
      const corrected = await askToCorrect(source.opened.text, line);
      if (corrected === undefined) return;
      const text = withLine(source.opened.text, line, corrected);
      if (!source.file) setPasted(text);
      setSource({ file: source.file, chosen: source.chosen, ...opening(text) });
    },
  };
}
