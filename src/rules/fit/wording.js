import { listed, t } from "@/constants/strings";
import { measurementText } from "@/rules/conversion";
import { findingsOf } from "@/rules/fit/findings";
import { isTight, TURNED } from "@/rules/fit/verdict";
import { cautiousAmount, lengthIn } from "@/rules/lengths";
import { caseKey } from "@/rules/text";

/**
 * @typedef {object} Wording
 * @property {string} word The verdict.
 * @property {string} reason What decided it.
 * @property {string[]} cautions What must not be missed.
 * @property {string[]} details
 * @property {string} summary All of it, for a screen reader.
 */

const axisWord = (axis) => t(`fitAxes.${axis}.word`);

function phrasesFor(label, unit, mark) {
  const show = (measurement) => measurementText(measurement, "asEntered", mark);
  return {
    amount: (spare) => show({ value: cautiousAmount(spare, unit), unit }),
    row: ({ row }) => t("fitAnswers.row", { label: row.label, value: show(row) }),
    limit: ({ row }) => show(row),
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

function sideFinding({ limit, spare }, { verdict }, say) {
  const values = { amount: say.amount(spare), axis: axisWord(limit.axis) };
  let finding = t("fitAnswers.spareIn", values);
  if (spare < 0n) finding = t(`fitAxes.${limit.axis}.over`, values);
  else if (isTight(spare) && verdict !== "tight") finding = t("fitAnswers.tightIn", values);
  return t("fitAnswers.limitedBy", { finding, row: say.row(limit) });
}

// A row called just "Width" need not be named again.
function spareOn({ limit, spare }, say) {
  const finding = t("fitAnswers.side", { axis: axisWord(limit.axis), amount: say.amount(spare) });
  const { label } = limit.row;
  if (caseKey(label) === caseKey(axisWord(limit.axis))) return finding;
  return t("fitAnswers.limitedBy", { finding, row: label });
}

function howToCarry({ verdict, stance }, { sides }, say) {
  if (verdict !== "through") return null;
  const [across, up] = sides.map(({ length }) => say.side(length));
  const isUpright = stance.height === "height";
  return isUpright
    ? t("fitAnswers.carryUpright", { across })
    : t("fitAnswers.carry", { across, up });
}

function cautionsOf({ upTo, cannotTip, leftOut }, say) {
  const settings = upTo.map(({ side, limit }) =>
    t("fitAnswers.side", { axis: axisWord(side), amount: say.limit(limit) }),
  );
  return [
    settings.length > 0 && t("fitAnswers.upTo", { sides: listed(settings) }),
    cannotTip && t("fitAnswers.cannotTip"),
    ...leftOut.map((limit) => t("fitAnswers.leftOut", { row: say.row(limit) })),
  ].filter(Boolean);
}

/**
 * An answer in words, with spare room and shortfalls in `unit`.
 * @returns {Wording}
 */
export function describeAnswer(answer, label, unit, mark) {
  const { opening, verdict, stance, leastSpare } = answer;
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
  const [reason, second] = verdict === "partly" ? [unchecked, measured] : [measured, unchecked];
  const cautions = cautionsOf(findings, say);
  const details = [
    second,
    others.length > 0 &&
      t("fitAnswers.spares", { sides: listed(others.map((side) => spareOn(side, say))) }),
    stance === TURNED && t("fitAnswers.swapped"),
    howToCarry(answer, findings, say),
    findings.uncounted > 0 && t("fitAnswers.uncounted", { count: findings.uncounted }),
    opening.isDoorway && t("fitAnswers.doorwayOnly"),
  ].filter(Boolean);
  const word = t(`verdicts.${verdict}`);
  const headline = t("fitAnswers.summary", { name: opening.item.name, word, reason });
  return {
    word,
    reason,
    cautions,
    details,
    summary: [headline, ...cautions, ...details].join("\n"),
  };
}

/** How many answers have each verdict, such as "Fits: 2 · Doesn't fit: 1". */
export function describeTally(answers) {
  const counts = new Map();
  for (const { verdict } of answers) counts.set(verdict, (counts.get(verdict) ?? 0) + 1);
  const tally = ([verdict, count]) =>
    t("fitAnswers.tally", { word: t(`verdicts.${verdict}`), count });
  return [...counts].map(tally).join(" · ");
}
