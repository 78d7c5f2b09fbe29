import { cases } from "../cases/imports.json";
import fs from "node:fs";
import path from "node:path";
import { createMultibyteEncoder } from "@exodus/bytes/multi-byte.js";
import { createSinglebyteEncoder } from "@exodus/bytes/single-byte.js";
import * as fc from "fast-check";
import { withRole } from "@/rules/import/columns";
import { kindOfFile, textOfFile, wordInEachEncoding } from "@/rules/import/fileText";
import { describeLine } from "@/rules/import/findings";
import { openImport, readImport } from "@/rules/import/readImport";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { withPairAs } from "@/rules/import/pairs";

const read = (text, choices) => readImport(openImport(text), choices);
const sample = (name) => fs.readFileSync(path.join(__dirname, "../cases/imports", name), "utf8");

const shown = ({ name, group, measurements, notes }) =>
  [
    group ? `${group} > ${name}` : name,
    ...measurements.map(({ label, value, unit }) => `${label} ${value} ${unit}`),
    notes,
  ]
    .filter(Boolean)
    .join(" | ");

/** The items, then each unread line, then the open question. */
function outcome(text, choices) {
  const { items, problems, question } = read(text, choices);
  return [
    ...items.map(shown),
    ...problems.map(({ line, problem }) => `${line}: ${problem}`),
    ...(question ? [`${question.line}: ${question.kind}?`] : []),
  ];
}

function refusalOf(work) {
  try {
    work();
  } catch (error) {
    return error.detail;
  }
}

describe("the three shapes", () => {
  test.each([
    [
      "by-measurement.csv",
      [
        "Küche window | Width 120.5 cm | Height 1400 mm | Inside the recess, at the sill",
        "Café table | Diameter 31.25 in",
        "Trainers | Size 42 EU | Wide fit",
      ],
    ],
    [
      "by-item.csv",
      [
        "Sofa | Width 212.5 cm | Depth 95 cm | Height 830 mm | Legs unscrew, 12 cm",
        "Étagère | Width 80 cm | Depth 28 cm | Height 2020 mm",
        "Fridge gap | Width 60.25 cm | Depth 65 cm | Height 1785 mm | Door opens left",
      ],
    ],
    [
      "list.txt",
      [
        "Alcove | Width 82 cm | Depth 30 cm | Height 210 cm",
        "Café table | Width 31.5 in | Depth 20 in | folds flat",
        "Window 2 | Width 120.5 cm | Height 140 cm",
        "Trainers | Size 42 EU",
      ],
    ],
  ])("%s", (name, expected) => expect(outcome(sample(name))).toEqual(expected));

  const outsideQuotes = (text, from, to) =>
    text.replace(/"[^"]*"|[^"]+/g, (part) => (part[0] === '"' ? part : part.replaceAll(from, to)));
  const german = (text) => outsideQuotes(text, ",", ";").replace(/(\d)\.(\d)/g, "$1,$2");
  const WAYS = {
    "Windows line ends": (text) => Buffer.from(text.replaceAll("\n", "\r\n")),
    "a byte-order mark": (text) => Buffer.from(`\ufeff${text}`),
    "Excel's Unicode text": (text) => Buffer.from(`\ufeff${text}`, "utf16le"),
    "a title and empty lines": (text) =>
      Buffer.from(`My sizes 2026\n\n${text.replaceAll("\n", "\n\n")}`),
  };
  const TABLE_WAYS = {
    tabs: (text) => Buffer.from(outsideQuotes(text, ",", "\t")),
    "German Excel": (text) => Buffer.from(`sep=;\r\n${german(text)};;;;;\r\n`),
    "a header in capitals": (text) => Buffer.from(text.replace(/.*/, (line) => line.toUpperCase())),
    "padded cells": (text) => Buffer.from(text.replace(/,(?=[A-Z\d])/g, " , ")),
  };
  const each = (names, ways) =>
    names.flatMap((name) => Object.entries(ways).map((way) => [name, ...way]));
  const TABLES = ["by-measurement.csv", "by-item.csv"];

  test.each([...each([...TABLES, "list.txt"], WAYS), ...each(TABLES, TABLE_WAYS)])(
    "%s with %s reads the same",
    (name, _, save) => {
      expect(outcome(textOfFile(save(sample(name))))).toEqual(outcome(sample(name)));
    },
  );
});

