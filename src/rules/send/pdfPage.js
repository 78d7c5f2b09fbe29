// The page that the phone prints as the PDF. It sets the text itself, so any script works.
import { PALETTES } from "@/constants/colors";
import { t } from "@/constants/strings";
import { isoDay, showDay } from "@/rules/common/dates";
import { groupsOf, inGroup } from "@/rules/groups/names";
import { marksOf } from "@/rules/photo/marks";
import { markup, sourceOf } from "@/rules/send/markup";
import { PAGE_MARGIN } from "@/rules/send/paper";
import { pdfPhoto } from "@/rules/send/pdfPhoto";
import { measurementText, showMeasurement } from "@/rules/units/conversion";

const { text, muted, divider } = PALETTES.light;
// Without a language, Japanese is set in a Chinese typeface.
const KANA = /[\u3040-\u30ff]/;
// An item with no more photos and notes than this is kept on one page.
const SHORT_ITEM = { photos: 2, notes: 500 };

const stylesFor = (paper) => markup`
  @page { size: ${paper.name}; margin: ${PAGE_MARGIN}pt; }
  body { margin: 0; font: 11pt/1.25 -apple-system, Roboto, Arial, sans-serif; color: ${text};
    overflow-wrap: anywhere; -webkit-text-size-adjust: none; }
  h1 { font-size: 18pt; margin: 0; }
  h2 { font-size: 16pt; margin: 0 0 8pt; }
  h3 { font-size: 13pt; margin: 0; padding-top: 8pt; border-top: 1.5pt solid ${text}; }
  p { margin: 0; }
  section { margin-top: 16pt; }
  section.opening { margin-top: 28pt; }
  .whole, tr, figure { break-inside: avoid; page-break-inside: avoid; }
  .quiet { color: ${muted}; font-size: 9.5pt; }
  .notes { margin-top: 8pt; white-space: pre-wrap; }
  table { width: 100%; margin-top: 4pt; border-collapse: collapse; }
  th, td { padding: 2pt 10pt 2pt 0; border-bottom: 0.5pt solid ${divider}; text-align: left;
    vertical-align: baseline; }
  th { width: 40%; font-weight: 400; }
  .value { width: 20%; font-size: 12pt; font-weight: 700; white-space: nowrap; }
  .reading { display: inline-block; margin-right: 8pt; }
  figure { position: relative; display: inline-block; margin: 8pt 6pt 14pt 0; vertical-align: top; }
  figcaption { position: absolute; top: 100%; width: 100%; overflow: hidden; white-space: nowrap; text-overflow: ellipsis; }
  img, svg { position: absolute; top: 0; left: 0; width: 100%; height: 100%; }
  text { fill: ${text}; text-anchor: middle; }
`;

// A converted value is rounded, so the entered one stands beside it.
function rowOf(row, { view, decimalMark }) {
  const { number, unit, tape } = showMeasurement(row, view, decimalMark);
  const isConverted = unit !== "" && unit !== row.unit;
  const entered =
    isConverted && t("send.entered", { value: measurementText(row, "asEntered", decimalMark) });
  const readings = [tape, entered].filter(Boolean);
  return markup`<tr>
    <th><bdi>${row.label}</bdi></th>
    <td class="value"><bdi>${number} ${unit}</bdi></td>
    <td class="quiet">${readings.map((reading) => markup`<span class="reading">${reading}</span>`)}</td>
  </tr>`;
}

/** The items without a group, then each group's, whose first has its `heading`. */
export function underHeadings(items) {
  const headed = ({ id, name }) =>
    inGroup(items, id).map((item, at) => (at === 0 ? { ...item, heading: name } : item));
  return [...items.filter(({ group }) => !group), ...groupsOf(items).flatMap(headed)];
}

/** An item with its `categoryName`. Each of `photos` has its `picture` and `arrows`. */
export function pdfSection({ name, heading, categoryName, measurements, notes }, photos, shown) {
  const words = [name, heading, notes, ...measurements.map(({ label }) => label)].join("");
  const isShort = photos.length <= SHORT_ITEM.photos && notes.length <= SHORT_ITEM.notes;
  return markup`<section class="${isShort && "whole"} ${heading && "opening"}"${KANA.test(words) && markup` lang="ja"`}>
    <div class="whole">
      ${heading && markup`<h2><bdi>${heading}</bdi></h2>`}
      <h3><bdi>${name}</bdi></h3>
      <p class="quiet"><bdi>${categoryName}</bdi></p>
      <table>${measurements.map((row) => rowOf(row, shown))}</table>
    </div>
    ${notes.trim() && markup`<p class="notes" dir="auto">${notes.trim()}</p>`}
    ${photos.map(({ picture, arrows }) => pdfPhoto(picture, marksOf(arrows, measurements, shown), name))}
  </section>`;
}

export function pdfPage(sections, paper, date) {
  return sourceOf(markup`<!doctype html><html><head>
    <meta charset="utf-8">
    <meta name="viewport" content="width=device-width, initial-scale=1">
    <title>${t("send.fileName")}-${isoDay(date)}</title>
    <style>${stylesFor(paper)}</style>
  </head><body>
    <h1>${t("send.heading")}</h1>
    <p class="quiet">${t("send.subheading", { count: sections.length, day: showDay(date) })}</p>
    ${sections}
  </body></html>`);
}
