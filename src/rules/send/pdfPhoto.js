// A photo for the PDF's page, with its arrows laid out as in a shared picture.
import { PICTURE_COLORS } from "@/constants/colors";
import { captionLines } from "@/rules/photo/captionSize";
import { centreOf } from "@/rules/photo/geometry";
import { arrowOutline } from "@/rules/photo/outline";
import { planSharedPicture } from "@/rules/photo/sharedPicture";
import { jpegAddress, markup } from "@/rules/send/markup";

const { ink, edge, ground } = PICTURE_COLORS;
// In points. With arrows a photo is larger, so that its captions can be read. Two plain ones share a
// line, which on iOS is 479 wide on A4.
const ROOM = { plain: { width: 230, height: 190 }, marked: { width: 330, height: 290 } };

function leader({ anchor, caption }) {
  const ends = [anchor, centreOf(caption)].join(" ");
  return markup`<polyline points="${ends}" stroke="${edge}" stroke-width="3"/>
    <polyline points="${ends}" stroke="${ink}"/>`;
}

const arrow = ({ from, to }) =>
  markup`<polygon points="${arrowOutline(from, to).join(" ")}" fill="${ink}" stroke="${edge}"/>`;

// Dark on white, which a printer without colour keeps readable.
function captionOf(caption, fontSize) {
  const lineOf = ({ text, size, x, y, isValue }) =>
    markup`<text x="${x}" y="${y}" font-size="${size}" font-weight="${isValue ? 700 : 400}">${text}</text>`;
  return markup`<rect x="${caption.x}" y="${caption.y}" width="${caption.width}" height="${caption.height}"
      rx="4" fill="${ground}" stroke="${edge}"/>${captionLines(caption, fontSize).map(lineOf)}`;
}

function drawing(picture, marks) {
  const { box, fontSize, laidOut } = planSharedPicture(picture, marks, picture.width).layout;
  const captioned = laidOut.filter(({ caption }) => caption);
  return markup`<svg viewBox="0 0 ${box.width} ${box.height}">
    ${captioned.map(leader)}${laidOut.map(arrow)}
    ${captioned.map(({ caption }) => captionOf(caption, fontSize))}
  </svg>`;
}

/** `picture` is `{ base64, width, height }`. It bears its item's `name`, since it may fall on the next page. */
export function pdfPhoto(picture, marks, name) {
  const room = marks.length > 0 ? ROOM.marked : ROOM.plain;
  const scale = Math.min(room.width / picture.width, room.height / picture.height);
  return markup`<figure style="width: ${picture.width * scale}pt; height: ${picture.height * scale}pt">
    <img alt="" src="${jpegAddress(picture.base64)}">${marks.length > 0 && drawing(picture, marks)}
    <figcaption class="quiet"><bdi>${name}</bdi></figcaption>
  </figure>`;
}