describe("letters", () => {
  test.each([
    ["shift_jis", createMultibyteEncoder("shift_jis"), "名前,幅（cm）\n本棚,80\n", "名前"],
    [
      "windows-1252",
      createSinglebyteEncoder("windows-1252"),
      `${"Shelf: 80 cm\n".repeat(900)}Fenêtre: 1 m`,
      "Fenêtre",
    ],
    [
      "macintosh",
      createSinglebyteEncoder("macintosh"),
      "Name;Breite\nKühlschrank;60",
      "Kühlschrank",
    ],
  ])(
    "a file in %s is never guessed, and only that encoding shows its word",
    (encoding, encode, text, word) => {
      const bytes = encode(text);
      expect(textOfFile(bytes)).toBeNull();
      expect(wordInEachEncoding(bytes).filter((each) => each.word === word)).toEqual([
        { encoding, word },
      ]);
      expect(textOfFile(bytes, encoding)).toBe(text);
    },
  );

  test("a line whose letters are lost is left out, with what to do", () => {
    const { problems } = read("Sofa: 200 cm\nT\ufffdr: 80 cm");
    expect(problems.map(describeLine)).toEqual([expect.stringMatching(/^Line 2.*CSV UTF-8/)]);
  });
});

test.each([
  ["Item,Dimensions\nSofa,200 x 90 cm", "Sofa | Width 200 cm | Depth 90 cm"],
  [
    "Item;H x W x D (cm)\nFridge;180 x 60 x 65",
    "Fridge | Width 60 cm | Depth 65 cm | Height 180 cm",
  ],
  ["Box,Inside\nRed,30 x 20 cm", "Red | Inside: Width 30 cm | Inside: Depth 20 cm"],
  ["Sofa\t200 x 90 cm", "Sofa | Width 200 cm | Depth 90 cm"],
  ["BEZEICHNUNG;BREITE IN MM\nTisch;1\u00a0200,5", "Tisch | Breite 1200.5 mm"],
  ["Nom;Largeur en cm;Pointure\nBotte;9,5;42", "Botte | Largeur 9.5 cm | Pointure 42 size"],
  ["Nombre,Medida,Valor,Unidad\nMesa,Alto,75,centímetros", "Mesa | Alto 75 cm"],
  ["名前,幅（cm）,備考\n本棚,８０,メモ", "本棚 | 幅 80 cm | メモ"],
  ["Name,Width,Price\n,cm,$\nSofa,2.125E+02,9", "Sofa | Width 212.5 cm"],
  ["Name,Width,Depth,Unit\nDesk,30 1/2,2 ft,in", "Desk | Width 30.5 in | Depth 2 ft"],
  ["Item,Measurement,Value\nSofa,Width,200 cm\n,Depth,90 cm", "Sofa | Width 200 cm | Depth 90 cm"],
  [
    "Name,Width (cm),Price per m,Paid,Bought in,Article\nRod,2,3,42 EUR,2019,4026",
    "Rod | Width 2 cm",
  ],
  ["Name,Width (cm),Value\nLamp,20,300", "Lamp | Width 20 cm"],
  ['Name,Width (mm)\nA,"1,200"\nB,80.5', "A | Width 1200 mm", "B | Width 80.5 mm"],
  ["Name;Width (m)\nA;1,200\nB;０，８", "A | Width 1.2 m", "B | Width 0.8 m"],
  ["Name;Width (m)\nA;1,200\nB;0,8", "A | Width 1.2 m", "B | Width 0.8 m"],
  ["Name;Width (mm)\nA;1.200\nB;900", "B | Width 900 mm", "2: mark?"],
  ["Name;Width (mm)\nA;1.200\nB;0,8\nC;0.8", "B | Width 0.8 mm", "C | Width 0.8 mm", "2: mark?"],
  ["Name,Width\nSofa,200", "2: unit?"],
  ["Name,Width (cm),Notes\nSofa,200,5,\nDesk,120,", "Desk | Width 120 cm", "2: extraCells"],
  [
    'Name,Width (cm),Notes\nA,1,"x\ny"\nB,3-Apr,\nTotal,4,',
    "A | Width 1 cm | x\ny",
    "4: becameDate",
    "5: sumLine",
  ],
  ['Name,Width (cm)\nDesk,120\n"Billy" shelf,80', "Desk | Width 120 cm", "3: openQuote"],
  [
    "Name,Width (cm),Depth (cm)\nA,80,-5\n,3,4\nPage 1,,",
    "2: notPositive",
    "3: nameRequired",
    "4: noSize",
  ],
  ["| Name | Width |\n| --- | :-: |\n| Window | 120 cm |", "Window | Width 120 cm"],
  ["Name,Width (ft),Width (in)\nRoom,10,6", "Room | Width 126 in"],
  ["Name,Label,Value,Unit\nCase,Weight,23,kg", "2: unknownUnit"],
  [`Name,Width (cm)\n${"n".repeat(81)},1`, "2: nameTooLong"],
])("the table %j", (text, ...expected) => expect(outcome(text)).toEqual(expected));

