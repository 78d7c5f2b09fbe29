import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { Sheet } from "@/components/overlay/Sheet";
import { SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { showDay } from "@/rules/common/dates";
import { showAge } from "@/rules/history/age";
import { measurementText } from "@/rules/units/conversion";

const shown = (value) => measurementText(value, "asEntered", DECIMAL_MARK);

function DatedValue({ value, date, kind, testID, children }) {
  return (
    <View testID={testID} style={styles.line}>
      <View accessible style={styles.words}>
        <AppText kind={kind}>{shown(value)}</AppText>
        <AppText kind="small" tone="muted">{`${showAge(date)} · ${showDay(date)}`}</AppText>
      </View>
      {children}
    </View>
  );
}

/** A row's present and earlier values, as they were entered. */
export function ValuesSheet({ row, measuredAt, ...sheet }) {
  return (
    <Sheet {...sheet}>
      <View style={styles.values}>
        <DatedValue value={row} date={measuredAt} kind="value">
          <TextButton
            label={t("history.stillRight")}
            icon="check"
            look="tinted"
            onPress={() => sheet.close({ action: "renew" })}
          />
        </DatedValue>
        {row.earlier ? <Caption>{t("history.earlier")}</Caption> : null}
        {row.earlier?.map((value, at) => (
          <DatedValue
            key={at}
            testID="earlier-row"
            value={value}
            date={value.measuredAt}
            kind="label"
          >
            <TextButton
              label={t("backup.undoYes")}
              name={t("history.bringBack", { value: shown(value) })}
              look="plain"
              onPress={() => sheet.close({ action: "bringBack", value })}
            />
            <GlyphButton
              name={t("history.remove", { value: shown(value) })}
              icon="close"
              onPress={() => sheet.close({ action: "remove", value })}
            />
          </DatedValue>
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  values: { paddingLeft: SPACE.large, paddingRight: SPACE.page, gap: SPACE.small },
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: SIZE.unit * 2 },
});
