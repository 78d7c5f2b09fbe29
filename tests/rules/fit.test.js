import * as fc from "fast-check";
import { AXES } from "@/constants/marks";
import { findingsOf } from "@/rules/fit/findings";
import { certainAxis, markedAs } from "@/rules/fit/marks";
import { openingOf } from "@/rules/fit/opening";
import { isTight, judge, sizeOf } from "@/rules/fit/verdict";
import { lengthIn } from "@/rules/units/lengths";
import { readShopLabel } from "@/rules/labels/readLabel";
import { cases, items } from "../cases/fit.json";
import { answerOf, flatOf, openingIn } from "@/rules/fit/flat";

const VERDICT_OF = {
  Fits: "fits",
  Tight: "tight",
  "Fits turned": "turned",
  "Doesn't fit": "tooLarge",
  "Partly checked": "partly",
  "Goes through": "through",
  "Doesn't go through": "notThrough",
};

const itemOf = ({ rows, fitAs = "space", category = "other", name, ...more }) => ({
  ...more,
  id: name,
  name,
  fitAs,
  categoryId: category,
  measurements: rows.map(([label, value, unit = "cm", axis = null]) => {
    return { id: label, label, value, unit, axis };
  }),
});
const named = (name) => itemOf(items.find((each) => each.name === name));

function check(item, product) {
  const label = readShopLabel(product, "cm", ".");
  const answer = answerOf(openingIn(flatOf([item]), item.id), sizeOf(label));
  return { ...answer, ...findingsOf(answer, label) };
}

test.each(cases)("$product against $item: $verdict", (each) => {
  const found = check(named(each.item), each.product);
  const inCm = (length) => lengthIn(length, "cm");
  const upTo = found.upTo.map(({ side, limit }) => [side, inCm(limit.length)]);
  expect(found.verdict).toBe(VERDICT_OF[each.verdict]);
  expect(Object.fromEntries(upTo)).toEqual(each.fitsUpTo ?? {});
  expect(found.cannotTip).toBe(each.note === "cannot be tipped upright");
  expect(isTight(found.leastSpare)).toBe(each.note === "tight" || each.verdict === "Tight");
  if (each.spare) expect(found.sides.map(({ spare }) => inCm(spare))).toEqual(each.spare);
  if (each.asks) expect(found.unsure.map(({ label }) => label)).toEqual([each.asks]);
  if (each.limit) expect(found.sides[0].limit.row.label).toBe(each.limit);
  if (each.unchecked)
    expect([...found.productLacks, ...found.openingLacks]).toEqual(each.unchecked);
});

test("a left-out row is mentioned only where it would change the verdict", () => {
  const rows = [...items[0].rows.slice(0, 3), ["Depth at the pipe", 14]];
  const mentioned = (product) =>
    check(itemOf({ rows }), product).leftOut.map(({ row }) => row.label);
  expect(mentioned("60x28x202")).toEqual(["Depth at the pipe"]);
  expect(mentioned("60x12x202")).toEqual([]);
  expect(mentioned("60x28x300")).toEqual([]);
});

test("a product is not turned into a depth that nobody measured", () => {
  expect(check(named("Wall"), "160x30x80").verdict).toBe("tooLarge");
});

test("a doorway is passed upright where that leaves room, and otherwise the best way", () => {
  expect(check(named("Door"), "60x65x185").stance).toEqual({ width: "width", height: "height" });
  expect(check(named("Door"), "228x95x66").stance).toEqual({ width: "height", height: "depth" });
});

describe("marking", () => {
  const axesOf = (labels, more) =>
    markedAs(
      itemOf({ rows: labels.map((label) => [label, 50]), ...more }),
      more?.fitAs ?? "space",
    ).measurements.map(({ axis }) => axis);

  test.each([
    ["Breite", "Tiefe", "Deckenhöhe"],
    ["Largeur", "Profondeur", "Hauteur sous plafond"],
    ["Anchura", "Fondo", "Altura del techo"],
    ["幅", "奥行き", "天井高"],
    ["W", "d.", "HEIGHT:"],
  ])("%s, %s and %s are width, depth and height", (...labels) =>
    expect(axesOf(labels)).toEqual(AXES),
  );

  test.each([
    "At skirting",
    "Width at skirting",
    "Socket height",
    "Nischenbreite",
    "Narrowest point",
    "Floor to ceiling",
    "Length",
    "Recess depth",
    "Width2",
    "縦",
    "幅木の高さ",
    "Mur du haut",
  ])("%s is asked", (label) => expect(axesOf([label])).toEqual(["unsure"]));

  test("a room's length is its depth, and a doorway's depth is asked", () => {
    expect(certainAxis("Length", { categoryId: "room" })).toBe("depth");
    expect(axesOf(["Width", "Depth"], { fitAs: "doorway" })).toEqual(["width", "unsure"]);
  });

  test("sizes and text get no axis", () => {
    const rows = [
      ["Width", 8, "US"],
      ["Height", "M", "text"],
    ];
    expect(markedAs(itemOf({ rows }), "space").measurements.map(({ axis }) => axis)).toEqual([
      null,
      null,
    ]);
  });
});