test.each([
  ["Alcove 82 wide 30 deep 210 cm high", "Alcove | Width 82 cm | Depth 30 cm | Height 210 cm"],
  ["Hueco: 70 cm de ancho, 190 cm de alto", "Hueco | Ancho 70 cm | Alto 190 cm"],
  [
    "子供部屋：幅2m70 奥行き3m60 天井高2m40",
    "子供部屋 | Width 270 cm | Depth 360 cm | Height 240 cm",
  ],
  ["和室の窓：横170 縦90cm", "和室の窓 | Width 170 cm | Height 90 cm"],
  ["Room: width 320, length 410, height 2.4 m", "1: reading?"],
  ["Fenster: Breite 1,20, Höhe 135 cm", "1: reading?"],
  [
    "Bed: width 146 cm, length 210 cm, mattress 140 x 200 cm",
    "Bed | Width 146 cm | Length 210 cm | mattress 140 x 200 cm",
  ],
  ["Hueco: 70 cm de ancho, 65 de fondo cm", "1: unclear"],
  [
    "Alcove: 82 x 30 x 79, 5 cm\nNiche: 79 ,5 x 30 cm\nWindow: width 120, 5 cm, height 140 cm",
    "1: brokenNumber",
    "2: brokenNumber",
    "3: brokenNumber",
  ],
  ["Gap: 60 x 55 x 85 cm (+5 cm behind)", "1: addedLength"],
  ["1. Billy 2 80x28x202 cm", "Billy 2 | Width 80 cm | Depth 28 cm | Height 202 cm"],
  ["- Shelf 82,5 cm\n- Desk - 120,5 cm", "Shelf | Size 82.5 cm", "Desk | Size 120.5 cm"],
  ["Sofa width 200 cm depth 90 cm", "Sofa | Width 200 cm | Depth 90 cm"],
  ["Sofa W: 200 H: 80 cm", "Sofa | Width 200 cm | Height 80 cm"],
  ["Door, width 80, height 200 cm", "Door | Width 80 cm | Height 200 cm"],
  ["Door: 80 cm wide, 200 cm high", "Door | Width 80 cm | Height 200 cm"],
  ["Oven: 60 x 55 x 50 cm (H x W x D)", "Oven | Width 55 cm | Depth 50 cm | Height 60 cm"],
  ["All H x W x D in cm\nOven: 60 x 55 x 50", "Oven | Width 55 cm | Depth 50 cm | Height 60 cm"],
  ["Things to fit in\nOven: 60 x 55", "2: unit?"],
  ["本棚：幅80×高さ202cm", "本棚 | Width 80 cm | Height 202 cm"],
  [
    "Sofa: 200 x 90 cm, seat 45 cm, price 499",
    "Sofa | Width 200 cm | Depth 90 cm | Seat 45 cm | price 499",
  ],
  ["Rug: 2 x 3 m by the door", "Rug | Width 2 m | Depth 3 m | 2 x 3 m by the door"],
  ["Table: 74-140 x 80 cm", "Table | Width 140 cm | Width, least 74 cm | Depth 80 cm"],
  [
    "Alcove\nStorage\n\nHeight: 79.5 in (6 ft 7 1/2 in)\nShelf 2: 30 cm",
    "Alcove | Height 79.5 in | Shelf 2 30 cm",
  ],
  ["Wifi: 1234\nSofa: big\nBuy milk", "1: noSize", "2: noSize", "3: noSize"],
  ["Gap: 1 200 mm", "Gap | Size 1200 mm"],
  ["Gap 1 200 mm", "1: reading?"],
  ["Porte 80 par 202 cm", "Porte | Width 80 cm | Height 202 cm"],
  ["Hall: 4 ft, 2 in", "Hall | Size 50 in"],
  ["Wall: 120+45.5 cm", "Wall | Size 165.5 cm"],
  [
    "In cm\nAlcove\nWidth 82\nWidth at skirting 79\nDepth 30,5",
    "Alcove | Width 82 cm | Width at skirting 79 cm | Depth 30.5 cm",
  ],
  ["Alcove\nWidth 82", "2: unit?"],
  [
    "Anna\nShoes: EU 38\nWaist: 70 cm\n\nBen\nShoe size 44",
    "Anna | Shoes 38 EU | Waist 70 cm",
    "Ben | Shoe size 44 size",
  ],
  ["Flat\nPole: 180 cm\nTV: 55 in", "Pole | Size 180 cm", "TV | Size 55 in"],
  ["Furniture\nSofa width 200 cm\nBed width 160 cm", "Sofa | Width 200 cm", "Bed | Width 160 cm"],
  [
    "Window\n120 cm wide\n140 cm high\n55 inch TV\n123 cm",
    "Window | Width 120 cm | Height 140 cm",
    "55 inch TV | Size 123 cm",
  ],
  [
    "Alcove\nWidth: 82 cm\n\nFull height cupboard: 220 cm",
    "Alcove | Width 82 cm",
    "Full height cupboard | Size 220 cm",
  ],
  ["76 x 198 cm", "1: nameRequired"],
  ["Window\nWidth 82 cm\nRecess depth 12 cm", "Window | Width 82 cm | Recess depth 12 cm"],
  ...[
    "Door: width 76 cm, height 198 cm",
    "Door width 76 cm height 198 cm",
    "Door: 76 cm wide, 198 cm high",
  ].map((door) => [
    `Alcove\nWidth 82 cm\n${door}`,
    "Alcove | Width 82 cm",
    "Door | Width 76 cm | Height 198 cm",
  ]),
  [
    "Rug\n160 x 230 cm\n\nDoor\nW 76 x H 198 cm\n\nDesk\nSize: 120 x 60 cm\nBed: 90 x 200 cm",
    "Rug | Width 160 cm | Depth 230 cm",
    "Door | Width 76 cm | Height 198 cm",
    "Desk | Width 120 cm | Depth 60 cm",
    "Bed | Width 90 cm | Depth 200 cm",
  ],
  ["Hall: 1,200 x 900 mm\nShed: 2,4 x 1,8 m", "Shed | Width 2.4 m | Depth 1.8 m", "1: reading?"],
  ["Box: 1 x 2 x 3 x 4 cm", "1: tooManySides"],
  ["Door: 1m5", "1: reading?"],
  ["Lounge (4.2 x 3.6 m)", "Lounge | Width 4.2 m | Depth 3.6 m"],
  ["Teppich ca. 160 x 230 cm", "Teppich | Width 160 cm | Depth 230 cm"],
  ["廊下の幅 78cm", "廊下 | 幅 78 cm"],
  ...["Oven HxWxD 60 x 55 x 50 cm", "Oven (HxWxD): 60 x 55 x 50 cm", "Oven (cm): 55 x 50 x 60"].map(
    (line) => [line, "Oven | Width 55 cm | Depth 50 cm | Height 60 cm"],
  ),
  ["きもの 丈150cm", "きもの | 丈 150 cm"],
  ["Desk\nHeight min 74 cm", "Desk | Height min 74 cm"],
  ["Oven (old): 55 cm", "Oven (old) | Size 55 cm"],
  ["本棚 たて180 よこ90 おくゆき30cm", "本棚 | Width 90 cm | Depth 30 cm | Height 180 cm"],
  ["傘たて 30×20×60cm", "傘たて | Width 30 cm | Depth 20 cm | Height 60 cm"],
  ...["【寝室】", "■寝室", "＜寝室＞", "**寝室**", "== 寝室 ==", "[寝室]"].map((heading) => [
    `${heading}\nRod: 180 cm`,
    "寝室 > Rod | Size 180 cm",
  ]),
])("the list %j", (text, ...expected) => expect(outcome(text)).toEqual(expected));

