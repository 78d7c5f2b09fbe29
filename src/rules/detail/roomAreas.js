import { t } from "@/constants/strings";
import { IMPERIAL_UNITS } from "@/constants/units";
import { roomLimits } from "@/rules/fit/opening";
import { lengthIn } from "@/rules/units/lengths";
import { showNumber } from "@/rules/units/numbers";

const UNITS_OF = { metric: { length: "m", area: "m²" }, imperial: { length: "ft", area: "sq ft" } };

/** A room's floor area, perimeter and wall area in one line, or null without its width and length. */
export function describeRoom(item, view, decimalMark) {
  const { width, depth, height } = roomLimits(item);
  if (!width || !depth) return null;
  const entered = IMPERIAL_UNITS.includes(width.row.unit) ? "imperial" : "metric";
  const units = UNITS_OF[view === "asEntered" ? entered : view];
  const [across, along, up] = [width, depth, height].map(
    (limit) => limit && lengthIn(limit.whole, units.length),
  );
  const perimeter = 2 * (across + along);
  // Half up on the decimal value, which floating point may have just missed.
  const said = (key, amount, unit) =>
    t(`room.${key}`, {
      amount:
        `${showNumber(Math.round(Number((amount * 10).toPrecision(12))) / 10, decimalMark)} ${unit}`.replaceAll(
          " ",
          "\u00a0",
        ),
    });
  return [
    said("floor", across * along, units.area),
    said("perimeter", perimeter, units.length),
    ...(up ? [said("walls", perimeter * up, units.area)] : []),
  ].join(" · ");
}
