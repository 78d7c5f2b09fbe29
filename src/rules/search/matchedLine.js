import { searchable } from "@/rules/search/query";
import { measurementText } from "@/rules/units/conversion";

const SENTENCE_END = /(?<=[.!?] |。)/;
// How many words of a note to show around the one that matched.
const [BEFORE, AFTER] = [3, 8];

function fromMatch(sentence, wanted) {
  const parts = sentence.trim().split(" ");
  // With the next, since a number may be two words.
  const holds = (_, at) =>
    wanted.some(({ isIn }) => isIn(searchable(parts.slice(at, at + 2).join(" "))));
  const first = parts.findIndex(holds) + 1;
  let [start, end] = [Math.max(0, first - BEFORE), first + 1 + AFTER];
  // What is left of "31 1/2" must not read as another number.
  while (start > 0 && /\d/.test(parts[start - 1])) start--;
  while (end < parts.length && /\d/.test(parts[end - 1])) end++;
  return `${start > 0 ? "… " : ""}${parts.slice(start, end).join(" ")}${parts[end] ? " …" : ""}`;
}

const ROW = /^(.*)\t(\d[\d.e-]*) (\w*)$/;

// As the list shows a row, and not as it is stored.
function shownRow(line, decimalMark) {
  const [, label, value, unit] = ROW.exec(line) ?? [];
  if (!label) return line.replace("\t", " ").trim();
  return `${label} ${measurementText({ value: Number(value), unit: unit || "size" }, "asEntered", decimalMark)}`;
}

/** Why an item matched, where its name does not show it: the line with the number, if the query has one. */
export function matchedLine({ raw }, wanted, decimalMark) {
  const [name, ...rest] = raw.split("\n");
  const unseen = wanted.filter(({ isIn }) => !isIn(searchable(name)));
  const lines = rest.flatMap((line) => (line.includes("\t") ? line : line.split(SENTENCE_END)));
  const scores = lines.map((line) =>
    unseen.reduce(
      (sum, { isIn, isNumber }) =>
        sum + (isIn(searchable(line)) ? (isNumber ? wanted.length : 1) : 0),
      0,
    ),
  );
  const most = Math.max(0, ...scores);
  if (most === 0) return null;
  const best = lines[scores.indexOf(most)];
  return best.includes("\t") ? shownRow(best, decimalMark) : fromMatch(best, unseen);
}