test.each(cases)("the case $text", ({ text, items, notRead = [] }) => {
  const found = read(text, { answers: { unit: "cm", trousers: "size" } });
  const essence = ({ name, group, measurements }) => ({
    name,
    ...(group && { group }),
    rows: measurements.map(({ label, value, unit }) => [label, value, unit]),
  });
  expect([
    found.items.map(essence),
    found.problems.map(({ line }) => line),
    found.question,
  ]).toEqual([items, notRead, null]);
});

test.each([
  [
    "Kitchen\n- hatch 60 cm\nTrainers: EU 42",
    "Kitchen > hatch | Size 60 cm",
    "Trainers | Size 42 EU",
  ],
  [
    "Hall\nMirror 60 x 90 x 2 cm\nAnna\nWaist: 70 cm",
    "Hall > Mirror | Width 60 cm | Depth 90 cm | Height 2 cm",
    "Anna | Waist 70 cm",
  ],
  [
    "# Kitchen\nWindow\n  width 120 cm\n  opens inwards\nHatch\n  width 60 cm",
    "Kitchen > Window | Width 120 cm | opens inwards",
    "Kitchen > Hatch | Width 60 cm",
  ],
  [
    "- Window 120 x 140 cm\n    sill 90 cm\n- Rod 180 cm",
    "Window | Width 120 cm | Height 140 cm | Sill 90 cm",
    "Rod | Size 180 cm",
  ],
  [
    "Loft (mm)\nHatch 600 x 700 x 20\nHall\nMat 60 x 40 x 1",
    "Loft > Hatch | Width 600 mm | Depth 700 mm | Height 20 mm",
    "3: noSize",
    "4: unit?",
  ],
  [
    "Rod: 180 cm\nbuy milk\nPole: 2 m\nRod: 180 cm",
    "Rod | Size 180 cm",
    "Pole | Size 2 m",
    "2: noSize",
  ],
  [
    "Name,Width (cm)\nKitchen,\nHatch,61\nLamp,\n,\nHall,\nMat,60",
    "Kitchen > Hatch | Width 61 cm",
    "Hall > Mat | Width 60 cm",
    "4: noSize",
  ],
  [
    "Name;Breite (cm)\nSpiegel;60\nFenster;Höhe (mm)\nKüche;1400",
    "Spiegel | Breite 60 cm",
    "Küche | Höhe 1400 mm",
  ],
  [
    'Name,Width (cm),Notes\nA,1,"x\ny"\n"B,2,\nC,3,\nD,4,"z"',
    "A | Width 1 cm | x\ny",
    "C | Width 3 cm",
    "D | Width 4 cm | z",
    "4: openQuote",
  ],
  ["Clear the tap by 5 cm\nBlind 60 x 90 x 2", "1: noSize", "2: unit?"],
  [
    "Rod: 180 cm\nName,Width (cm),Height (cm)\nA,1,2",
    "A | Width 1 cm | Height 2 cm",
    "1: aboveHeader",
  ],
  [
    "Sofa\nCategory: Furniture\n\nWidth: 214cm\nbig\nLegs: oak",
    "Sofa | Width 214 cm | Legs oak text",
    "5: noSize",
  ],
])("the structure of %j", (text, ...expected) => expect(outcome(text)).toEqual(expected));

