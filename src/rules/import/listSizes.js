// Reads what follows a name in a plain list: "82 x 30 x 210 cm, sill 90 cm, behind the door".
import { t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { labelProblem } from "@/rules/import/findings";
import { headingIn, unitIn } from "@/rules/import/headings";
import { hasJoinedSides } from "@/rules/import/listLine";
import { carriesUnit } from "@/rules/import/values";
import { takeOrder } from "@/rules/labels/sideNames";
import { goesOn } from "@/rules/labels/spans";
import { labelKindNamed, namesPrice, sideMentioned } from "@/rules/reading/phrases";
import { sumAt } from "@/rules/reading/terms";
import { isAmong, isNumeric, isUnknown, textOf } from "@/rules/reading/tokens";

const WORDED_SIZE = /^(?:X{0,3}[SML]|[A-Z]{0,2}\d.*)$/;

// At a comma or the like, but not inside brackets, nor at the loose decimal comma of "79, 5 cm".
function partsOf(tokens) {
  const parts = [[]];
  let depth = 0;
  for (let at = 0; at < tokens.length; at++) {
    const token = tokens[at];
    if (token.type === "mark")
      depth += Number(token.text === "(") - Number(token.text === ")" && depth > 0);
    const splits = token.type === "mark" && depth === 0 && isAmong(token, ",;\t|");
    const isLoose =
      splits && token.text === "," && isNumeric(tokens[at - 1]) && goesOn(tokens, { end: at });
    const isFeet = splits && tokens[at - 1]?.meaning === "ft" && sumAt(tokens, at - 2)[0]?.large;
    if (splits && !isLoose && !isFeet) parts.push([]);
    else parts[parts.length - 1].push(token);
  }
  return parts.filter(({ length }) => length > 0);
}

function labelOf(words, source) {
  if (words.every(({ meaning, isWord }) => meaning === "about" || meaning === "extent" || !isWord))
    return t("fields.size");
  const side =
    words.filter(({ isWord }) => isWord).length === 1 && words[0].type === "side" && words[0];
  const isShort =
    side && (side.form === "letter" || side.form === "adjective" || side.text === "long");
  if (isShort && /width|depth|height|length/.test(side.meaning)) return t(`fields.${side.meaning}`);
  const text = textOf(words, source);
  return text[0].toUpperCase() + text.slice(1);
}

/** A part as its `label`, its `value`, and an `aside` in brackets or after the unit. */
function takeApart(part, given) {
  const first = part.findIndex(isNumeric);
  // A label may end in a number, as "Shelf 2:" does.
  const colon = part.slice(0, first + 2).findIndex((token) => isAmong(token, ":="));
  let start = colon >= 0 ? colon + 1 : first;
  if (
    colon < 0 &&
    start > 0 &&
    (part[start - 1].type === "scale" || isAmong(part[start - 1], "-."))
  ) {
    start -= Number(
      part[start - 1].type === "scale" ||
        (Boolean(part[start - 1].gap) && !part[start].gap) ||
        start === 1,
    );
  }
  const [label, rest] = [
    [...given, ...part.slice(0, colon >= 0 ? colon : start)],
    part.slice(start),
  ];
  const last = sumAt(rest, rest[0]?.type === "scale" ? 1 : 0).at(-1);
  const tail = last ? rest.slice(last.end) : [];
  const value = rest.slice(0, rest.length - tail.length);
  const word = tail.at(-1);
  if (
    label.length === 0 &&
    word?.type === "side" &&
    word.form !== "letter" &&
    tail.every((token) => token === word || token.meaning === "of")
  ) {
    return { label: [word], value, aside: [] };
  }
  if (tail[0]?.text === "(" && word.text === ")") return { label, value, aside: tail.slice(1, -1) };
  const isRemark = last?.unit && tail[0]?.gap && !tail.some(isNumeric) && textOf(tail).length > 2;
  return isRemark ? { label, value, aside: tail } : { label, value: rest, aside: [] };
}

/** Null unless a known label or a unit says that the number is a measurement. */
function readSingle(part, given, context, read) {
  const { label, value, aside } = takeApart(part, given);
  const { words, unit, role } = headingIn(label);
  if (namesPrice(part) || !(role === "measurement" || carriesUnit(value))) return null;
  const own = unit ?? unitIn(aside);
  const kind = labelKindNamed(words);
  const cell = read(value, {
    unit: own ?? (kind === "size" ? "size" : context.unit),
    mayBeScale: kind === "sizeOrBody",
    isBorrowed: !own && context.isBorrowed,
  });
  if (cell.problem) return cell;
  const row = { label: labelOf(words, context.source), value: cell.value, unit: cell.unit };
  // A value may be repeated in brackets, as a tape reads it.
  const note = carriesUnit(aside) || unitIn(aside) ? [] : aside;
  return { problem: labelProblem(row.label), rows: [row], note };
}

function readPart(part, given, context, read) {
  const numbers = part.filter(isNumeric).length;
  if (numbers === 0) return { note: takeOrder(part).order || unitIn(part) ? [] : part };
  // Without a colon, "Gap 1 200 mm" may be 200 mm, which the label reader asks.
  const isJoined = hasJoinedSides(part) || (context.isRunOn && sumAt(part, 0)[0]?.isSpaced);
  const single = isJoined ? null : readSingle(part, given, context, read);
  if (single && (!single.problem || single.question || numbers < 2)) return single;
  if (
    !isJoined &&
    (numbers < 2 ||
      !(single || carriesUnit(part) || part.filter(({ type }) => type === "side").length > 1))
  ) {
    // A side with a number must not slip into the notes.
    if (isNumeric(part[0]) && part[0].text.length > 1 && sideMentioned(part))
      return { problem: "unclear" };
    return [...given, ...part].some(({ isWord, type }) => isWord || type === "amount")
      ? { note: part }
      : { problem: "noSize" };
  }
  const cell = read(given.length > 0 ? [...given, ...part] : part, {
    unit: context.unit,
    order: context.order,
    isSize: true,
  });
  if (cell.unit === TEXT_UNIT && !cell.problem)
    return { rows: [{ label: labelOf(given, context.source), ...cell }], note: [] };
  if (!cell.sides) return cell.problem ? cell : { problem: "unclear" };
  // The label reader passes over other words and numbers, so such a part is kept as a note too.
  const saysMore =
    cell.notUsed.length > 0 || part.some((token) => isUnknown(token) || token.meaning === "part");
  return { rows: cell.sides, note: saysMore ? part : [] };
}

// As on a shop's label, a unit after the last value holds for those that have none.
function contextOf(parts, given) {
  if (parts.length === 1) return given;
  const { unit, order } = given;
  const numbered = parts.filter((part) => part.some(isNumeric));
  const words = parts.filter((part) => !numbered.includes(part));
  const last = numbered.length > 1 ? numbered.at(-1).at(-1) : undefined;
  const borrowed = last?.type === "unit" ? last.meaning : undefined;
  return {
    ...given,
    unit: words.map(unitIn).find(Boolean) ?? borrowed ?? unit,
    order: words.map((part) => takeOrder(part).order).find(Boolean) ?? order,
    isBorrowed: Boolean(borrowed),
  };
}

function readWorded(label, rest, source, read) {
  const worded = WORDED_SIZE.test(textOf(rest)) ? read(rest, { unit: "size" }) : undefined;
  if (worded?.unit !== TEXT_UNIT) return { problem: "noSize", mayBeText: worded?.mayBeText };
  const row = { label: labelOf(label, source), ...worded };
  return { problem: labelProblem(row.label), rows: [row], notes: "" };
}

/**
 * Gives `{ rows, notes }`, or the `Cell` with the problem. `label` stands before the `rest`. `given` has the
 * line's text as `source`, whether it `isRunOn` with no separator, and the `unit` and `order` that a heading gave.
 */
export function readSizes(label, rest, given, read) {
  const parts = partsOf(rest);
  const context = contextOf(parts, given);
  const [rows, notes] = [[], []];
  for (let at = 0; at < parts.length; at++) {
    const result = readPart(parts[at], at === 0 ? label : [], context, read);
    if (result.problem) return result;
    // In "width 146, length 210, mattress 140 x 200 cm" the last is not the bed's own size.
    const isOfAPart =
      result.note.length > 0 &&
      result.rows?.some((row) => rows.some((other) => other.label === row.label));
    if (result.rows && !isOfAPart) rows.push(...result.rows);
    if (result.note.length > 0)
      notes.push(textOf(isOfAPart ? parts[at] : result.note, given.source));
  }
  return rows.length > 0
    ? { rows, notes: notes.join(", ") }
    : readWorded(label, rest, given.source, read);
}
