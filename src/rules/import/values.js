// Hands a cell to the typed-value reader or the label reader, and settles what they leave open.
import { t } from "@/constants/strings";
import { LENGTH_UNITS, TEXT_UNIT } from "@/constants/units";
import { isUnsure, withoutThousandsMarks } from "@/rules/import/decimalMarks";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { sideRows } from "@/rules/labels/asRows";
import { likelierUnit } from "@/rules/labels/doubts";
import { readLabelIn, upright } from "@/rules/labels/readLabel";
import { keptAsText } from "@/rules/reading/keptAsText";
import { namesPrice } from "@/rules/reading/phrases";
import { sumAt } from "@/rules/reading/terms";
import { isNumeric, textOf, tokensOf } from "@/rules/reading/tokens";
import { readValueIn } from "@/rules/reading/typedValue";
import { measurementText } from "@/rules/units/conversion";
import { plainDecimal } from "@/rules/units/numbers";

/**
 * What a cell holds: one measurement, the `sides` of a size with their own labels, or a `problem`.
 * An open question is a problem too, until it is answered.
 * @typedef {{ value?: number | string, unit?: string, sides?: object[], notUsed?: string[],
 *   problem?: string, question?: Question }} Cell
 * @typedef {{ key: string, kind: string, text: string, choices: { value: *, label: string }[] }} Question
 */

const LONGEST_CELL = 400;

// As a spreadsheet saves a cell in its scientific format. The closing 0 keeps 1.125 from being asked about.
const EXPONENT = /^\d(?:[.,]\d+)?E[+-]\d\d$/;
const withoutExponent = (text) =>
  EXPONENT.test(text)
    ? plainDecimal(Number(text.replace(",", "."))).replace(/\.\d{3}$/, "$&0")
    : text;

/** A cell's tokens. One that is too long to be a value has none. */
export const tokensOfCell = (text) =>
  text.length > LONGEST_CELL ? [] : tokensOf(withoutExponent(text));

const ask = (kind, key, text, choices) => ({
  problem: "unanswered",
  question: { kind, key, text, choices },
});

const isRead = (read) => !read.problem || Boolean(read.readings);
const isUnit = ({ type }) => type === "unit" || type === "scale";

/** Whether a joiner or a side's name stands between two numbers. */
export function hasSeveralSides(tokens, types = /joiner|side/) {
  const [first, last] = [tokens.findIndex(isNumeric), tokens.findLastIndex(isNumeric)];
  return tokens.some(({ type }, at) => at > first && at < last && first >= 0 && types.test(type));
}

/** Whether some tokens are a value or a size with a unit of its own. */
export function carriesUnit(tokens) {
  if (!tokens.some(isUnit) || namesPrice(tokens)) return false;
  if (isRead(readValueIn(tokens, "cm", "."))) return true;
  if (!hasSeveralSides(tokens) || !(isNumeric(tokens[0]) || tokens[0].type === "side"))
    return false;
  const size = readLabelIn(tokens, { unit: "cm", decimalMark: "." });
  return isRead(size) && !(size.readings?.[0] ?? size).isUnitAssumed;
}

const unitChoices = (units) => units.map((unit) => ({ value: unit, label: unit }));
const askForUnit = (text) => ask("unit", "unit", text, unitChoices(Object.keys(LENGTH_UNITS)));

// The readings are shown without a thousands mark, and with too few decimals to be taken for one.
function askForMark(number) {
  const label = (mark) =>
    number.includes(mark)
      ? t("import.asDecimal", { number: number.replace(/[.,]?0+$/, "") })
      : t("import.asThousands", { number: number.replace(/[.,]/, "") });
  return ask(
    "mark",
    "mark",
    number,
    [".", ","].map((mark) => ({ value: mark, label: label(mark) })),
  );
}

const askForKind = (key, text) =>
  ask(
    "kind",
    key,
    text,
    ["size", "length"].map((value) => ({ value, label: t(`import.kinds.${value}`) })),
  );

const TROUSERS = /^(?:w[2-5]\d[/x]?l[23]\d|[2-5]\dw[/x]?[23]\dl)$/;
const isTrouserSize = (tokens) =>
  (tokens.length === 4 || tokens.length === 5) &&
  (tokens[0].text === "w" || tokens[1].text === "w") &&
  TROUSERS.test(tokens.map(({ text }) => text).join(""));

export function asText(text) {
  const { value, problem } = applySchema(FIELDS.textValue, text);
  return problem ? { problem } : { value, unit: TEXT_UNIT };
}

/**
 * Gives `read(tokens, { unit, order, mayHoldSides, mayBeScale, isBorrowed, mark }) => Cell` for one column. `findMark()` gives its
 * decimal mark if its cells settle that, and `choices` are the preview's.
 */