describe("for any sizes", () => {
  // Lengths are whole hundredths of a unit, so the model needs only whole micrometres.
  const MICROMETRES = { mm: 10, cm: 100, m: 10000, in: 254, ft: 3048 };
  const RANK = { fits: 3, through: 3, tight: 2, turned: 2, partly: 1, tooLarge: 0, notThrough: 0 };
  const OPTIONS = { seed: 13, numRuns: 3000 };

  // Near one another, so that ties and margins under 1 cm are common.
  const nearby = fc
    .tuple(
      fc.constantFrom(609600, 762000, 1524000),
      fc.constantFrom(0, 0, 1, -1, 100, -100, 99, -400),
    )
    .map(([base, step]) => base + step * 100);
  const unit = fc.constantFrom(...Object.keys(MICROMETRES));
  const sometimes = (arbitrary) => fc.option(arbitrary, { freq: 12, nil: undefined });
  const sides = fc.tuple(sometimes(nearby), sometimes(nearby), sometimes(nearby));
  const limit = fc.tuple(nearby, unit);
  const limits = fc.tuple(
    ...AXES.map(() => sometimes(fc.array(limit, { minLength: 1, maxLength: 2 }))),
  );
  const kind = fc.constantFrom("space", "doorway");

  const steps = (length, itsUnit) => Math.round(length / MICROMETRES[itsUnit]);
  const snapped = (length, itsUnit) => length && steps(length, itsUnit) * MICROMETRES[itsUnit];

  function verdictOf(fitAs, axisRows, product, productUnit) {
    const rows = axisRows.flatMap((onAxis = [], index) =>
      onAxis.map(([length, itsUnit]) => [
        "Row",
        steps(length, itsUnit) / 100,
        itsUnit,
        AXES[index],
      ]),
    );
    const label = { unit: productUnit };
    product.forEach((length, index) => {
      if (length) label[AXES[index]] = { greatest: steps(length, productUnit) / 100 };
    });
    const answer = judge(openingOf(itemOf({ rows, fitAs })), sizeOf(label));
    return { verdict: answer.verdict, tight: isTight(answer.leastSpare) };
  }

  // Tries every way of holding the product against every row.
  function bruteForce(fitAs, axisRows, product) {
    const passes = (held, margin = 0) =>
      axisRows.every((onAxis = [], index) =>
        onAxis.every((row) => !held[index] || snapped(...row) - held[index] >= margin),
      );
    const [w, d, h] = product;
    const isKnown = w && d && h && axisRows[0] && axisRows[2];
    if (fitAs === "doorway") {
      const waysOf = (sides) =>
        [0, 1, 2].flatMap((a) =>
          [0, 1, 2].filter((b) => b !== a).map((b) => [sides[a], undefined, sides[b]]),
        );
      // A side that is not known is tried as a sliver and as endless.
      const goes = (unknown, margin) =>
        waysOf(product.map((side) => side ?? unknown)).some((way) => passes(way, margin));
      if (!goes(-Infinity)) return { verdict: "notThrough" };
      if (!axisRows[0] || !axisRows[2] || !goes(Infinity)) return { verdict: "partly" };
      return { verdict: "through", tight: !goes(Infinity, 10000) };
    }
    const turns = w && d && axisRows[0] && axisRows[1] && passes([d, w, h]);
    if (!passes(product) && !turns) return { verdict: "tooLarge" };
    if (!isKnown || !axisRows[1]) return { verdict: "partly" };
    if (!passes(product)) return { verdict: "turned", tight: !passes([d, w, h], 10000) };
    return { verdict: passes(product, 10000) ? "fits" : "tight" };
  }

  test("the verdict is that of a brute-force model in whole numbers", () => {
    const seen = new Set();
    fc.assert(
      fc.property(kind, limits, sides, unit, (fitAs, axisRows, product, itsUnit) => {
        const exact = product.map((length) => snapped(length, itsUnit));
        const expected = bruteForce(fitAs, axisRows, exact);
        seen.add(expected.verdict);
        expect(verdictOf(fitAs, axisRows, product, itsUnit)).toMatchObject(expected);
      }),
      OPTIONS,
    );
    expect(seen).toEqual(new Set(Object.keys(RANK)));
  });

  test("a larger product or a smaller space never gets a better verdict", () => {
    const change = fc.constantFrom(0, 0, 100, 10000, 200000);
    const changes = fc.tuple(change, change, change);
    const rank = (...given) => RANK[verdictOf(...given, "cm").verdict];
    fc.assert(
      fc.property(kind, limits, sides, changes, (fitAs, axisRows, product, by) => {
        const larger = product.map((length, index) => length && length + by[index]);
        const smaller = axisRows.map((onAxis, index) =>
          onAxis?.map(([length, itsUnit]) => [length - by[index], itsUnit]),
        );
        const before = rank(fitAs, axisRows, product);
        expect(rank(fitAs, axisRows, larger)).toBeLessThanOrEqual(before);
        expect(rank(fitAs, smaller, product)).toBeLessThanOrEqual(before);
      }),
      OPTIONS,
    );
  });

  test("the unit makes no difference", () => {
    // Tenths of an inch, from 23 to 25 in, are whole hundredths of both mm and in.
    const length = fc.integer({ min: 230, max: 250 }).map((tenths) => tenths * 2540);
    const three = fc.tuple(length, length, length);
    const exactUnit = fc.constantFrom("mm", "in");
    const units = fc.tuple(exactUnit, exactUnit, exactUnit, exactUnit);
    fc.assert(
      fc.property(kind, three, three, units, (fitAs, space, product, [first, ...others]) => {
        const rowsIn = (each) => space.map((side, index) => [[side, each[index]]]);
        expect(verdictOf(fitAs, rowsIn(others), product, first)).toEqual(
          verdictOf(fitAs, rowsIn(["mm", "mm", "mm"]), product, "mm"),
        );
      }),
      OPTIONS,
    );
  });
});
