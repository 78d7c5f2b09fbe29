import * as fc from "fast-check";
import { byName } from "@/rules/list/order";
import { foldText } from "@/rules/search/results";
import sort from "../cases/sort.json";

test.each([
  ["Øre", "ore"],
  ["Łóżko", "lozko"],
  ["Straße", "STRASSE"],
  ["ΚΑΘΡΈΦΤΗΣ", "καθρεφτησ"],
  ["kapı", "KAPI"],
  ["ｿﾌｧ", "ソファ"],
  ["ベッド", "べっど"],
  ["55″ TV", '55" tv'],
  ["e\u0301tag  e\u0300re", "ÉTAG ÈRE"],
  ["كُرْسِيّ", "كرسي"],
])("%s and %s are the same to the search", (a, b) => expect(foldText(a)).toBe(foldText(b)));

test("marks that are letters stay", () => expect(foldText("कुल")).not.toBe(foldText("कल")));

test.each(sort.cases.map((names) => [names]))("%j is the order from any shuffle", (names) => {
  fc.assert(
    fc.property(fc.shuffledSubarray(names, { minLength: names.length }), (shuffled) => {
      const sorted = shuffled.map((name, id) => ({ id, name })).sort(byName);
      expect(sorted.map(({ name }) => name)).toEqual(names);
    }),
    { seed: 3, numRuns: 20 },
  );
});
