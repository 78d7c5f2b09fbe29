// Two sides with no names are the width and the depth, or the width and the height. Each item has its own switch.
import { READY_MADE } from "@/constants/categories";

const UPRIGHT = [
  ...READY_MADE.window.names,
  ...READY_MADE.doorway.names,
  "door",
  "tuer",
  "fenetre",
];
// German and Japanese run words together, as in "Küchenfenster".
const NAMES_UPRIGHT = new RegExp(
  `(?:^|[^a-zà-ÿ])(?:${UPRIGHT.join("|")})s?(?![a-zà-ÿ-])|(?:fenster|türe?)(?![a-zà-ÿ])|窓|ドア`,
  "i",
);

export const withPairAs = (item, pair) =>
  !item.pair || item.pair === pair
    ? item
    : {
        ...item,
        pair,
        measurements: item.measurements.map((row) =>
          row.otherLabel ? { ...row, label: row.otherLabel, otherLabel: row.label } : row,
        ),
      };

/** The switch starts on the height for a window or a door. */
export function withPairProposed(item) {
  if (!item.measurements.some(({ otherLabel }) => otherLabel)) return item;
  const isUpright =
    NAMES_UPRIGHT.test(item.name) || (item.category !== "" && NAMES_UPRIGHT.test(item.category));
  return withPairAs({ ...item, pair: "depth" }, isUpright ? "height" : "depth");
}
