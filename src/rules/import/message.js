// Reads what the app sends as text, in any of its languages. Its form is in send/message.js.
import { TEXT_UNIT } from "@/constants/units";
import {
  extendItem,
  groupProblem,
  labelProblem,
  nameProblem,
  newItem,
} from "@/rules/import/findings";
import { SENT_BY } from "@/rules/import/listLine";
import { cellReader, tokensOfCell } from "@/rules/import/values";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { roleNamed } from "@/rules/reading/phrases";
import { FACTS, readFactLine, readRowLine, RULE, unguardedNotes } from "@/rules/send/message";

function factIn(line = "") {
  const fact = readFactLine(line.trim());
  return fact && { ...fact, role: roleNamed(fact.word) };
}

const startsItem = (lines, at) => {
  const fact = factIn(lines[at + 1]);
  return Boolean(lines[at]?.trim() && fact?.role === FACTS[0] && fact.text);
};

export const isMessage = (text) => startsItem(text.trimStart().split("\n", 2), 0);

function readRow(row, read) {
  if (!row) return { problem: "noSize" };
  // Someone may have edited the message.
  if (!row.unit) return read(tokensOfCell(row.typed), {});
  const { value, problem } = applySchema(
    row.unit === TEXT_UNIT ? FIELDS.textValue : FIELDS.value,
    row.value,
  );
  return { value, problem, unit: row.unit };
}

export function readMessage(text, choices, { findings }) {
  const lines = text.split("\n");
  const read = cellReader(() => null, choices);
  let at = 0;
  const isRule = () => lines[at].trimEnd() === RULE;
  const take = (use) => findings.use(++at, use);
  const refuse = (cell) => findings.leaveOut(at + 1, lines[at++], cell);

  function readFacts(item) {
    for (const role of FACTS) {
      const fact = factIn(lines[at]);
      if (fact?.role !== role || !fact.text) continue;
      const problem = role === "group" && groupProblem(fact.text);
      if (problem) refuse({ problem });
      else {
        item[role] = fact.text;
        take(role);
      }
    }
  }

  function readNotes(item) {
    const first = at;
    while (at < lines.length && !isRule()) take("note");
    const problem = extendItem(
      item,
      [],
      unguardedNotes(lines.slice(first + 1, at).join("\n")).trim(),
    );
    if (problem) findings.leaveOut(first + 1, lines[first], { problem });
  }

  function readRows(item) {
    while (at < lines.length && !isRule() && !findings.isStuck) {
      const line = lines[at].trim();
      const fact = line.endsWith(":") && factIn(line);
      if (fact?.role === "notes") return readNotes(item);
      const row = readRowLine(line);
      if (!row && startsItem(lines, at)) return;
      const cell = line && readRow(row, read);
      const problem =
        cell &&
        !cell.problem &&
        (labelProblem(row.label.trim()) ??
          extendItem(item, [{ label: row.label.trim(), value: cell.value, unit: cell.unit }]));
      if (cell.problem || problem) refuse(problem ? { problem } : cell);
      else take("measurement");
    }
  }

  while (at < lines.length && !findings.isStuck) {
    const name = lines[at].trim().replace(SENT_BY, "");
    if (!startsItem(lines, at) || nameProblem(name)) {
      if (name === "" || isRule()) take("rule");
      else refuse({ problem: startsItem(lines, at) ? "nameTooLong" : "nameRequired" });
      continue;
    }
    const item = newItem(name, at + 1);
    findings.addItem(item);
    take("item");
    readFacts(item);
    readRows(item);
  }
}
