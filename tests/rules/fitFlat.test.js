import * as fc from "fast-check";
import { flats } from "../cases/fit.json";
import { axesOf } from "@/rules/fit/marks";
import { readShopLabel } from "@/rules/labels/readLabel";
import { describeAnswer } from "@/rules/fit/wording";
import { answerOf, answersIn, flatOf, partOfFlat } from "@/rules/fit/flat";
import { sizeOf } from "@/rules/fit/verdict";
import { labelOfThing, nameInLabel } from "@/rules/fit/things";
import { projectionsOf } from "@/rules/fit/drawing";
import { AXES } from "@/constants/marks";

const itemOf = (id, fitAs, group, sides, more) => ({
  id,
  name: id,
  fitAs,
  group,
  categoryId: "other",
  measurements: sides.map((value, at) => {
    const axis = axesOf(fitAs)[at];
    return { id: axis, label: axis, value, unit: "cm", axis };
  }),
  ...more,
});
const labelFor = (text) => readShopLabel(text, "cm", ".");
const wordsOf = (answer, label) => describeAnswer(answer, label, "cm", ".");

test.each(flats)(
  "a flat against $product: $verdicts",
  ({ spaces, doorways, wayIn, product, verdicts }) => {
    const flat = flatOf([
      ...spaces.map(([name, ...rest]) => itemOf(name, "space", ...rest, { wayIn: wayIn?.[name] })),
      ...doorways.map(([name, ...rest]) => itemOf(name, "doorway", ...rest)),
    ]);
    const label = labelFor(product);
    const said = answersIn(flat, sizeOf(label)).spaces.map((answer) => {
      const { word, reason } = wordsOf(answer, label);
      const doors = reason.match(/\w+ door/g);
      return [answer.opening.item.name, doors ? `${word}: ${doors.join(", ")}` : word];
    });
    expect(Object.fromEntries(said)).toEqual(verdicts);
  },
);

test("a doorway that is only partly checked is named, and a room's ceiling holds for its group", () => {
  const room = {
    ...itemOf("Room", "space", "hall", [300, 400, 238]),
    fitAs: null,
    categoryId: "room",
  };
  const flat = flatOf([
    itemOf("Alcove", "space", "Hall", [120, 70, 238]),
    itemOf("Hatch", "doorway", null, [70]),
    room,
  ]);
  const label = labelFor("100x58x236");
  expect(wordsOf(answerOf(flat.spaces[0], sizeOf(label)), label).cautions).toEqual([
    "Only partly checked on the way: Hatch",
    "It cannot be tipped upright in this room.",
  ]);
});

test("another group's doorway that would stop it is named, until the way has one from outside", () => {
  function said(wayIn, ...more) {
    const flat = flatOf([
      itemOf("Wall", "space", "Lounge", [300, 120, 240], { wayIn }),
      itemOf("Lounge door", "doorway", "Lounge", [90, 198]),
      itemOf("Front door", "doorway", "Hall", [84, 198]),
      itemOf("Patio door", "doorway", "Garden", [160, 210]),
      ...more,
    ]);
    const label = labelFor("210x95x85");
    const { word, cautions } = wordsOf(answerOf(flat.spaces[0], sizeOf(label)), label);
    return [word, ...cautions];
  }
  expect(said()).toEqual(["Fits", "Would stop it, if on the way in: Front door"]);
  expect(said({ "Front door": true })).toEqual(["Blocked on the way"]);
  expect(said({ "Patio door": true })).toEqual(["Fits"]);
  expect(said(null, itemOf("Gate", "doorway", null, [100, 200]))).toEqual(["Fits"]);
});

test.each([
  ["By the chimney\n97 at skirting", "97 at skirting"],
  ["Painted in May. Only ca. 97 low down. Ask Sam", "Only ca. 97 low down"],
  ["only 0,97 m low down", "only 0,97 m low down"],
  ["101 at skirting", undefined],
  ["Socket at 30 cm, 2 shelves, paint 99 €", undefined],
])("of a space's note %j, a product of 100 cm is warned of %j", (notes, line) => {
  const [space] = flatOf([itemOf("Alcove", "space", null, [102, 58, 236], { notes })]).spaces;
  const label = labelFor("100x55x200");
  expect(wordsOf(answerOf(space, sizeOf(label)), label).cautions).toEqual(
    line ? [`Not counted, from your note: ${line}`] : [],
  );
});

test("a thing is as large as its largest rows, and one that is not decided keeps it from fitting", () => {
  const [space] = flatOf([itemOf("Wall", "space", null, [220, 100, 240])]).spaces;
  const sofa = itemOf("Sofa", "thing", null, [214, 92, 83], { categoryId: "furniture" });
  function said(axis, fitAs = "thing") {
    const row = { id: "arms", label: "Over the arms", value: 2.3, unit: "m", axis };
    const label = labelOfThing({ ...sofa, fitAs, measurements: [...sofa.measurements, row] });
    const { word, cautions } = wordsOf(answerOf(space, sizeOf(label)), label);
    return [word, ...cautions];
  }
  expect(said("width")).toEqual(["Doesn't fit"]);
  expect(said(null, null)).toEqual(["Partly checked"]);
  expect(said(null)).toEqual(["Fits", "Left out, and would change this: Over the arms, 2.3 m"]);
});