test("every line that is not empty is accounted for, and no item is lost", () => {
  const LINES = [
    "Kitchen",
    "Furniture",
    "In cm",
    "My sizes 2026",
    "Anna:",
    "buy 12 eggs",
    "---",
    "",
    "",
    "window 120 x 140",
    "Desk: 120 x 60 x 75 cm",
    "Rod: 180 cm",
    "width 82",
    "Waist: 70 cm",
    "76 x 198",
    "Top: M",
    "Name,Width (cm),Room",
    "Name,Label,Value,Unit",
    ",Anna,Ben",
    "Height (cm),116,104",
    "Shelf,80,Hall",
    "Lamp,,",
    "A,Gap,1,cm",
    '"Tall,5',
    ",,",
    "Category: Other",
    "Group: Hall",
    "Notes:",
  ];
  const line = fc
    .tuple(fc.constantFrom("", "", "", "  ", "- "), fc.constantFrom(...LINES))
    .map((parts) => parts.join(""));
  fc.assert(
    fc.property(fc.array(line, { minLength: 1, maxLength: 10 }), (lines) => {
      fc.pre(/[^\s,;]/.test(lines.join("")));
      const { items, repeats, problems, question, uses, columns } = read(lines.join("\n"), {
        answers: { unit: "cm" },
      });
      // A table that lacks a column is refused as a whole.
      fc.pre(!question && (uses.length > 0 || columns.length === 0));
      const isUnaccounted = (text, at) =>
        /[\p{L}\p{N}]/u.test(text) && (!uses[at + 1] || uses[at + 1] === "rule");
      expect(lines.filter(isUnaccounted)).toEqual([]);
      expect(problems.filter((problem) => !uses[problem.line])).toEqual([]);
      if (problems.length === 0) expect(items.length + repeats > 0).toBe(uses.includes("item"));
    }),
    { seed: 23, numRuns: Number(process.env.RUNS ?? 1500) },
  );
});

