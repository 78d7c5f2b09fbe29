import { VERDICTS } from "@/constants/fit";
import { listed, someNames, t } from "@/constants/strings";
import { comparedSides, findingsOf } from "@/rules/fit/findings";
import { describeKeepFree } from "@/rules/fit/keepFree";
import { certainAxis } from "@/rules/fit/marks";
import { isTight, TURNED } from "@/rules/fit/verdict";
import { measurementText } from "@/rules/units/conversion";
import { cautiousAmount, lengthIn } from "@/rules/units/lengths";

/**
 * @typedef {object} Wording
 * @property {string} word The verdict.
 * @property {string} reason What decided it.
 * @property {string[]} cautions What must not be missed.
 * @property {string[]} details
 */

const NAMED_DOORS = 3;

const axisWord = (axis) => t(`fitAxes.${axis}.word`);

function phrasesFor(label, unit, mark) {
  const show = (measurement) => measurementText(measurement, "asEntered", mark);
  return {
    amount: (spare) => show({ value: cautiousAmount(spare, unit), unit }),
    row: ({ row }) => t("fitAnswers.row", { label: row.label, value: show(row) }),
    show,
    limit: ({ row, free, length }) =>
      show(free ? { value: cautiousAmount(length, row.unit), unit: row.unit } : row),
    side: (length) => show({ value: lengthIn(length, label.unit), unit: label.unit }),
  };
}

function lacking({ opening }, { productLacks, openingLacks, unsure }) {
  const lacks = { product: productLacks, [opening.item.fitAs]: openingLacks };
  return [
    ...(unsure.length > 0
      ? [t("fitLacks.decision", { rows: listed(unsure.map(({ label }) => label)) })]
      : []),
    ...Object.entries(lacks).flatMap(([owner, axes]) =>
      axes.length > 0 ? t(`fitLacks.${owner}`, { axes: listed(axes.map(axisWord)) }) : [],
    ),
  ];
}

// A row called just "Width" need not be named.
const addsSomething = ({ row, axis }) => certainAxis(row.label, { fitAs: "space" }) !== axis;

function withCause(finding, causes) {
  const given = causes.filter(Boolean);
  return given.length > 0
    ? t("fitAnswers.limitedBy", { finding, row: given.join(t("formats.semicolon")) })
    : finding;
}

const shortfall = ({ limit, spare }, { isDoorway }, say) =>
  t(isDoorway ? `doorAxes.${limit.axis}.over` : `fitAxes.${limit.axis}.over`, {
    amount: say.amount(spare),
  });

function sideFinding(side, { verdict, opening }, say) {
  const { limit, spare } = side;
  const values = { amount: say.amount(spare), axis: axisWord(limit.axis) };
  const spared = t(
    isTight(spare) && verdict !== "tight" ? "fitAnswers.tightIn" : "fitAnswers.spareIn",
    values,
  );
  return withCause(spare < 0n ? shortfall(side, opening, say) : spared, [
    addsSomething(limit) && say.row(limit),
    limit.free && t("fitAnswers.free", { amount: say.show(limit.free) }),
  ]);
}

const spareOn = ({ limit, spare }, say) =>
  withCause(t("fitAnswers.side", { axis: axisWord(limit.axis), amount: say.amount(spare) }), [
    addsSomething(limit) && limit.row.label,
  ]);

function stoppedBy(doors, say) {
  const named = doors.slice(0, NAMED_DOORS).map((door) => {
    const misses = comparedSides(door, door.size).filter(({ spare }) => spare < 0n);
    return listed([
      door.opening.item.name,
      ...misses.map((side) => shortfall(side, door.opening, say)),
    ]);
  });
  const names = named.join(t("formats.semicolon"));
  const count = doors.length - named.length;
  return t("fitAnswers.unlessApart", {
    doors: count > 0 ? t("common.andMore", { names, count }) : names,
  });
}

