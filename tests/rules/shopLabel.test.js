import * as fc from "fast-check";
import { AXES } from "@/constants/marks";
import { readShopLabel } from "@/rules/labels/readLabel";
import { cases } from "../cases/labels.json";

const PROBLEMS = {
  "no size": "noSize",
  "more than three sides": "tooManySides",
  "not positive": "notPositive",
};

// A reading in one line: the sides as width, depth and height, then the unit.
function brief(read) {
  if (read.readings) return read.readings.map(brief).join(" or ");
  if (read.problem) return read.problem;
  const side = ({ least = "?", greatest = "?" } = {}) => [...new Set([least, greatest])].join("-");
  return [...AXES.map((axis) => side(read[axis])), read.unit].join(" ");
}

const read = (text, unit = "cm", mark = ".") => readShopLabel(text, unit, mark);

const ASKED = {
  "Hoogte 202 x breedte 80 x diepte 28 cm": [
    "202 80 28",
    "202 28 80",
    "80 202 28",
    "28 202 80",
    "80 28 202",
    "28 80 202",
  ].map((sides) => `${sides} cm`),
  "Altura 90 cm Largura 120 cm Profundidade 45 cm": ["120 45 90 cm", "45 120 90 cm", "? ? 90 cm"],
  "35 1/2x11x79 1/2": ["35.5 11 79.5 in", "35.5 11 79.5 cm"],
  "900×450×1800": ["900 450 1800 mm", "900 450 1800 cm"],
  "80/28/202 cm": ["80 28 202 cm", "28-202 ? ? cm"],
  "l80 x 40 x 75": ["80 40 75 cm", "180 40 75 cm"],
  "80x202 x2": ["80 202 ? cm", "80 202 2 cm"],
};

test.each(cases)("$text", ({ text, unit, refused, asks, notUsed = [], ...sides }) => {
  const found = read(text);
  if (refused) return expect(found).toEqual({ problem: PROBLEMS[refused] });
  if (ASKED[text]) return expect(brief(found)).toBe(ASKED[text].join(" or "));
  if (asks) return expect(found.readings.map(({ width }) => width.greatest)).toEqual(asks);
  const printed = AXES.map((axis) => [sides[axis] ?? "?"].flat().join("-"));
  expect(brief(found)).toBe([...printed, unit].join(" "));
  expect(found.notUsed.map(parseFloat)).toEqual(notUsed);
});

