import * as fc from "fast-check";
import { captionForms } from "@/rules/photo/captionSize";
import {
  centreOf,
  contains,
  distance,
  partInside,
  pictureRect,
  sharedPart,
  toFraction,
  toScreen,
} from "@/rules/photo/geometry";
import { fontSizeFor, layOutMarks, markAt } from "@/rules/photo/layout";
import { arrowOutline } from "@/rules/photo/outline";
import { planSharedPicture } from "@/rules/photo/sharedPicture";

const RUNS = { seed: 13, numRuns: 200 };
const whole = (min, max) => fc.integer({ min, max });
const sizes = (min, max) => fc.record({ width: whole(min, max), height: whole(min, max) });
const fraction = fc.tuple(whole(0, 1000), whole(0, 1000)).map((xy) => xy.map((n) => n / 1000));
const zooms = fc.record({
  scale: whole(10, 40).map((tenths) => tenths / 10),
  translateX: whole(-60, 60),
  translateY: whole(-60, 60),
});
const words = fc.record({
  label: fc.string({ unit: "grapheme", minLength: 1, maxLength: 40 }),
  value: fc.constantFrom("8 m", "93.5 cm", "12345 3/16 in", "205/55 R16"),
});
const marksOf = (maxLength) =>
  fc
    .array(fc.tuple(words, fraction, fraction), { minLength: 1, maxLength })
    .map((all) => all.map(([said, from, to], index) => ({ ...said, from, to, index })));

const BOX = { width: 390, height: 520 };
const WHOLE = { rect: { x: 0, y: 0, ...BOX }, box: BOX, fontSize: 14 };
const mark = (index, from, to) => ({ index, from, to, label: "Width", value: "93.5 cm" });
const captionsOf = (laidOut) => laidOut.map(({ caption }) => caption).filter(Boolean);

test("a point of the picture is found again from any window and zoom", () => {
  fc.assert(
    fc.property(sizes(20, 1600), sizes(150, 900), zooms, fraction, (picture, box, zoom, point) => {
      const rect = pictureRect(picture, box, zoom);
      expect(rect.width / rect.height).toBeCloseTo(picture.width / picture.height);
      expect(distance(toFraction(toScreen(point, rect), rect), point)).toBe(0);
    }),
    RUNS,
  );
});

test("an upright picture is centred in a wide box, and a place beside it gives its edge", () => {
  const rect = pictureRect({ width: 1200, height: 1600 }, { width: 400, height: 200 });
  expect(rect).toEqual({ x: 125, y: 0, width: 150, height: 200 });
  expect(toFraction([10, 50], rect)).toEqual([0, 0.25]);
});

test("an arrow's tips are its two points, whatever its length", () => {
  const place = fc.tuple(whole(0, 40), whole(0, 40));
  fc.assert(
    fc.property(place, place, (from, to) => {
      const corners = arrowOutline(from, to);
      expect(corners).toEqual(expect.arrayContaining([from, to]));
      expect(corners.flat().every(Number.isFinite)).toBe(true);
    }),
    {
      ...RUNS,
      examples: [
        [
          [3, 3],
          [3, 3],
        ],
      ],
    },
  );
});

test("captions stay in sight, touch no other caption or arrow, and give their values whole", () => {
  fc.assert(
    fc.property(marksOf(30), sizes(20, 1600), sizes(130, 900), zooms, (marks, size, box, zoom) => {
      const rect = pictureRect(size, box, zoom);
      const laidOut = layOutMarks(marks, { rect, box, fontSize: 14 });
      const captions = captionsOf(laidOut);
      for (const { caption, value, index } of laidOut.filter((each) => each.caption)) {
        const inSight = sharedPart(caption, { x: 0, y: 0, ...box });
        expect(inSight.width * inSight.height).toBeCloseTo(caption.width * caption.height);
        expect(caption.value).toBe(value);
        const touched = captions
          .map((other) => sharedPart(caption, other))
          .filter(({ width, height }) => width * height > 0);
        expect(touched).toHaveLength(1);
        const under = laidOut.filter(({ from, to }) => partInside(from, to, caption));
        expect(under.filter((other) => other.index !== index)).toEqual([]);
      }
    }),
    RUNS,
  );
});

test("on a full screen, ten arrows all get their captions, wherever they lie", () => {
  fc.assert(
    fc.property(marksOf(10), (marks) => {
      expect(captionsOf(layOutMarks(marks, WHOLE))).toHaveLength(marks.length);
    }),
    RUNS,
  );
});

test("a caption sits on the middle of its arrow, beside a short one, and off a crossing", () => {
  const level = mark(0, [0.1, 0.5], [0.9, 0.5]);
  expect(centreOf(layOutMarks([level], WHOLE)[0].caption)).toEqual([195, 260]);
  const [short] = layOutMarks([mark(0, [0.45, 0.5], [0.55, 0.5])], WHOLE);
  expect(partInside(short.from, short.to, short.caption)).toBeNull();
  const [first, second] = layOutMarks([level, mark(1, [0.5, 0.1], [0.5, 0.9])], WHOLE);
  expect(partInside(second.from, second.to, first.caption)).toBeNull();
  expect(partInside(first.from, first.to, second.caption)).toBeNull();
});