describe("the preview's choices", () => {
  test("a list's text values are offered, and kept with their labels", () => {
    const list = "Anna\nJeans: 28/32\nTop: M\nWaist: 70 cm\n\nBulb: E27";
    expect(read(list).problems.map(({ mayBeText }) => mayBeText)).toEqual([true, true, true]);
    expect(outcome(list, { keepsText: true })).toEqual([
      "Anna | Jeans 28/32 text | Top M text | Waist 70 cm",
      "Bulb | Size E27 text",
    ]);
  });

  test("one answer holds for every line like it", () => {
    const text = "Name;Width\nA;1,200\nB;2,400\nC;3 in";
    expect(outcome(text, { answers: { mark: ".", unit: "mm" } })).toEqual([
      "A | Width 1200 mm",
      "B | Width 2400 mm",
      "C | Width 3 in",
    ]);
    expect(outcome(text, { answers: { mark: ",", unit: "m" } })[1]).toBe("B | Width 2.4 m");
  });

  test.each([
    [
      "Rug: 80 x 28 x 202\nBed: 2,50 x 0,60 x 2,20",
      "cm",
      "m",
      "Bed | Width 2.5 m | Depth 0.6 m | Height 2.2 m",
    ],
    ["Rug: 2,50 x 0,60\nBed: 80 x 28\nC: 60 x 40", "m", "cm", "C | Width 60 cm | Depth 40 cm"],
    [
      "Rug: W1690×H1170\nBed: 45×60×180",
      "mm",
      "cm",
      "Bed | Width 45 cm | Depth 60 cm | Height 180 cm",
    ],
    [
      "Bed: 2,50m breit, 60 tief, 2,20 hoch",
      "cm",
      "m",
      "Bed | Width 2.5 m | Depth 60 cm | Height 2.2 m",
    ],
    ["Name,Height\nA,82\nBed,2.40", "cm", "m", "Bed | Height 2.4 m"],
  ])("in %j, what is unlike the answered %s is asked once more", (text, unit, other, last) => {
    const { key, choices } = read(text, { answers: { unit } }).question;
    expect(choices.map(({ value }) => value)).toEqual([other, unit]);
    expect(outcome(text, { answers: { unit, [key]: other } }).at(-1)).toBe(last);
    expect(read(text, { answers: { unit, [key]: unit } }).question).toBeNull();
  });

  test("each choice of a question gives the reading that it names", () => {
    const { key, choices } = read("Door: 1m5").question;
    expect(
      choices.map(({ label, value }) => [
        label,
        ...outcome("Door: 1m5", { answers: { [key]: value } }),
      ]),
    ).toEqual([
      ["105 cm", "Door | Size 105 cm"],
      ["150 cm", "Door | Size 150 cm"],
    ]);
  });

  test("a value becomes text only when asked, and keeps its scale", () => {
    const text = "Name,Size,Size (US)\nShirt,M,\nBoot,,9.5 W";
    expect(outcome(text)).toEqual(["2: letterSize", "3: letterSize"]);
    expect(outcome(text, { keepsText: true })).toEqual([
      "Shirt | Size M text",
      "Boot | Size US 9.5 W text",
    ]);
  });

  test("each item's two unnamed sides have their own switch, which starts upright for a window or a door", () => {
    const { items } = read(
      "Haustür: 76 x 198 cm\nRug: 160 x 230 cm\nDesk: W 120 x D 60 cm\nDoormat: 60 x 40 cm",
    );
    expect(items.map(({ pair }) => pair)).toEqual(["height", "depth", undefined, "depth"]);
    expect(shown(withPairAs(items[0], "depth"))).toBe("Haustür | Width 76 cm | Depth 198 cm");
    expect(shown(withPairAs(items[1], "height"))).toBe("Rug | Width 160 cm | Height 230 cm");
  });

  test("a quantity after two sides is asked about, and those sides too can stand upright", () => {
    const text = "Curtain: 140 x 250 cm x 2";
    const { key, choices } = read(text).question;
    expect(choices.map(({ label }) => label.split("×").length)).toEqual([2, 3]);
    const [item] = read(text, { answers: { [key]: choices[0].value } }).items;
    expect(shown(withPairAs(item, "height"))).toBe(
      "Curtain | Width 140 cm | Height 250 cm | 140 x 250 cm x 2",
    );
  });

  test.each([
    ["Name;Taille\nAnna;61", "Anna | Taille 61 size", "Anna | Taille 61 cm"],
    ["Anna\nTaille: 61", "Anna | Taille 61 size", "Anna | Taille 61 cm"],
    ["Name,Size\nJeans,W32/L34", "Jeans | Size W32/L34 text", "Jeans | Width 34 cm | Depth 32 cm"],
  ])("%j is asked: a size, or lengths", (text, asSize, asLengths) => {
    const { key, kind } = read(text).question;
    const answered = (answer) => outcome(text, { answers: { [key]: answer, unit: "cm" } })[0];
    expect([kind, answered("size"), answered("length")]).toEqual(["kind", asSize, asLengths]);
  });

  test("a worded size in a list can be kept as text", () => {
    const text = "Shirt: 5T\nCoat: M\nTo do: call the shop";
    expect(read(text).problems.map(({ mayBeText }) => Boolean(mayBeText))).toEqual([
      true,
      true,
      false,
    ]);
    expect(outcome(text, { keepsText: true })).toEqual([
      "Shirt | Size 5T text",
      "Coat | Size M text",
      "3: noSize",
    ]);
  });

  test("a role that only one column can have moves", () => {
    const text = "Name,Room,Width (cm)\nShelf,Hall,80";
    const { columns } = read(text);
    const roles = withRole(columns, columns[1], "name");
    expect(outcome(text, { roles })).toEqual(["Hall | Width 80 cm"]);
  });
});