test.each([
  ["80", "80 ? ? cm"],
  ["80x", "80 ? ? cm"],
  ["80×28×", "80 28 ? cm"],
  ["80cmx28cmx202cm", "80 28 202 cm"],
  ["８０×２８×２０２ｃｍ", "80 28 202 cm"],
  [".8x.28x2.02 m", "0.8 0.28 2.02 m"],
  ['30" x 12 x 72', "30 12 72 in"],
  ["6' x 30\" x 5'10\"", "72 30 70 in"],
  ["2 ft 4 1/2 in x 1 ft x 6 ft", "28.5 12 72 in"],
  ["1m20 x 60 cm x 2 m", "120 60 200 cm"],
  ["24 in x 60 cm", "60.96 60 ? cm"],
  ['3/4 x 3-1/2 x 96"', "0.75 3.5 96 in"],
  ["30-inch range", "30 ? ? in"],
  ["80 mal 28 mal 202 Zentimeter", "80 28 202 cm"],
  // Names.
  ["W80xD28xH202", "80 28 202 cm"],
  ["W80D28H202", "80 28 202 cm"],
  ["202Hx80Wx28D mm", "80 28 202 mm"],
  ["202H 80W 28D", "80 28 202 cm"],
  ["202 H 80 W 28 D", "80 28 202 cm"],
  ["H 202 W 80 D 28", "80 28 202 cm"],
  ["202(H) x 80(W) x 28(D) mm", "80 28 202 mm"],
  ["72 in. H x 30 in. W x 12 in. D", "30 12 72 in"],
  ["72 inches tall, 30 inches wide and 12 inches deep", "30 12 72 in"],
  ['72" high by 30" wide by 12" deep', "30 12 72 in"],
  ["Height: 202 cm\nWidth: 80 cm\nDepth: 28 cm", "80 28 202 cm"],
  ["Höhe ca. 202 cm Breite ca. 80 cm Tiefe ca. 28 cm", "80 28 202 cm"],
  ["202 cm hoch, 80 cm breit, 28 cm tief", "80 28 202 cm"],
  ["H.75 x L.120 x P.60 cm", "120 60 75 cm"],
  ["l 90 x L 200 x H 45 cm", "200 90 45 cm"],
  ["Hauteur 45 cm, largeur 90 cm, longueur 200 cm", "200 90 45 cm"],
  ["202 cm de alto x 80 cm de ancho x 28 cm de fondo", "80 28 202 cm"],
  ["Alto 202 x Ancho 80 x Fondo 28 cm", "80 28 202 cm"],
  ["Armario alto 80x50x200 cm", "80 50 200 cm"],
  ["Bookcase, tall 60x24x106", "60 24 106 cm"],
  ["高さ約202cm、幅約80cm、奥行き約28cm", "80 28 202 cm"],
  ["80 x H202 x 28", "80 28 202 cm"],
  ["140x80 cm, height 75 cm", "140 80 75 cm"],
  ["Ø110 x H75 cm", "110 110 75 cm"],
  ["L 120 x W 60 x D 40", "unclear"],
  ["L 120 W 60 D 40 H 30", "tooManySides"],
  // An order given apart from the numbers, and a unit too.
  ["80x202x28 cm (BxHxT)", "80 28 202 cm"],
  ["Maße (B/H/T): 80/202/28 cm", "80 28 202 cm"],
  ["BHT 80x202x28", "80 28 202 cm"],
  ["Height x Width x Depth (mm) 850x598x550", "598 550 850 mm"],
  ["Alto x Ancho x Fondo: 85 x 60 x 55 cm", "60 55 85 cm"],
  ["A x A x P: 85 x 60 x 55 cm", "85 55 60 cm or 60 55 85 cm"],
  ["高さ×幅×奥行 850×598×550mm", "598 550 850 mm"],
  ["Dimensions in inches: 30 x 12 x 72", "30 12 72 in"],
  ["30 x 12 x 72 (in)", "30 12 72 in"],
  ["Width (mm): 800, Height (mm): 2020", "800 ? 2020 mm"],
  // Ranges.
  ['47 1/4/70 7/8x31 1/2"', "47.25-70.875 31.5 ? in"],
  ["215/135x28x237 cm", "135-215 28 237 cm"],
  ["H 70 cm to 135 cm", "? ? 70-135 cm"],
  ["幅74〜140×奥行80cm", "74-140 80 ? cm"],
  ["80x28x202 cm - 2 pack", "80 28 202 cm"],
  // Numbers that are not sides.
  ["Shelf 4x4, 147x39x147 cm", "147 39 147 cm"],
  ['55" TV, 123x8x71 cm', "123 8 71 cm"],
  ["2x chair 45x50 cm", "45 50 ? cm"],
  ["Shelf 2x2, 77x39x77 cm", "77 39 77 cm"],
  ["Sofa 3+2, 200x90x85 cm", "200 90 85 cm"],
  ["Model 8 Plus 158 x 78 x 7.5 mm", "158 78 7.5 mm"],
  ["Washer WW90T534 60x55x85 cm", "60 55 85 cm"],
  ["Hob PIE31H, 59x52 cm", "59 52 ? cm"],
  ["Option 2:120x60 cm", "120 60 ? cm"],
  ["3D frame 30x40 cm", "30 40 ? cm"],
  ["Breite 2 m, 60 cm tief", "200 60 ? cm"],
  ["Mirror 60x90 cm, 4 mm glass", "60 90 ? cm"],
  ["80x28x202 cm (+2 shelves)", "80 28 202 cm"],
  ["80x28x202, 5 shelves", "80 28 202 cm"],
  ["80x28x202 59,99", "80 28 202 cm"],
  ["Microwave 800W, H 26 cm, W 45 cm, D 35 cm", "45 35 26 cm"],
  ["Fridge 300 L, 60x65x185 cm", "60 65 185 cm"],
  ["60 x 40 x 23 kg", "60 40 ? cm"],
  ["Width 228 cm, Depth 95 cm, Seat height 45 cm", "228 95 ? cm"],
  ["Breite 228 cm, Tiefe 95 cm, Sitzhöhe 45 cm", "228 95 ? cm"],
  ["Height including cushions: 83 cm Height: 68 cm Width: 228 cm", "228 ? 83 cm"],
  ['80x28x202 cm (31 1/2x11x79 1/2")', "80 28 202 cm"],
  ['80x28x202 cm / 31 1/2x11x79 1/2"', "80 28 202 cm"],
  ['80 cm (31.5") x 28 cm (11") x 202 cm (79.5")', "80 28 202 cm"],
  // A quantity or a model's name is never taken for a side unasked.
  ["2x 80x202", "80 202 ? cm or 2 80 202 cm"],
  ["2 x 80x202 cm", "80 202 ? cm or 2 80 202 cm"],
  ["80 x 202 cm (x2)", "80 202 ? cm or 80 202 2 cm"],
  ["140 cm x 250 cm x 2 pack", "140 250 ? cm or 140 250 2 cm"],
  ["幅100cm×丈200cm×2枚", "100 ? 200 cm or 100 2 200 cm"],
  ["2x 80x28x202 cm", "80 28 202 cm"],
  ["80x28x202 cm x2", "80 28 202 cm"],
  ["2 x 4 x 96 in", "2 4 96 in"],
  ["80cm x 28cm x 2", "80 28 2 cm"],
  ["Table T12 120x80 cm", "120 80 ? cm or 120 12 80 cm"],
  ["Desk T12, width 120 cm, height 75 cm", "120 ? 75 cm or 120 12 75 cm"],
  ["Sofa L3 200x90x80 cm", "3200 90 80 cm or 200 90 80 cm"],
  ["Armoire L1 200 x P600 x H2 000 mm", "1200 600 2000 mm"],
  ["Desk W120 D60 H75 cm", "120 60 75 cm"],
  ["120x80 cm H75", "120 80 75 cm"],
  // A side given twice, in a bracket or with other words.
  ["width 1m20 depth 50cm height 1m80", "120 50 180 cm"],
  ["1m80 de haut, 80 cm de large, 40 cm de profondeur", "80 40 180 cm"],
  ["6ft 6 high, 3ft wide, 2ft deep", "36 24 78 in"],
  ["Length 160 cm (220 cm extended), Width 90 cm, Height 75 cm", "160-220 90 75 cm"],
  ["Breite 160 cm, ausziehbar auf 220 cm, Tiefe 90 cm, Höhe 75 cm", "160-220 90 75 cm"],
  ["Depth chaise: 164 cm\nWidth: 250 cm\nDepth: 95 cm\nHeight: 83 cm", "250 164 83 cm"],
  ["Depth: 55 cm, Depth (with door): 63 cm, Width: 60 cm, Height: 85 cm", "60 63 85 cm"],
  ["W 100 x D 55 (door open 95) x H 180 cm", "100 55-95 180 cm"],
  ["幅60×奥行55（最大95）×高さ180cm", "60 55-95 180 cm"],
  ["幅640(本体幅600)×奥行720×高さ1060mm", "640 720 1060 mm"],
  ["Depth 55 cm, 63 cm with handle, width 60 cm, height 85 cm", "60 55-63 85 cm"],
  ["Tiefe 55 cm, mit Griff 63 cm, Breite 60 cm, Höhe 85 cm", "60 55-63 85 cm"],
  ["W 60, H 85, D 55, 63 with door", "60 55-63 85 cm"],
  ["W 80 cm, D 28 cm, H 202 cm (210 cm)", "80 28 202-210 cm"],
  ["H 202, 237 cm, W 80, D 28", "80 28 202-237 cm"],
  ["W 45 cm, D 35 cm, H 30 cm, with 150 cm cable", "45 35 30 cm"],
  ["W 45 cm, D 35 cm, H 30 cm, 150 cm cable", "45 35 30 cm"],
  ["80x28x202 cm, height with legs 210 cm", "80 28 210 cm"],
  ["Width 80 cm, Depth 40 cm, Height under furniture: 4 cm", "80 40 ? cm"],
  ["Width 45 cm, height 30 cm, flex length 150 cm", "45 ? 30 cm"],
  ["Height, width, depth: 85 x 60 x 55 cm", "60 55 85 cm"],
  ["幅・奥行・高さ:60×55×85cm", "60 55 85 cm"],
  ["B/H/T: 60/82-87/55 cm", "60 55 82-87 cm"],
  ["Esstisch B/T/H 160(240)/90/76 cm", "160-240 90 76 cm"],
  ["Width (in.) 35.75 Depth (in.) 33.5 Height (in.) 69.9", "35.75 33.5 69.9 in"],
  ["Gerätebreite 60 cm Gerätehöhe 85 cm Gerätetiefe 55 cm", "60 55 85 cm"],
  ["横60 縦190 奥行50cm", "60 50 190 cm"],
  ["縦60×横90×高さ40cm", "90 60 40 cm"],
  // What could be misread is asked about or refused.
  ["80x28x202 cm, package 205x30x13 cm", "80 28 202 cm or 205 30 13 cm"],
  ["Width: 80 Depth: 28 Height: 202 cm Package: 207x30x13 cm", "80 28 202 cm or 207 30 13 cm"],
  ["1,50 x 0,58 x 2,36", "1.5 0.58 2.36 m or 1.5 0.58 2.36 cm"],
  ["1,50 x 58 x 236 cm", "150 58 236 cm or 1.5 58 236 cm"],
  ["320 x 410 x 2.4 m", "320 410 240 cm or 320 410 2.4 m"],
  ["240 x 60 cm x 38 mm", "240 60 3.8 cm or 24 60 3.8 cm"],
  ["160x90x75 cm, extends to 220 cm", "unclear"],
  ["W 100 x D 55 x H 195+10 cm", "100 55 205 cm"],
  ["60 x 55 x 180 cm + 10 cm Füße", "addedLength"],
  ["80+40 x 28 x 202", "120 28 202 cm"],
  ["W 60 cm, D 55 cm (+5cm hoses), H 85 cm", "addedLength"],
  ["W 60 x H 85 x D 55 cm + handle 4 cm", "addedLength"],
  ["W 60 cm, H 85 cm, D 55 cm plus 5 cm for hoses", "addedLength"],
  ['36" W x 70" H x 30" D (add 2.5" for handles)', "addedLength"],
  ["B 60 x H 85 x T 55 cm zzgl. 4 cm Griff", "addedLength"],
  ["L 60 x P 55 x H 85 cm, prévoir 5 cm en plus", "addedLength"],
  ["ancho 60, alto 85, fondo 55 cm más 4 cm de tirador", "addedLength"],
  ["幅60×奥行55（+5）×高さ85cm", "addedLength"],
  ["80x28x202 cm (+/- 1 cm)", "addedLength"],
  ["80 x 28 x 79, 5 cm", "brokenNumber"],
  ["80x28x1, 95 m", "brokenNumber"],
  ["1, 20 x 0,60 m", "brokenNumber"],
  ["80x28x2 02", "brokenNumber"],
  ["80×28×2O2 cm", "brokenNumber"],
  ["I80x28x202 cm", "brokenNumber"],
  ["80 x 28 x 79 and a half", "brokenNumber"],
  ["80 x 28 x 79 Komma 5", "brokenNumber"],
  ["80 cm x 28 cm x 1 metro y medio", "brokenNumber"],
  ["30 x 12 x 79 and 1/2 in", "brokenNumber"],
  ['30 x 12 x 79" 1/2', "30 12 79.5 in"],
  ["30in x 12in x 6ft, 6in", "30 12 78 in"],
  ["3 ft, 10 in deep, 6 ft high", "brokenNumber"],
  ["80 cm x 28 cm x 1 m et 95 cm", "brokenNumber"],
  ["80x28x79 cm 5 mm", "brokenNumber"],
  ["1,200x2,400 mm", "1200 2400 ? mm or 1.2 2.4 ? mm"],
  ["1.200 x 600 x 750 mm", "1200 600 750 mm or 1.2 600 750 mm"],
  ["69 7/8 H x 35 3/4 W x 36 D", "35.75 36 69.875 in or 35.75 36 69.875 cm"],
  ["60x55x85 cm, 63 cm with handle", "unclear"],
  ["W 80 x D 28 x H 202 ± 2 cm", "addedLength"],
  ["1 200 x 600 x 750 mm", "1200 600 750 mm or 200 600 750 mm"],
  ["600 x 1 200 x 750 mm", "600 1200 750 mm"],
  ["80x28x202 in white", "80 28 202 in or 80 28 202 cm"],
  ["93'5x60 cm", "93.5 60 ? cm or 2847.34 60 ? cm"],
  ['311/2x11x791/2"', "notTapeFraction"],
  ['31 1/3x11x79"', "notTapeFraction"],
  ["80x-28x202", "notPositive"],
  ["80 28 202 cm", "unclear"],
  ["80x28x2.0.2", "notNumber"],
  ["80x28x200000", "tooLarge"],
  ["", "noSize"],
])("%j is %s", (text, expected) => expect(brief(read(text))).toBe(expected));

