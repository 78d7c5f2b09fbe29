// Reads a plain list: an item a line, or a name with its measurements on the lines beneath.
import { LIMITS } from "@/constants/limits";
import { markIn } from "@/rules/import/decimalMarks";
import { extendItem, isSameRow, nameProblem, newItem } from "@/rules/import/findings";
import { headingIn, isKnownLabel, withoutLast } from "@/rules/import/headings";
import { isSurelyRow, mayBeRow, takeLine } from "@/rules/import/listLine";
import { createSections, hasNumbers, meaningOfHeading } from "@/rules/import/listSections";
import { readSizes } from "@/rules/import/listSizes";
import { cellReader } from "@/rules/import/values";
import { takeOrder } from "@/rules/labels/sideNames";
import { builtInCategoryNamed } from "@/rules/reading/phrases";
import { textOf } from "@/rules/reading/tokens";

const LONGEST_LINE = 1000;
const RULE = /^(?:[-=_*\s]*|```\w*)$/;

// "Measured: 12.03.2026" has no size.
const isDated = (rest) =>
  rest.every(({ type }) => type !== "unit") &&
  /\d[-./]\d+[-./]\d/.test(textOf(rest)) &&
  !hasNumbers(textOf(rest));

// "Sofa (cm)" and "Oven H x W x D" say how their own size is written.
function withOwnWay(context, name) {
  if (!name.some(({ type, text }) => text === "(" || text === "[" || type === "joiner"))
    return { unit: context.unit, order: context.order, name };
  const { words, unit, order } = headingIn(name);
  const { tokens } = takeOrder(words);
  const stop = order ? tokens.findIndex((token, at) => token !== words[at]) : words.length;
  const isAtEnd = stop > 0 && !tokens.slice(stop).some(({ isWord }) => isWord);
  return {
    unit: unit ?? context.unit,
    order: order ?? context.order,
    name: (unit || order) && isAtEnd ? withoutLast(words.slice(0, stop), "([,") : name,
  };
}

/** Reads every line into `findings`. */
export function readList(text, choices, { hasLostLetters, findings }) {
  const lines = text.split("\n");
  const read = cellReader(() => markIn(lines), choices);
  const sections = createSections(findings);
  // The lines with no size since the last one that had, while the first may yet be an item's name.
  let waiting = [];
  // The last item, with the `indent` and last `line` of it. Its rows stand level with it only if it `isFlat`.
  let block = null;
  let isAtTop = true;

  function settleWaiting() {
    waiting.forEach(sections.begin);
    waiting = [];
  }

  // One "Waist: 70 cm" among them shows that the lines under "Anna" are hers.
  function startsRows(heading, line, indent) {
    const isAdjacent =
      waiting.at(-1).line === line - 1 && meaningOfHeading(waiting.at(-1)).kind === "group";
    for (const typed of lines.slice(line - 1, line - 1 + LIMITS.rows)) {
      const parts = takeLine(typed.slice(0, LONGEST_LINE));
      if (!mayBeRow(parts) || parts.indent < Math.max(indent, heading.indent)) break;
      if (isKnownLabel(parts.name)) return true;
      if (!isAdjacent) break;
      if (parts.label.length > 0) return true;
    }
    return false;
  }

  /** The item that the waiting heading names, if this line is its first row. A category may stand under the name. */
  function beginBlock(line, parts) {
    const [heading, category] = waiting;
    if (!heading || !(parts.name.length === 0 || startsRows(heading, line, parts.indent)))
      return null;
    waiting = [];
    sections.reach(heading.indent, true);
    const item = { ...newItem(heading.text, heading.line), category: category?.text ?? "" };
    for (const each of [heading, category]) if (each) findings.use(each.line, "item");
    return { item, indent: heading.indent, isFlat: parts.indent <= heading.indent };
  }

  function goesOn(line, parts) {
    if (!block || waiting.length > 0) return false;
    if (parts.indent > block.indent) return mayBeRow(parts) || parts.name.length === 0;
    return (
      block.isFlat &&
      parts.indent === block.indent &&
      (block.line === line - 1 ? mayBeRow(parts) : isSurelyRow(parts))
    );
  }

  function takeHeading(line, { name: tokens, content, indent, isMarked }) {
    // Set in under an item, it is a remark on that item.
    if (
      block &&
      waiting.length === 0 &&
      indent > block.indent &&
      block.item.measurements.length > 0
    ) {
      const problem = hasNumbers(content) ? "noSize" : extendItem(block.item, [], content);
      return problem ? findings.leaveOut(line, content, { problem }) : findings.use(line, "note");
    }
    const isUnderName =
      waiting.length === 1 && waiting[0].line === line - 1 && builtInCategoryNamed(tokens);
    if (!isUnderName) settleWaiting();
    block = null;
    waiting.push({
      line,
      indent,
      tokens,
      text: textOf(tokens, content),
      isMarked,
    });
  }

  function addTo(item, line, content, sizes) {
    if (sizes.problem) return findings.leaveOut(line, content, sizes);
    const isNew = item.measurements.length === 0;
    const rows = isNew
      ? sizes.rows
      : sizes.rows.filter((row) => !item.measurements.some((old) => isSameRow(old, row)));
    const problem = nameProblem(item.name) ?? extendItem(item, rows, sizes.notes);
    if (problem) return findings.leaveOut(line, content, { problem });
    if (isNew) findings.addItem(item);
    findings.use(line, item.line === line ? "item" : "measurement");
    sections.note(item);
  }

  function readLine(typed, line) {
    const isLost = hasLostLetters && typed.includes("\ufffd");
    if (isLost || typed.length > LONGEST_LINE) {
      settleWaiting();
      block = null;
      return findings.leaveOut(line, typed, { problem: isLost ? "lostLetters" : "lineTooLong" });
    }
    const parts = takeLine(typed);
    const { content, indent, name, label, rest } = parts;
    if (RULE.test(content)) return findings.use(line, "rule");
    if (isAtTop && rest.length > 0 && isDated(rest)) return findings.use(line, "title");
    if (rest.length === 0) return takeHeading(line, parts);
    isAtTop = false;
    const owner = goesOn(line, parts) ? block : beginBlock(line, parts);
    if (!owner) {
      settleWaiting();
      sections.reach(indent, false);
    }
    const way = owner ? sections.context() : withOwnWay(sections.context(), name);
    block = owner ?? { item: newItem(textOf(way.name, content), line), indent, isFlat: false };
    block.line = line;
    const given = {
      unit: way.unit,
      order: way.order,
      source: content,
      isRunOn: !/[:=\t]/.test(content),
    };
    addTo(
      block.item,
      line,
      content,
      readSizes(owner ? [...name, ...label] : label, rest, given, read),
    );
  }

  for (let at = 0; at < lines.length && !findings.isStuck; at++) readLine(lines[at], at + 1);
  settleWaiting();
  sections.end();
}
