// Runs the app's own import reader on a file: npm run -s check-import -- [OPTIONS] FILE
import { sheetsOfWorkbook } from "@/rules/import/workbook";
import fs from "node:fs";
import path from "node:path";
import { parseArgs } from "node:util";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { t } from "@/constants/strings";
import { LENGTH_UNITS } from "@/constants/units";
import { indexCategories } from "@/rules/categories/known";
import { describeFailure, failureCode } from "@/rules/common/errors";
import { categoryFinder } from "@/rules/import/collection";
import { ENCODINGS, kindOfFile, textOfFile, wordInEachEncoding } from "@/rules/import/fileText";
import { describeLine, describeQuestion } from "@/rules/import/findings";
import { openImport, readImport } from "@/rules/import/readImport";
import { notImportable, refuseIfTooLarge } from "@/rules/import/refusal";
import { describeItems, describeTitles, whyNothingRead } from "@/rules/import/summary";

const UNITS = Object.keys(LENGTH_UNITS);
const USAGE = `Usage: npm run -s check-import -- [--json] [--unit ${UNITS.join("|")}] [--encoding ${ENCODINGS.join("|")}] [--sheet NAME] FILE`;

function refuseOpenQuestion({ question }) {
  if (!question) return;
  const choices = question.choices.map(({ label }) => label).join(" | ");
  const how = question.kind === "unit" ? "Answer with --unit" : "The app's preview offers";
  throw new Error(`${describeQuestion(question)}\n${how}: ${choices}`);
}

function withCategoryNames(items) {
  const categories = indexCategories([]);
  const idOf = categoryFinder(categories.values());
  return items.map(({ name, category, group, notes, measurements }) => ({
    name,
    category: categories.get(idOf(category) ?? OTHER_CATEGORY_ID).name,
    ...(group && { group }),
    notes,
    measurements: measurements.map(({ label, value, unit }) => ({ label, value, unit })),
  }));
}

async function textIn(bytes, { encoding, sheet }) {
  if (kindOfFile(bytes) === "text") {
    const text = textOfFile(bytes, encoding);
    if (text !== null) return text;
    const words = wordInEachEncoding(bytes).map((each) => `  ${each.encoding}: ${each.word}`);
    throw new Error(
      [
        "This file is not Unicode. Give --encoding NAME, the one in which this word is right:",
        ...words,
      ].join("\n"),
    );
  }
  const sheets = await sheetsOfWorkbook(bytes);
  if (sheets.length === 0) throw notImportable("empty");
  const chosen = sheet ? sheets.filter(({ name }) => name === sheet) : sheets;
  if (chosen.length === 1) return chosen[0].text;
  throw new Error(`Give --sheet NAME, one of: ${sheets.map(({ name }) => name).join(" | ")}`);
}

async function main() {
  const { values, positionals } = parseArgs({
    options: {
      json: { type: "boolean" },
      unit: { type: "string" },
      encoding: { type: "string" },
      sheet: { type: "string" },
    },
    allowPositionals: true,
  });
  const encoding = values.encoding?.toLowerCase();
  const isAmong = (given, choices) => given === undefined || choices.includes(given);
  if (positionals.length !== 1 || !isAmong(values.unit, UNITS) || !isAmong(encoding, ENCODINGS))
    throw new Error(USAGE);
  const file = path.resolve(process.env.INIT_CWD ?? "", positionals[0]);
  refuseIfTooLarge(fs.statSync(file).size);
  const text = await textIn(fs.readFileSync(file), { ...values, encoding });
  const read = readImport(openImport(text), { answers: { unit: values.unit } });
  refuseOpenQuestion(read);
  if (describeTitles(read)) console.error(describeTitles(read));
  const problems = read.problems.map(describeLine);
  if (read.items.length === 0) {
    throw new Error([notImportable(whyNothingRead(read)).detail, ...problems].join("\n"));
  }
  if (values.json)
    return JSON.stringify({ items: withCategoryNames(read.items), problems }, null, 2);
  const ignored = read.columns.filter(({ role, text }) => role === "ignored" && text);
  return [
    describeItems(read.items),
    ...ignored.map(({ text: heading }) => `${heading}: ${t("import.roles.ignored")}`),
    ...problems,
  ].join("\n");
}

main().then(console.log, (error) => {
  console.error(failureCode(error) ? describeFailure(error).detail : error.message);
  process.exitCode = 1;
});