export function cellReader(findMark, choices) {
  const { answers = {}, keepsText, decimalMark = "." } = choices;
  const rowsOf = sideRows();
  let mark;

  function chosen(read, tokens, asCell) {
    if (!read.readings) return read.problem ? read : asCell(read);
    const [cells, text] = [read.readings.map(asCell), textOf(tokens)];
    const shown = (row) => measurementText(row, "asEntered", decimalMark);
    const labelOf = (cell) =>
      cell.sides?.map((row) => `${row.label} ${shown(row)}`).join(" × ") ?? shown(cell);
    const offered = cells.map((cell, value) => ({ value, label: labelOf(cell) }));
    return cells[answers[`reading ${text}`]] ?? ask("reading", `reading ${text}`, text, offered);
  }

  function asSides(size) {
    const sides = rowsOf(size);
    if (size.isPair) {
      rowsOf(upright(size)).forEach(
        ({ label }, at) => label !== sides[at].label && (sides[at].otherLabel = label),
      );
    }
    return { sides, notUsed: size.notUsed };
  }

  // One note may have "2.50 x 0.60" above "80 x 28". What points to another unit than the answer is asked, once for its kind.
  function inOtherUnit(likelier, tokens, readIn) {
    const key = `unit ${answers.unit} ${likelier}`;
    return answers[key]
      ? readIn(answers[key])
      : ask("otherUnit", key, textOf(tokens), unitChoices([likelier, answers.unit]));
  }

  function asSize(tokens, { unit, order }) {
    const isOwn = unit in LENGTH_UNITS;
    const given = isOwn ? unit : answers.unit;
    const size = readLabelIn(tokens, {
      unit: given ?? "cm",
      isUnitSure: isOwn || !given,
      order,
      decimalMark: mark || ".",
    });
    const [first, last] = size.readings ? [size.readings[0], size.readings.at(-1)] : [size, size];
    if (!given && first.isUnitAssumed) return askForUnit(textOf(tokens));
    if (given && !isOwn && last.isUnitAssumed && first.unit !== last.unit)
      return inOtherUnit(first.unit, tokens, (own) => asSize(tokens, { unit: own, order }));
    return chosen(size, tokens, asSides);
  }

  function asNumber(tokens, context) {
    const hasUnit = tokens.some(isUnit);
    const isDoubtful =
      context.mayBeScale &&
      !context.unit &&
      !hasUnit &&
      tokens.length === 1 &&
      isNumeric(tokens[0]);
    if (isDoubtful && !answers.scale) return askForKind("scale", textOf(tokens));
    const unit = isDoubtful && answers.scale === "size" ? "size" : (context.unit ?? answers.unit);
    const read = readValueIn(
      tokens,
      unit ?? (hasUnit ? "cm" : "in"),
      context.mark ?? (mark || "."),
    );
    const asCell = (reading) => ({ value: reading.value, unit: reading.unit });
    // A length may stand in a column of sizes, as "27 cm" under "Size".
    if (read.problem === "lengthOnSize" && unit === "size" && read.readings.length === 1)
      return read.readings[0];
    const isLent = (context.isBorrowed || !context.unit) && !read.problem && !hasUnit;
    const likelier = isLent && likelierUnit(sumAt(tokens, 0), unit);
    if (likelier && !context.unit)
      return inOtherUnit(likelier, tokens, (own) =>
        asNumber(tokens, { ...context, unit: own, isBorrowed: false }),
      );
    if (likelier) return chosen({ readings: [{ ...read, unit: likelier }, read] }, tokens, asCell);
    if (isRead(read))
      return unit || hasUnit ? chosen(read, tokens, asCell) : askForUnit(textOf(tokens));
    return context.mayHoldSides && hasSeveralSides(tokens) ? asSize(tokens, context) : read;
  }

  return (typed, context) => {
    if (isTrouserSize(typed) && answers.trousers !== "length")
      return answers.trousers ? asText(textOf(typed)) : askForKind("trousers", textOf(typed));
    const unsure = !context.mark && typed.find(isUnsure);
    if (unsure) mark ??= findMark() || answers.mark || false;
    if (unsure && !mark) return askForMark(unsure.text);
    const tokens = unsure ? withoutThousandsMarks(typed, mark) : typed;
    const cell = context.isSize ? asSize(tokens, context) : asNumber(tokens, context);
    if (!cell.problem || cell.question) return cell;
    const kept = asText(keptAsText({ text: textOf(typed), unit: context.unit }));
    if (kept.problem) return cell;
    return keepsText ? kept : { ...cell, mayBeText: true };
  };
}
