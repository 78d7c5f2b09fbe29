// What reading has found so far, whatever the shape.
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { describeProblem } from "@/rules/common/errors";
import { fitsLength } from "@/rules/common/text";
import { notImportable } from "@/rules/import/refusal";

/**
 * @typedef {object} FoundItem
 * @property {string} name
 * @property {string} category As the file names it, or empty.
 * @property {string | null} group
 * @property {string} notes
 * @property {{ label: string, value: number | string, unit: string, otherLabel?: string }[]} measurements The second of two
 *   unnamed sides has the `otherLabel` that it could have.
 * @property {number} line Where it starts.
 * @property {"depth" | "height"} [pair] What that second side is taken as.
 * @typedef {{ line: number, text: string, problem: string, mayBeText?: boolean }} UnreadLine
 */

const { importItems } = TRANSFER_LIMITS;
const QUOTED_LENGTH = 60;

// The editor's messages for these speak of its fields, or there is none.
const OWN_CAUSES = [
  "nameRequired",
  "nameTooLong",
  "labelRequired",
  "labelTooLong",
  "notesTooLong",
  "letterSize",
  "notSingleSize",
  "noSize",
  "tooManySides",
  "unclear",
  "brokenNumber",
  "addedLength",
  "unknownUnit",
  "extraCells",
  "openQuote",
  "lostLetters",
  "sumLine",
  "lineTooLong",
  "groupTooLong",
  "becameDate",
  "aboveHeader",
  "noColumns",
];

export const describeLine = ({ line, text, problem }) =>
  t("import.line", {
    line,
    text,
    cause: OWN_CAUSES.includes(problem)
      ? t(`import.causes.${problem}`, LIMITS)
      : describeProblem(problem),
  });

export const describeQuestion = (question) => t(`import.questions.${question.kind}`, question);

const quoted = (text) => {
  const letters = [
    ...text
      .slice(0, QUOTED_LENGTH * 2)
      .replace(/\s+/g, " ")
      .trim(),
  ];
  // Never cut inside a number.
  const start = letters.slice(0, QUOTED_LENGTH).join("");
  return letters.length > QUOTED_LENGTH ? `${start.replace(/[\d.,/]+$/, "")}…` : start;
};

export function nameProblem(name) {
  if (name === "") return "nameRequired";
  return fitsLength(name, LIMITS.nameLength) ? null : "nameTooLong";
}

export function labelProblem(label) {
  if (label === "") return "labelRequired";
  return fitsLength(label, LIMITS.labelLength) ? null : "labelTooLong";
}

export const groupProblem = (name) =>
  fitsLength(name, LIMITS.labelLength) ? null : "groupTooLong";

/** @returns {FoundItem} */
export const newItem = (name, line) => ({
  name,
  category: "",
  group: null,
  notes: "",
  measurements: [],
  line,
});

export const isSameRow = (a, b) => a.value === b.value && a.unit === b.unit && a.label === b.label;

/** Adds a line's rows and notes to an item, or gives the problem and adds nothing. */
export function extendItem(item, rows, notes) {
  if (item.measurements.length + rows.length > LIMITS.rows) return "tooManyRows";
  // A sheet may repeat an item's notes on each of its lines.
  if (notes && (!item.notes || !`\n${item.notes}\n`.includes(`\n${notes}\n`))) {
    const joined = item.notes ? `${item.notes}\n${notes}` : notes;
    if (!fitsLength(joined, LIMITS.notesLength)) return "notesTooLong";
    item.notes = joined;
  }
  if (item.measurements.length === 0) item.measurements = rows;
  else item.measurements.push(...rows);
  return null;
}

export function createFindings() {
  let waiting = 0;
  const findings = {
    /** @type {FoundItem[]} */
    items: [],
    /** @type {UnreadLine[]} */
    problems: [],
    /** By line, what each that was read is: an "item", a "measurement", a "note", a "group", a "title" and so on. */
    uses: [],
    use: (line, use) => void (findings.uses[line] = use),
    /** The first open one. Its answer may settle others. */
    question: null,
    /** So many lines wait for an answer that reading on would only take time. */
    isStuck: false,
    addItem(item) {
      if (findings.items.push(item) > importItems) throw notImportable("tooManyItems");
    },
    /** `cell` is what a reader gave, or just `{ problem }`. */
    leaveOut(line, text, { problem, question, mayBeText }) {
      findings.use(line, question ? "question" : "unread");
      if (question) {
        findings.question ??= { ...question, line, text: quoted(question.text) };
        findings.isStuck = ++waiting > importItems;
      } else if (
        findings.problems.push({ line, text: quoted(text), problem, mayBeText }) > importItems
      ) {
        throw notImportable("tooManyUnread");
      }
    },
  };
  return findings;
}