describe("refusals", () => {
  test.each([
    ["\xd0\xcf\x11\xe0\xa1\xb1", /old .xls file/],
    ["\xff\xd8\xff\xe0", /picture/],
    ["\0\0\0\x18ftypheic", /picture/],
    ['{\n "format": "measure-backup"}', /backup.*Restore from file/],
    ["{\\rtf1 Sofa: 80 cm}", /not a table or a plain list/],
    ["\0\x01\x02\x03\x04", /not a table or a plain list/],
    [",,\n\n", /nothing in it/],
  ])("%j", (start, cause) => {
    const bytes = Buffer.from(start, "latin1");
    expect(refusalOf(() => kindOfFile(bytes) && read(textOfFile(bytes)))).toMatch(cause);
  });

  const numbered = (count, lineOf) =>
    Array.from({ length: count }, (_, at) => lineOf(at)).join("\n");
  const table = (count) => `Name,Width (cm)\n${numbered(count, (at) => `Box ${at},1`)}`;
  test.each([
    ["20 MB", () => "x".repeat(20 * 1024 * 1024 + 1)],
    ["10000 items", () => table(10001)],
    ["400000 lines", () => `Box: 1 cm${"\n".repeat(400001)}`],
    ["200 columns", () => `Name${",Width".repeat(200)}\nA,1`],
    ["10000 of its lines", () => table(10001).replaceAll(",1", ",x")],
  ])("over %s", (limit, text) => expect(refusalOf(() => read(text()))).toContain(limit));

  test("10,000 items and 30 rows pass, and a 31st row is named", () => {
    expect(read(table(10000)).items).toHaveLength(10000);
    const { items, problems } = read(
      `Name,Label,Value,Unit\n${numbered(31, (at) => `A,Gap,${at + 1},cm`)}`,
    );
    expect(items[0].measurements).toHaveLength(30);
    expect(problems).toMatchObject([{ line: 32, problem: "tooManyRows" }]);
  });
});

