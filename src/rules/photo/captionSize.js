import { widthInEms } from "@/rules/common/textWidth";

// Values are bold, and a drawing has no way to wrap what is too wide.
const ROOM_TO_SPARE = 1.12;
const SHORT_LABEL = 11;
// How far down its line a text's baseline lies.
const BASELINE = 0.8;

/** In multiples of the value's font size. */
const CAPTION = { label: 0.82, line: 1.15, padding: 0.2 };

const widthOf = (text) => widthInEms(text) * ROOM_TO_SPARE;

// Never cut inside a number: "Shelf 12" must not read as "Shelf 1".
function shortened(label, room) {
  if (widthOf(label) <= room) return label;
  const parts = label.match(/\p{N}[\p{N}.,/]*|./gsu);
  const withEllipsis = () => `${parts.join("").trimEnd()}…`;
  while (parts.length > 0 && widthOf(withEllipsis()) > room) parts.pop();
  return parts.length > 0 ? withEllipsis() : "";
}

// Broken at the space that makes it narrowest.
function inTwoLines(label) {
  const ways = [...label.matchAll(/(?<!\d) /g)].map(({ index }) => [
    label.slice(0, index),
    label.slice(index + 1),
  ]);
  const widest = (lines) => Math.max(...lines.map(widthOf));
  return ways.sort((a, b) => widest(a) - widest(b))[0]?.join("\n") ?? label;
}

const linesIn = (label) => (label ? label.split("\n") : []);

function sized(label, value, fontSize) {
  const widths = linesIn(label).map((line) => widthOf(line) * CAPTION.label);
  const width = Math.max(...widths, widthOf(value)) + CAPTION.padding * 3;
  const lines = widths.length * CAPTION.label + (value ? 1 : 0);
  const height = lines * CAPTION.line + CAPTION.padding * 2;
  return { label, value, width: width * fontSize, height: height * fontSize };
}

/** A placed caption's lines, each with its `size` and the middle of its baseline as `x` and `y`. */
export function captionLines({ label, value, x, y, width }, fontSize) {
  const labelSize = fontSize * CAPTION.label;
  const lines = [
    ...linesIn(label).map((text) => ({ text, size: labelSize })),
    { text: value, size: fontSize, isValue: true },
  ];
  return lines
    .filter(({ text }) => text)
    .map((line, at) => ({
      ...line,
      x: x + width / 2,
      y: y + fontSize * CAPTION.padding + (at * labelSize + line.size * BASELINE) * CAPTION.line,
    }));
}

/** The forms of a caption that fit a frame, fullest first. A label may shrink or go, a value never. */
export function captionForms({ label, value }, frame, fontSize) {
  const room = (frame.width / fontSize - CAPTION.padding * 3) / CAPTION.label;
  return [
    ...new Set([
      label,
      inTwoLines(label),
      shortened(label, room),
      shortened(label, Math.min(room, SHORT_LABEL)),
      "",
    ]),
  ]
    .filter((kept) => kept || value)
    .map((kept) => sized(kept, value, fontSize))
    .filter(({ width, height }) => width <= frame.width && height <= frame.height);
}

/** A disc with the number of a mark's row. */
export function numberForm({ rowNumber }, fontSize) {
  const { height } = sized("", "0", fontSize);
  return { label: "", value: String(rowNumber), isNumber: true, width: height, height };
}
