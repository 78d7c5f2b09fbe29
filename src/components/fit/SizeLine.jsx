import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { keepProduct } from "@/actions/fit/size";
import { openDetail } from "@/actions/item/opening";
import { AppText } from "@/components/common/AppText";
import { Chip } from "@/components/common/Chip";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { TextButton } from "@/components/common/TextButton";
import { SideFields } from "@/components/fit/SideFields";
import { SIZE, SPACE } from "@/constants/sizes";
import { listed, t } from "@/constants/strings";
import { showSides, withSecondAs } from "@/rules/fit/sizeForm";
import { unbroken } from "@/rules/units/numbers";
import { useWholeList } from "@/stores/useItemStore";

function PairSwitch({ size: { sides, editSides } }) {
  if (!sides.isPair && !(sides.wasPair && !(sides.depth && sides.height))) return null;
  return (
    <View role="radiogroup" aria-label={t("fit.whichPair")} style={styles.pairs}>
      {["depth", "height"].map((axis) => (
        <Chip
          key={axis}
          label={t(`fit.pairs.${axis}`)}
          isChosen={!sides.isPair && sides[axis] !== ""}
          onPress={() => editSides(withSecondAs(sides, axis))}
        />
      ))}
    </View>
  );
}

function KeepButton({ size, group }) {
  const navigation = useNavigation();
  const [isBusy, setIsBusy] = useState(false);
  const isKept = useWholeList()?.some(({ id }) => id === size.keptId);
  async function keep() {
    setIsBusy(true);
    await keepProduct(navigation, size, group);
    setIsBusy(false);
  }
  return isKept ? (
    <TextButton
      label={t("fit.openItem")}
      look="plain"
      onPress={() => openDetail(navigation, size.keptId)}
    />
  ) : (
    <TextButton
      label={t("fit.keep")}
      icon="bookmark-plus-outline"
      look="plain"
      disabled={isBusy}
      onPress={keep}
    />
  );
}

/** What was read, in one line that opens to be corrected. `group` is the one that Keep saves into. */
export function SizeLine({ size, fields, group }) {
  const [isOpen, setIsOpen] = useState(false);
  const { label, sides } = size;
  const line = label ? unbroken(showSides(sides, true)) : t("fit.bySides");
  if (size.readings) return null;
  return (
    <>
      <View style={styles.line}>
        <Tappable
          testID="size-line"
          name={t("fit.correct")}
          accessibilityValue={{ text: line }}
          aria-expanded={isOpen}
          onPress={() => setIsOpen(!isOpen)}
          style={styles.read}
        >
          <AppText
            kind={label ? "label" : "small"}
            tone={label ? "text" : "primary"}
            style={styles.text}
          >
            {line}
          </AppText>
          <Glyph
            name={isOpen ? "chevron-up" : "pencil-outline"}
            size={SIZE.iconSmall}
            tone="primary"
          />
        </Tappable>
        {label ? <KeepButton size={size} group={group} /> : null}
      </View>
      {isOpen || size.axis ? <SideFields size={size} fields={fields} /> : null}
      {label ? <PairSwitch size={size} /> : null}
      {label?.notUsed.length > 0 ? (
        <AppText kind="figure" tone="warning" style={styles.doubt}>
          {t("fit.notUsed", { lengths: listed(label.notUsed) })}
        </AppText>
      ) : null}
    </>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
  },
  read: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.small,
    paddingLeft: SPACE.tiny,
  },
  text: { flexShrink: 1 },
  pairs: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.small },
  doubt: { marginHorizontal: SPACE.tiny, marginBottom: SPACE.tiny },
});
