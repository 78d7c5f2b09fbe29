import { layOutMarks } from "@/rules/photo/layout";

// Arrows are laid out as on a screen that shows the picture at least this large, then enlarged.
const AS_SHOWN = { longSide: 480, shortSide: 200, fontSize: 15 };
const NAME_LENGTH = 40;

const scaled = ({ width, height }, factor) => ({
  width: Math.max(Math.round(width * factor), 1),
  height: Math.max(Math.round(height * factor), 1),
});

/** The `pixels` of a picture to send, `longest` on its longer side, and the `layout` of its marks. */
export function planSharedPicture(size, marks, longest) {
  const [short, long] = [size.width, size.height].sort((a, b) => a - b);
  const box = scaled(size, Math.max(AS_SHOWN.longSide / long, AS_SHOWN.shortSide / short));
  const { fontSize } = AS_SHOWN;
  const plain = marks.map((mark) => ({ ...mark, isActive: false }));
  const laidOut = layOutMarks(plain, { rect: { x: 0, y: 0, ...box }, box, fontSize });
  return { pixels: scaled(size, longest / long), layout: { box, fontSize, laidOut } };
}

/** Named after its item, in characters that every file system takes. */
export function sharedPictureName(itemName) {
  const words = itemName.match(/[\p{L}\p{M}\p{N}]+/gu) ?? ["photo"];
  return `${[...words.join("-")].slice(0, NAME_LENGTH).join("")}.jpg`;
}
