import { StyleSheet, View } from "react-native";
import Svg, { Rect } from "react-native-svg";
import { AppText } from "@/components/common/AppText";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { usePalette } from "@/hooks/theme/usePalette";
import { sameData } from "@/rules/common/sameData";
import { projectionsOf } from "@/rules/fit/drawing";
import { lookOf } from "@/rules/fit/verdict";
import { measurementText } from "@/rules/units/conversion";
import { unbroken } from "@/rules/units/numbers";

// Two of these stand side by side on the narrowest phone.
const STAGE = { across: 116, up: 140 };
const STROKE = 2;

const pairText = (pair) =>
  pair.map((each) => unbroken(measurementText(each, "asEntered", DECIMAL_MARK))).join(" × ");

function Projection({ projection, tone }) {
  const palette = usePalette();
  const { name, rows, sides, opening, limit, product } = projection;
  const [width, height] = ["across", "up"].map(
    (side) => Math.max(opening[side], product[side]) + STROKE * 2,
  );
  // From the front things stand on the floor, and from above against the back wall.
  const placed = ({ across, up }) => ({
    x: (width - across) / 2,
    y: name === "front" ? height - STROKE - up : STROKE,
    width: across,
    height: up,
  });
  const within = placed({
    across: Math.min(product.across, limit.across),
    up: Math.min(product.up, limit.up),
  });
  const outline = { fill: "none", stroke: palette.text, strokeWidth: STROKE / 2 };
  // What sticks out is solid.
  return (
    <View testID="fit-drawing" accessible style={styles.view}>
      <AppText kind="caption" tone="muted" isCentred>
        {t(`fitViews.${name}`)}
      </AppText>
      <Svg aria-hidden width={width} height={height}>
        <Rect {...placed(product)} fill={palette[tone]} />
        <Rect {...within} fill={palette.background} fillOpacity={0.7} />
        {sameData(limit, opening) ? null : (
          <Rect {...placed(limit)} {...outline} strokeDasharray="3 3" />
        )}
        <Rect {...placed(opening)} {...outline} />
      </Svg>
      <AppText kind="small" tone={tone} isCentred>
        {pairText(sides)}
      </AppText>
      <AppText kind="small" isCentred>
        {t("fit.inside", { size: pairText(rows) })}
      </AppText>
    </View>
  );
}

/** The product in the opening, held as the answer says. */
export function ScaleDrawing({ answer, label }) {
  const projections = projectionsOf(answer, label.unit, STAGE);
  const { tone } = lookOf(answer);
  return (
    <View style={styles.views}>
      {projections.map((projection) => (
        <Projection key={projection.name} projection={projection} tone={tone} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  views: { flexDirection: "row", gap: SPACE.small, marginVertical: SPACE.small },
  view: { flex: 1, alignItems: "center", gap: SPACE.tiny },
});
