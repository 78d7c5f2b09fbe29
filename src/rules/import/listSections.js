// The headings of a plain list, and what each says about the items under it.
import { groupProblem } from "@/rules/import/findings";
import { headingIn, isKnownLabel } from "@/rules/import/headings";
import { builtInCategoryNamed, labelKindNamed } from "@/rules/reading/phrases";
import { isNumeric } from "@/rules/reading/tokens";

/**
 * A line with no size.
 * @typedef {{ line: number, indent: number, text: string, tokens: object[], isMarked: boolean }} Heading One that
 *   `isMarked` ends in a colon, starts with # or has ornaments.
 */

const DATE =
  /\b(?:\d{1,4}[-./]\d\d?[-./]\d{1,4}|(?:\d\d?,? (?:\p{L}+ )?)?(?:19|20)\d\d|\d\d?:\d\d)\b/gu;

/** Whether a text has a number that is no date, and so may be a size that was not understood. */
export const hasNumbers = (text) => /\p{N}{2}/u.test(text.replace(DATE, ""));

const hasLength = (tokens) =>
  tokens.some((token, at) => isNumeric(token) && tokens[at + 1]?.type === "unit");

/** Its `kind` is "category", "group", or "units" if it only says how sizes are written. */
export function meaningOfHeading({ text, tokens }) {
  if (builtInCategoryNamed(tokens)) return { kind: "category", name: text };
  const { words, unit, order } = tokens.some(isNumeric) ? {} : headingIn(tokens);
  if (!unit && !order) return { kind: "group", name: text };
  const isNamed = !order && tokens.at(-1).text === ")" && words.length > 0 && !isKnownLabel(words);
  return {
    kind: isNamed ? "group" : "units",
    name: isNamed && text.slice(0, text.lastIndexOf("(")).trim(),
    unit,
    order,
  };
}

export function createSections(findings) {
  let open = [];
  let usual = {};
  let hasItems = false;

  function close({ kind, name, heading, members, isSure, isAtTop }) {
    const { line, text, tokens } = heading;
    const mayBeTitle = isAtTop && !hasNumbers(text) && !hasLength(tokens);
    const isTitle =
      mayBeTitle && !heading.isMarked && (text.search(DATE) >= 0 || labelKindNamed(tokens));
    const problem =
      kind === "group" &&
      (isSure && !isTitle && !hasLength(tokens) ? groupProblem(name) : "noSize");
    if (!problem) {
      findings.use(line, kind);
      for (const item of members) item[kind] = name;
    } else if (mayBeTitle) findings.use(line, "title");
    else findings.leaveOut(line, text, { problem });
  }

  function closeThose(hasEnded) {
    open.filter(hasEnded).forEach(close);
    open = open.filter((section) => !hasEnded(section));
  }

  return {
    /** A heading ends at the next one, unless that is of the other kind and lies within it. */
    begin(heading) {
      const meaning = meaningOfHeading(heading);
      if (meaning.kind === "units") {
        usual = { unit: meaning.unit ?? usual.unit, order: meaning.order ?? usual.order };
        return findings.use(heading.line, "heading");
      }
      closeThose(
        ({ kind, members, heading: { indent } }) =>
          kind === meaning.kind || (members.length > 0 && heading.indent <= indent),
      );
      open.push({ ...meaning, heading, members: [], isAtTop: !hasItems });
    },
    /** Before an item at this indent is read. One whose name `isHeading` ends a run of items that each took a line. */
    reach(indent, isHeading) {
      const hasEnded = ({ heading, first }) =>
        first &&
        indent <= heading.indent &&
        (first.indent > heading.indent || (isHeading && !first.isHeading));
      if (open.some(hasEnded)) closeThose(hasEnded);
      for (const section of open) section.first ??= { indent, isHeading };
      hasItems = true;
    },
    /** The `unit` and `order` that hold here. */
    context: () => {
      const unit = open.find((section) => section.unit)?.unit;
      return unit ? { ...usual, unit } : usual;
    },
    /** After each line of an item is read. A heading gives a group to lines that have whole sizes, or that are set in under it. */
    note(item) {
      for (const section of open) {
        if (section.members.at(-1) !== item) section.members.push(item);
        section.isSure ||=
          item.measurements.length > 1 ||
          section.heading.isMarked ||
          section.first.indent > section.heading.indent;
      }
    },
    end: () => closeThose(() => true),
  };
}