function howToCarry({ verdict, stance }, { sides }, say) {
  if (verdict !== "through") return null;
  const [across, up] = sides.map(({ length }) => say.side(length));
  const isUpright = stance.height === "height";
  return isUpright
    ? t("fitAnswers.carryUpright", { across })
    : t("fitAnswers.carry", { across, up });
}

function cautionsOf({ upTo, cannotTip, leftOut, way, stoppers, noted }, say) {
  const unchecked = way
    .filter(({ verdict }) => verdict === "partly")
    .map(({ opening }) => opening.item);
  const settings = upTo.map(({ side, limit }) =>
    t("fitAnswers.side", { axis: axisWord(side), amount: say.limit(limit) }),
  );
  return [
    settings.length > 0 && t("fitAnswers.upTo", { sides: listed(settings) }),
    unchecked.length > 0 &&
      t("fitAnswers.partlyOnWay", { names: someNames(unchecked, NAMED_DOORS) }),
    stoppers.length > 0 && t("fitAnswers.offTheWay", { names: someNames(stoppers, NAMED_DOORS) }),
    noted && t("fitAnswers.noted", { line: noted }),
    cannotTip && t("fitAnswers.cannotTip"),
    ...leftOut.map((limit) => t("fitAnswers.leftOut", { row: say.row(limit) })),
  ].filter(Boolean);
}

/**
 * An answer in words, with spare room and shortfalls in `unit`.
 * @returns {Wording}
 */
export function describeAnswer(answer, label, unit, mark) {
  const { verdict, stance, leastSpare } = answer;
  const findings = findingsOf(answer, label);
  const say = phrasesFor(label, unit, mark);
  const deciding = findings.sides.filter(
    ({ spare }, at, sides) => spare < 0n || at === sides.findIndex((s) => s.spare === leastSpare),
  );
  const others = findings.sides.filter((side) => !deciding.includes(side));
  const measured = deciding
    .map((side) => sideFinding(side, answer, say))
    .join(t("formats.semicolon"));
  const unchecked = lacking(answer, findings).join(" ");
  const stoppers = findings.way.filter((door) => door.verdict === "notThrough");
  const stopped = stoppers.length > 0 && stoppedBy(stoppers, say);
  const [reason, ...more] = { blocked: [stopped, measured], partly: [unchecked, measured] }[
    verdict
  ] ?? [measured, unchecked];
  const keptFree = Object.fromEntries(
    others.flatMap(({ limit }) => (limit.free ? [[limit.axis, limit.free]] : [])),
  );
  return {
    word: t(`verdicts.${verdict}`),
    reason,
    cautions: [verdict === "partly" && stopped, ...cautionsOf(findings, say)].filter(Boolean),
    details: [
      ...more,
      others.length > 0 &&
        t("fitAnswers.spares", { sides: listed(others.map((side) => spareOn(side, say))) }),
      describeKeepFree(keptFree, mark),
      stance === TURNED && t("fitAnswers.swapped"),
      howToCarry(answer, findings, say),
      findings.uncounted > 0 && t("fitAnswers.uncounted", { count: findings.uncounted }),
    ].filter(Boolean),
  };
}

/** What a screen reader says of an answer under `name`. */
export const spokenAnswer = (name, { word, reason, cautions }) =>
  [t("fitAnswers.summary", { name, word, reason }), ...cautions].join("\n");

/** How many answers have each verdict, such as "Fits: 2 · Doesn't fit: 1". */
export function describeTally(answers) {
  const counts = new Map(VERDICTS.map((verdict) => [verdict, 0]));
  for (const { verdict } of answers) counts.set(verdict, counts.get(verdict) + 1);
  const tally = ([verdict, count]) =>
    t("fitAnswers.tally", { word: t(`verdicts.${verdict}`), count });
  return [...counts]
    .filter(([, count]) => count > 0)
    .map(tally)
    .join(" · ");
}
