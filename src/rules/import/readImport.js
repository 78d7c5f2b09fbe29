import { TRANSFER_LIMITS } from "@/constants/transfer";
import { BACKUP_FORMAT } from "@/rules/backup/format";
import { sameItemKey } from "@/rules/import/collection";
import { missingColumn, readColumns } from "@/rules/import/columns";
import { createFindings } from "@/rules/import/findings";
import { readList } from "@/rules/import/list";
import { isMessage, readMessage } from "@/rules/import/message";
import { withPairProposed } from "@/rules/import/pairs";
import { notImportable, refuseIfTooLarge } from "@/rules/import/refusal";
import { openSheet } from "@/rules/import/sheet";
import { readSheet } from "@/rules/import/tableRows";

/**
 * What the user has decided in the preview.
 * @typedef {object} ImportChoices
 * @property {Object<string, string>} [roles] By a column's key.
 * @property {Object<string, *>} [answers] By the key of their question.
 * @property {boolean} [keepsText] A value that is no number is kept as text.
 * @property {string} [decimalMark] For showing a question's readings.
 */

const { importLines } = TRANSFER_LIMITS;
const OPENING_LENGTH = 4096;
const BINARY = /(?:[\0-\x08][^]{0,99}?){4}/;
const DOCUMENT = /^\s*(?:\{\s*"|\[\s*\{|\{\\rtf|<\?xml|<!doctype|<html)/i;

function refuseOtherText(text) {
  if (DOCUMENT.test(text.slice(0, OPENING_LENGTH)))
    throw notImportable(text.includes(BACKUP_FORMAT) ? "backup" : "notText");
  if (BINARY.test(text.slice(0, OPENING_LENGTH))) throw notImportable("notText");
  if (!/[^\s,;]/.test(text)) throw notImportable("empty");
}

/** Takes a text apart once, so that a changed choice only reads its cells again. */
export function openImport(given) {
  refuseIfTooLarge(given.length);
  const text = given
    .replace(/^\ufeff/, "")
    .replaceAll("\0", "")
    .replaceAll("\r\n", "\n")
    .replaceAll("\r", "\n");
  if (text.length > importLines && text.split("\n", importLines + 2).length > importLines + 1) {
    throw notImportable("tooManyLines");
  }
  if (isMessage(text)) return { text, isOwn: true };
  refuseOtherText(given);
  const sheet = openSheet(text);
  return { text, sheet, isOwn: Boolean(sheet?.isOwn), hasLostLetters: text.includes("\ufffd") };
}

// Only an item whose name came before is looked at closely.
function withoutRepeats(items) {
  const [firsts, seen] = [new Map(), new Set()];
  const keyOf = (item) => `${sameItemKey(item)}\n${item.category}\n${item.notes}`;
  return items.filter((item) => {
    const first = firsts.get(item.name);
    if (first === undefined) return firsts.set(item.name, item);
    if (first) seen.add(keyOf(first));
    firsts.set(item.name, null);
    return seen.size < seen.add(keyOf(item)).size;
  });
}

/**
 * Gives `{ columns, items, repeats, problems, question, uses, isOwn }`. `repeats` counts the items that were given twice,
 * and `uses` says by line what each was taken as. Only a table has columns.
 * @param {ImportChoices} choices
 */
export function readImport({ text, sheet, isOwn, hasLostLetters }, choices = {}) {
  const findings = createFindings();
  const columns =
    sheet?.tables.flatMap((table, number) => readColumns(table, number, choices.roles)) ?? [];
  if (!sheet) (isOwn ? readMessage : readList)(text, choices, { hasLostLetters, findings });
  else if (sheet.tables.length > 1 || !missingColumn(columns))
    readSheet(sheet, columns, choices, { hasLostLetters, findings });
  const { problems, question, uses } = findings;
  const items = (isOwn ? findings.items : withoutRepeats(findings.items)).map(withPairProposed);
  const repeats = findings.items.length - items.length;
  return {
    columns,
    items,
    repeats,
    problems: problems.sort((a, b) => a.line - b.line),
    question,
    uses,
    isOwn,
  };
}

/** The text with one of its lines corrected. */
export const withLine = (text, line, corrected) =>
  text
    .split("\n")
    .map((each, at) => (at === line - 1 ? corrected : each))
    .join("\n");