test("without a unit the default one is assumed, and the reading says so", () => {
  expect(read("30x12", "in")).toMatchObject({ unit: "in", isUnitAssumed: true });
  expect(read("30x12 cm", "in")).toMatchObject({ unit: "cm", isUnitAssumed: false });
});

test("the phone's decimal mark decides what needs asking", () => {
  expect(brief(read("1,200x0,6 m", "cm", ","))).toBe("1.2 0.6 ? m");
  expect(brief(read("幅800×高さ1,800mm", "cm", ","))).toBe("800 ? 1800 mm or 800 ? 1.8 mm");
});

test("named sides read the same in any order, language and spacing", () => {
  const names = fc.constantFrom(
    ["W", "D", "H"],
    ["B", "T", "H"],
    ["Breite", "Tiefe", "Höhe"],
    ["largeur", "profondeur", "hauteur"],
    ["ancho", "fondo", "alto"],
    ["幅", "奥行", "高さ"],
  );
  const side = fc.integer({ min: 100, max: 4999 }).map((tenths) => tenths / 10);
  const order = fc.shuffledSubarray([0, 1, 2], { minLength: 3 });
  const between = fc.constantFrom("x", " x ", "×", " * ", ", ", " ", "\n");
  const print = fc.constantFrom(
    (name, value) => `${name} ${value}`,
    (name, value) => `${name}${value}cm`,
    (name, value) => `${name}: ${value} cm`,
    (name, value) => `${value} cm (${name})`,
  );
  const parts = [names, fc.tuple(side, side, side), order, between, print];
  fc.assert(
    fc.property(...parts, (words, values, indexes, glue, printSide) => {
      const text = indexes.map((index) => printSide(words[index], values[index])).join(glue);
      expect([text, brief(read(text))]).toEqual([text, `${values.join(" ")} cm`]);
    }),
    { seed: 11, numRuns: 1500 },
  );
});