test("any text is read or refused, and what is read can be stored and shown", () => {
  const WORDS = [
    "Name",
    "Width",
    "Size",
    "Label",
    "Value",
    "Unit",
    "H x W",
    "cm",
    "in",
    "EU",
    "text",
    "1,200",
    "82.5",
    "3/4",
    "½",
    "0",
    "x",
    "Sofa",
    "wide",
    "(",
    ")",
    '"',
    "'",
    ":",
    "=",
    "-",
    " ",
    " ",
    ",",
    ",",
    ";",
    "\t",
    "\n",
    "\n",
  ];
  const texts = fc
    .array(fc.constantFrom(...WORDS), { maxLength: 30, size: "max" })
    .map((words) => words.join(""));
  const headers = fc.constantFrom("", "Sofa: ", "Name,Size,Width\n", "Name;Label;Value;Unit\n");
  fc.assert(
    fc.property(headers, texts, fc.boolean(), (header, text, keepsText) => {
      fc.pre(/[^\s,;]/.test(text));
      const { items, problems } = read(header + text, { keepsText, answers: { unit: "cm" } });
      const fields = items.flatMap(({ name, measurements }) => [
        [FIELDS.itemName, name],
        ...measurements.flatMap(({ label, value, unit }) => [
          [FIELDS.label, label],
          [FIELDS.unit, unit],
          [unit === "text" ? FIELDS.textValue : FIELDS.value, value],
        ]),
      ]);
      expect(fields.flatMap((field) => applySchema(...field).problem ?? [])).toEqual([]);
      expect(problems.map(describeLine).join()).not.toMatch(/missing|undefined/);
    }),
    { seed: 14, numRuns: Number(process.env.RUNS ?? 1500) },
  );
});
