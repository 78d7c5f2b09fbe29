// Reads a plain list: an item a line, or a name with its measurements on the lines beneath.
import { LIMITS } from "@/constants/limits";
import { markIn } from "@/rules/import/decimalMarks";
import { extendItem, nameProblem } from "@/rules/import/findings";
import { headingIn, isKnownLabel } from "@/rules/import/headings";
import { isSurelyRow, mayBeRow, takeLine } from "@/rules/import/listLine";
import { readSizes } from "@/rules/import/listSizes";
import { cellReader } from "@/rules/import/values";
import { builtInCategoryNamed } from "@/rules/reading/phrases";
import { textOf } from "@/rules/reading/tokens";

const LONGEST_LINE = 1000;
const RULE = /^(?:[-=_*\s]*|```\w*)$/;
const DATE =
  /\b(?:\d{1,4}[-./]\d\d?[-./]\d{1,4}|(?:\d\d?,? (?:\p{L}+ )?)?(?:19|20)\d\d|\d\d?:\d\d)\b/gu;

const hasNumbers = (text) => /\p{N}{2}/u.test(text.replace(DATE, ""));
const newItem = (name, category) => ({ name, category, notes: "", measurements: [] });

/** A section's `unit` and `order`, after some words that may name either. */
function withHeading(section, words) {
  const { unit, order } = headingIn(words);
  return { ...section, unit: unit ?? section.unit, order: order ?? section.order };
}

/** Reads every line into `findings`. */
export function readList(text, choices, { hasLostLetters, findings }) {
  const lines = text.split("\n");
  const read = cellReader(() => markIn(lines), choices);
  // What the headings have said so far, the last one while it may be a name, and the item it began.
  let section = { category: "" };
  let heading = null;
  let block = null;
  let isAtTop = true;

  function dropHeading() {
    const isTitle = isAtTop && !hasNumbers(heading?.text ?? "");
    if (heading && !heading.isUnderstood && !isTitle) {
      findings.leaveOut(heading.line, heading.text, { problem: "noSize" });
    }
    heading = null;
  }

  function takeHeading(line, tokens, words) {
    const isCategory = Boolean(builtInCategoryNamed(words));
    block = null;
    // The app's own shared text has the category under the name.
    if (isCategory && heading?.line === line - 1 && !heading.category) {
      heading.category = words;
      return;
    }
    dropHeading();
    const { unit, order } = hasNumbers(words) ? {} : headingIn(tokens);
    if (isCategory) section = { ...section, category: words };
    if (unit || order) section = withHeading(section, tokens);
    heading = { line, text: words, isUnderstood: isCategory || unit || order };
  }

  // One "Waist: 70 cm" among them shows that the lines under "Anna" are hers.
  function startsRows(line) {
    for (const typed of lines.slice(line - 1, line - 1 + LIMITS.rows)) {
      const parts = takeLine(typed.slice(0, LONGEST_LINE));
      if (!mayBeRow(parts)) break;
      if (isKnownLabel(parts.name)) return true;
      if (heading.isUnderstood || heading.line < line - 1) break;
      if (parts.label.length > 0) return true;
    }
    return false;
  }

  /** The item above, if this line belongs to it. */
  function blockFor(line, parts) {
    if (heading && (parts.name.length === 0 || startsRows(line))) {
      const item = newItem(heading.text, heading.category ?? section.category);
      heading = null;
      return { item, line };
    }
    const goesOn = block && (block.line === line - 1 ? mayBeRow(parts) : isSurelyRow(parts));
    return goesOn ? { ...block, line } : null;
  }

  function addTo(item, line, content, sizes) {
    const isNew = item.measurements.length === 0;
    if (sizes.problem) return findings.leaveOut(line, content, sizes);
    const problem = nameProblem(item.name) ?? extendItem(item, sizes.rows, sizes.notes);
    if (problem) findings.leaveOut(line, content, { problem });
    else if (isNew) findings.addItem(item);
  }

  function readLine(typed, line) {
    const isLost = hasLostLetters && typed.includes("\ufffd");
    if (isLost || typed.length > LONGEST_LINE) {
      dropHeading();
      block = null;
      return findings.leaveOut(line, typed, { problem: isLost ? "lostLetters" : "lineTooLong" });
    }
    const parts = takeLine(typed);
    const { content, label, rest } = parts;
    if (RULE.test(content)) return;
    const name = textOf(parts.name, content);
    const isDated =
      isAtTop &&
      rest.every(({ type }) => type !== "unit") &&
      /\d[-./]\d+[-./]\d/.test(textOf(rest)) &&
      !hasNumbers(textOf(rest));
    if (rest.length === 0 || isDated) return takeHeading(line, parts.name, name);
    block = blockFor(line, parts);
    if (heading?.category) section = { ...section, category: heading.category };
    dropHeading();
    isAtTop = false;
    const isRunOn = !/[:=\t]/.test(content);
    const sizesUnder = (words, { unit, order }) =>
      readSizes(words, rest, { unit, order, source: content, isRunOn }, read);
    if (block)
      return addTo(block.item, line, content, sizesUnder([...parts.name, ...label], section));
    const saysHow = parts.name.some(
      ({ type, text }) => text === "(" || text === "[" || type === "joiner",
    );
    addTo(
      newItem(name, section.category),
      line,
      content,
      sizesUnder(label, saysHow ? withHeading(section, parts.name) : section),
    );
  }

  for (let at = 0; at < lines.length && !findings.isStuck; at++) readLine(lines[at], at + 1);
  isAtTop = false;
  dropHeading();
}