test("a side with a space at its decimal mark, or an O for a 0, is never read as part of itself", () => {
  const whole = fc.integer({ min: 10, max: 299 });
  const damaged = fc.oneof(
    fc
      .tuple(whole, fc.constantFrom(", ", ". ", " ,", " , "), fc.integer({ min: 1, max: 9 }))
      .map((parts) => parts.join("")),
    fc.constantFrom("8O", "2O2", "21O", "2OO"),
  );
  const print = fc.constantFrom(
    (sides) => sides.join("x"),
    (sides) => `${sides.join(" × ")} cm`,
    (sides) => sides.map((side) => `${side}cm`).join(" x "),
    ([w, d, h]) => `W ${w} x D ${d} x H ${h} cm`,
    ([w, d, h]) => `${w}W x ${d}D x ${h}H`,
    ([w, d, h]) => `Breite ${w} cm, Tiefe ${d} cm, Höhe ${h} cm`,
    ([w, d, h]) => `${w} cm wide, ${d} cm deep, ${h} cm high`,
    ([w, d, h]) => `幅${w}×奥行${d}×高さ${h}cm`,
  );
  const parts = [fc.tuple(whole, whole, whole), fc.nat(2), damaged, print];
  fc.assert(
    fc.property(...parts, (sides, at, side, printSides) => {
      const text = printSides(sides.with(at, side));
      expect([text, brief(read(text))]).toEqual([text, "brokenNumber"]);
    }),
    { seed: 13, numRuns: 1500 },
  );
});

test("any text gives positive sides or a problem", () => {
  const piece = fc.constantFrom(
    ..."0123456789.,/ -'\"½x×()",
    "cm",
    "m",
    "in",
    "H",
    "W",
    "L",
    "HxW",
  );
  fc.assert(
    fc.property(fc.string({ unit: piece, maxLength: 24, size: "max" }), (text) => {
      const found = read(text);
      const sides = AXES.map((axis) => found[axis]).filter(Boolean);
      expect(sides.length > 0).toBe(!found.problem);
      expect(sides.every(({ least, greatest }) => least > 0 && least <= greatest)).toBe(true);
    }),
    { seed: 12, numRuns: 3000 },
  );
});