test.each([
  ["BILLY Bookcase, white, 80x28x202 cm", "BILLY Bookcase, white"],
  ["Dimensions: Width 80 cm, Depth 28 cm", ""],
  ["100x58x236 cm PAX Kleiderschrank €299", "PAX Kleiderschrank"],
  ["本棚 幅80×奥行28×高さ202cm", "本棚"],
])("%j proposes the name %j", (text, name) => expect(nameInLabel(text)).toBe(name));

test("the drawing shows a miss of a millimetre, and room to spare of a centimetre", () => {
  const [space] = flatOf([itemOf("Alcove", "space", null, [150, 60, 240])]).spaces;
  const [front] = projectionsOf(answerOf(space, sizeOf(labelFor("150.1x58x239"))), "cm", {
    across: 116,
    up: 140,
  });
  expect(front.product.across - front.opening.across).toBeGreaterThanOrEqual(12);
  expect(front.opening.up - front.product.up).toBeGreaterThanOrEqual(2);
});

test("in any flat, the verdicts are those of trying every row, way round and doorway", () => {
  // Tenths of an inch are whole hundredths of a millimetre, so the model needs only whole numbers.
  const HUNDREDTHS = { mm: 100, cm: 1000, in: 2540 };
  const length = (least, most) =>
    fc
      .tuple(fc.integer({ min: least, max: most }), fc.constantFrom("mm", "cm", "in"))
      .map(([tenths, unit]) => ({
        exact: tenths * 254,
        value: (tenths * 254) / HUNDREDTHS[unit],
        unit,
      }));
  const rowsFor = (axes, least, most) =>
    fc
      .tuple(
        fc.tuple(...axes.map((axis) => length(least, most).map((row) => ({ ...row, axis })))),
        fc.array(fc.tuple(length(least, most), fc.constantFrom(...axes, ...axes, null, "unsure")), {
          maxLength: 1,
        }),
      )
      .map(([rows, more]) =>
        [...rows, ...more.map(([row, axis]) => ({ ...row, axis }))].map((row) => ({
          ...row,
          label: "Row",
        })),
      );
  const group = fc.constantFrom(null, "Hall", "hall", "Küche");
  const space = fc.record({
    group,
    measurements: rowsFor(AXES, 300, 340),
    keepFree: fc.dictionary(fc.constantFrom(...AXES), length(1, 12), { maxKeys: 1 }),
    wayIn: fc.dictionary(fc.constantFrom("0", "1", "2", "gone"), fc.boolean()),
  });
  const door = fc.record({ group, measurements: rowsFor(["width", "height"], 296, 330) });
  const isUnsure = ({ measurements }) => measurements.some(({ axis }) => axis === "unsure");
  const passes = (item, held, margin = 0) =>
    item.measurements.every(
      ({ axis, exact }) =>
        !held[axis] || exact - (item.keepFree?.[axis]?.exact ?? 0) - held[axis] >= margin,
    );
  function expected(item, doors, thing) {
    const sides = AXES.map((axis) =>
      Math.max(...thing.measurements.flatMap((row) => (row.axis === axis ? row.exact : []))),
    );
    const [width, depth, height] = sides;
    const stands = passes(item, { width, depth, height });
    if (!stands && !passes(item, { width: depth, depth: width, height })) return "tooLarge";
    if (isUnsure(item) || isUnsure(thing)) return "partly";
    const isOnWay = (each) =>
      item.wayIn[each.id] ??
      (!each.group || each.group.toLowerCase() === item.group?.toLowerCase());
    const goesThrough = (each) =>
      sides.some((a, i) => sides.some((b, j) => i !== j && passes(each, { width: a, height: b })));
    if (!doors.filter(isOnWay).every(goesThrough)) return "blocked";
    if (!stands) return "turned";
    return passes(item, { width, depth, height }, HUNDREDTHS.cm) ? "fits" : "tight";
  }
  const seen = new Set();
  const property = fc.property(
    fc.array(space, { minLength: 1, maxLength: 3 }),
    fc.array(door, { maxLength: 3 }),
    rowsFor(AXES, 290, 315),
    (someSpaces, someDoors, measurements) => {
      const spaces = someSpaces.map((each, at) => ({ ...each, id: `s${at}`, fitAs: "space" }));
      const doors = someDoors.map((each, at) => ({ ...each, id: `${at}`, fitAs: "doorway" }));
      const thing = { fitAs: "thing", measurements };
      const [flat, size] = [flatOf([...spaces, ...doors]), sizeOf(labelOfThing(thing))];
      const wanted = spaces.map((each) => expected(each, doors, thing));
      wanted.forEach((verdict) => seen.add(verdict));
      const verdicts = (answers) => answers.map(({ verdict }) => verdict);
      expect(verdicts(answersIn(flat, size).spaces)).toEqual(wanted);
      expect(verdicts(flat.spaces.map((each) => answerOf(each, size)))).toEqual(wanted);
      const inHall = wanted.filter((_, at) => /hall/i.test(spaces[at].group));
      expect(verdicts(answersIn(partOfFlat(flat, "hall"), size).spaces)).toEqual(inHall);
    },
  );
  fc.assert(property, { seed: 21, numRuns: 1000 });
  expect([...seen].sort()).toEqual(["blocked", "fits", "partly", "tight", "tooLarge", "turned"]);
});
