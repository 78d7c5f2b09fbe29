import { Fragment, useRef } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { chooseSizeUnit } from "@/actions/fit/size";
import { GlyphButton } from "@/components/common/GlyphButton";
import { CellInput } from "@/components/form/CellInput";
import { FieldProblem } from "@/components/form/FieldProblem";
import { PickerField } from "@/components/form/PickerField";
import { AXES } from "@/constants/marks";
import { FONT, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { widthInEms } from "@/rules/common/textWidth";

const SHORTEST = "000";

function Swap({ size: { sides, editSides }, from, to }) {
  const [first, second] = [from, to].map((axis) => t(`fitAxes.${axis}.word`));
  return (
    <GlyphButton
      name={t("fit.swap", { first, second })}
      icon="swap-horizontal"
      tone="primary"
      onPress={() => editSides({ ...sides, isPair: false, [from]: sides[to], [to]: sides[from] })}
    />
  );
}

/** The sides and their unit, to correct. A field grows with its number, and the line wraps. */
export function SideFields({ size, fields }) {
  const { sides } = size;
  const box = useRef(null);
  const { fontScale } = useWindowDimensions();
  const widthOf = (text) =>
    Math.max(widthInEms(text), widthInEms(SHORTEST)) * FONT.body * fontScale + SPACE.small * 2;
  return (
    <View ref={box} collapsable={false}>
      <View style={styles.line}>
        {AXES.map((axis, at) => (
          <Fragment key={axis}>
            {at > 0 ? <Swap size={size} from={AXES[at - 1]} to={axis} /> : null}
            <View style={[styles.side, { flexBasis: widthOf(sides[axis]) }]}>
              <CellInput
                {...fields.propsOf(axis)}
                box={box}
                label={t(`fitAxes.${axis}.letter`)}
                name={t(`fitAxes.${axis}.name`)}
                problem={size.axis === axis ? size.problem : undefined}
                isHeaded
                isFocused={fields.focusedKey === axis}
                style={styles.number}
              />
            </View>
          </Fragment>
        ))}
        <PickerField
          label={t("fit.unit")}
          text={sides.unit}
          onPress={() => chooseSizeUnit(size)}
          style={styles.unit}
        />
      </View>
      <FieldProblem problem={size.axis && size.problem} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexWrap: "wrap", rowGap: SPACE.gap, marginVertical: SPACE.small },
  side: { flexDirection: "row", flexGrow: 1, flexShrink: 1 },
  number: { textAlign: "center", fontVariant: ["tabular-nums"] },
  unit: { marginLeft: SPACE.tiny, paddingLeft: SPACE.small, paddingRight: 0 },
});