test("zoomed in, a caption keeps its size and follows the part of its arrow that is in sight", () => {
  const marks = [mark(0, [0, 0.5], [1, 0.5]), mark(1, [0.9, 0], [0.9, 1])];
  const rect = pictureRect(BOX, BOX, { scale: 4, translateX: 585, translateY: 0 });
  const zoomed = layOutMarks(marks, { ...WHOLE, rect });
  expect(zoomed.map(({ index }) => index)).toEqual([0]);
  expect(zoomed[0].caption.width).toBe(layOutMarks(marks, WHOLE)[0].caption.width);
  expect(contains(zoomed[0].caption, [195, 260])).toBe(true);
});

test("where there is no room for all, the arrow that is asked for has its caption", () => {
  const box = { width: 130, height: 90 };
  const marks = Array.from({ length: 20 }, (_, index) => mark(index, [0, 0.5], [1, 0.5]));
  marks[19].isActive = true;
  const laidOut = layOutMarks(marks, { rect: { x: 0, y: 0, ...box }, box, fontSize: 14 });
  expect(captionsOf(laidOut).length).toBeLessThan(20);
  expect(laidOut.find(({ index }) => index === 19).caption).toMatchObject({
    label: "Width",
    value: "93.5 cm",
  });
});

test("a long label is never cut inside a number", () => {
  const said = { label: "Shelf 1234.5 from the top", value: "8 m" };
  const labels = new Set();
  for (let width = 60; width < 200; width++)
    labels.add(captionForms(said, { width, height: 100 }, 14)[0].label.match(/[\d.]+/)?.[0]);
  expect([...labels]).toEqual([undefined, "1234.5"]);
});

test("a tap means the caption it is on, else the nearest arrow in reach", () => {
  const laidOut = layOutMarks([mark(0, [0, 0.1], [1, 0.1]), mark(1, [0, 0.9], [1, 0.9])], WHOLE);
  const meant = (point) => markAt(point, laidOut)?.index;
  expect([centreOf(laidOut[1].caption), [60, 70], [60, 260]].map(meant)).toEqual([1, 0, undefined]);
});

describe("on Detail, beside an upright photo", () => {
  const box = { width: 390, height: 245 };
  const rect = pictureRect({ width: 1200, height: 1600 }, box);
  const layOut = (marks) => layOutMarks(marks, { rect, box, fontSize: 13, mayNumber: true });

  test("two close arrows keep their captions, whole and off each other", () => {
    const skirting = { ...mark(1, [0.1, 0.93], [0.9, 0.93]), label: "Width at skirting" };
    const laidOut = layOut([mark(0, [0.1, 0.85], [0.9, 0.85]), skirting]);
    expect(captionsOf(laidOut).map(({ label }) => label)).toEqual(["Width", "Width at\nskirting"]);
    expect(partInside(laidOut[0].from, laidOut[0].to, laidOut[1].caption)).toBeNull();
  });

  test("arrows too crowded for captions all bear their rows' numbers", () => {
    const marks = [0.2, 0.4, 0.6, 0.8].flatMap((at, n) => [
      { ...mark(n, [0.05, at], [0.95, at]), rowNumber: n + 1 },
      { ...mark(n + 4, [at, 0.05], [at, 0.95]), rowNumber: n + 5 },
    ]);
    const shown = layOut([...marks, { ...mark(8, [0.45, 0.5], [0.55, 0.5]), rowNumber: 9 }]);
    expect(shown.map(({ caption }) => caption.value).sort()).toEqual([..."123456789"]);
  });
});

test("a shared picture cuts no label that has room", () => {
  const label = "Width between the skirting boards";
  const marks = [{ ...mark(0, [0.1, 0.5], [0.9, 0.5]), label }];
  const { layout } = planSharedPicture({ width: 1200, height: 1600 }, marks, 1600);
  expect(layout.laidOut[0].caption.label).toBe(label);
});

test("large text enlarges captions only while each can stay by its arrow", () => {
  const lines = [
    [0.3, 0.7, 0.7, 0.7],
    [0.3, 0.8, 0.7, 0.8],
    [0.8, 0.1, 0.8, 0.85],
    [0.3, 0.2, 0.7, 0.2],
    [0.3, 0.35, 0.7, 0.35],
    [0.2, 0.1, 0.2, 0.5],
    [0.3, 0.5, 0.7, 0.62],
    [0.5, 0.85, 0.5, 0.95],
  ];
  const marks = lines.map((ends, at) => ({
    ...mark(at, ends.slice(0, 2), ends.slice(2)),
    value: "197 3/8 in",
  }));
  expect(fontSizeFor(marks.slice(0, 2), WHOLE, 1.5)).toBe(21);
  expect(fontSizeFor(marks, WHOLE, 1.5)).toBe(14);
});
