import { LANGUAGES } from "@/constants/languages";
import en from "@/constants/locales/en.json";
import { setLanguage, t } from "@/constants/strings";
import { builtInCategories } from "@/rules/categories/known";
import { readyMadeCategories } from "@/rules/categories/readyMade";
import { certainAxis } from "@/rules/fit/marks";

const isPlural = (value) => "other" in value && ("one" in value || "zero" in value);
const placeholdersIn = (text) => [...new Set(text.match(/%\{\w+\}/g))].sort();
const withoutCount = (names) => names.filter((name) => name !== "%{count}");

/** What is wrong with a part of a translation, beside the same part in English. */
function faultsOf(part, model, key, code) {
  if (typeof part !== typeof model) return [`${key} is missing or unused`];
  if (typeof model === "string") {
    const isSound = part.trim() && `${placeholdersIn(part)}` === `${placeholdersIn(model)}`;
    return isSound ? [] : [`${key} has other placeholders`];
  }
  if (!isPlural(model)) {
    return Object.keys({ ...model, ...part }).flatMap((name) =>
      faultsOf(part[name], model[name], `${key}.${name}`, code),
    );
  }
  const forms = Object.keys(model).filter(
    (form) => form !== "one" || LANGUAGES[code].pluralOf(1) === "one",
  );
  if (`${Object.keys(part)}` !== `${forms}`) return [`${key} has other plural forms`];
  // A form for one thing may spell out the count or not.
  const spelled = (text, form) =>
    form === "other" ? placeholdersIn(text) : withoutCount(placeholdersIn(text));
  return forms
    .filter((form) => `${spelled(part[form], form)}` !== `${spelled(model[form], form)}`)
    .map((form) => `${key}.${form} has other placeholders`);
}

const proposals = () =>
  [...builtInCategories(), ...readyMadeCategories("metric").slice(0, 2)].map((category) =>
    category.templateFields.map(({ label }) => certainAxis(label, { categoryId: category.id })),
  );

describe.each(Object.keys(LANGUAGES).filter((code) => code !== "en"))("%s", (code) => {
  test("has the keys, plural forms and placeholders of English", async () => {
    expect(faultsOf(await LANGUAGES[code].load(), en, code, code)).toEqual([]);
  });

  test("has template labels that name the same sides", async () => {
    setLanguage("en");
    const english = proposals();
    setLanguage(code);
    expect(proposals()).toEqual(english);
  });
});

test("a missing key, an unused one and a wrong placeholder are each found", () => {
  expect(faultsOf({ b: "%{y}", c: "" }, { a: "", b: "%{x}" }, "de", "de")).toEqual([
    "de.a is missing or unused",
    "de.b has other placeholders",
    "de.c is missing or unused",
  ]);
});

test.each([
  ["en", ["0 photos", "1 photo", "1000000 photos"]],
  ["fr", ["0 photo", "1 photo", "1000000 photos"]],
  ["ja", ["写真0枚", "写真1枚", "写真1000000枚"]],
])("%s has its own plurals", async (code, texts) => {
  setLanguage(code);
  expect([0, 1, 1e6].map((count) => t("counts.photos", { count }))).toEqual(texts);
});
