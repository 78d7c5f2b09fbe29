// The order of the answers, and which of them wait behind one line.
import { VERDICTS } from "@/constants/fit";
import { answerOf } from "@/rules/fit/flat";
import { lookOf, sizeOf } from "@/rules/fit/verdict";
import { groupKey } from "@/rules/groups/names";
import { exactLength } from "@/rules/units/lengths";

/** @typedef {{ fold: "far" | "through", answers: object[], isOpen: boolean }} Fold */

const FAR_MISS = -exactLength(15, "cm");

function bestFirst(answers) {
  const byVerdict = Object.fromEntries(VERDICTS.map((verdict) => [verdict, []]));
  for (let at = 0; at < answers.length; at++) byVerdict[answers[at].verdict].push(answers[at]);
  return [].concat(...Object.values(byVerdict));
}

/** Those for which `holds` is true, and the others. */
function parted(answers, holds) {
  const parts = [[], []];
  for (let at = 0; at < answers.length; at++) parts[holds(answers[at]) ? 0 : 1].push(answers[at]);
  return parts;
}

// One answer takes no more room than the line that would hide it.
const folded = (fold, answers, open) =>
  answers.length < 2
    ? answers
    : [{ fold, answers, isOpen: Boolean(open[fold]) }].concat(open[fold] ? answers : []);

/**
 * The answers and folds for one product: the spaces of its own group, the doorways that are not clear,
 * the other spaces, and what is folded. `open` says which folds are.
 */
export function rowsForProduct({ spaces, doorways }, ownGroupId, open) {
  const [far, near] = parted(spaces, ({ nearestMiss }) => nearestMiss < FAR_MISS);
  const [own, others] = parted(
    bestFirst(near),
    ({ opening }) => ownGroupId && opening.groupId === ownGroupId,
  );
  const [clear, unclear] = parted(doorways, (answer) => lookOf(answer).tone === "success");
  return own.concat(
    bestFirst(unclear).reverse(),
    others,
    folded("far", far, open),
    folded("through", clear, open),
  );
}

/** The same for things in one opening, those of its group first. Each answer has its thing's `label`. */
export function rowsForOpening(opening, labels, open) {
  const answers = bestFirst(
    labels.map((label) => ({ ...answerOf(opening, sizeOf(label)), label })),
  );
  const [own, others] = parted(
    answers,
    ({ label }) => opening.groupId && groupKey(label.thing.group) === opening.groupId,
  );
  const [far, near] = parted(others, ({ nearestMiss }) => nearestMiss < FAR_MISS);
  return own.concat(near, folded("far", far, open));
}
