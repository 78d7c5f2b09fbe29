import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { LimitRow } from "@/components/fit/LimitRow";
import { Sheet } from "@/components/overlay/Sheet";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";

/** Asks which side each of some rows limits, and closes with the last answer. */
export function SidesSheet({ rows, fitAs, ...sheet }) {
  const [axes, setAxes] = useState({});
  function choose(id, axis) {
    const chosen = { ...axes, [id]: axis };
    setAxes(chosen);
    if (rows.every((row) => row.id in chosen)) sheet.close(chosen);
  }
  return (
    <Sheet {...sheet}>
      <View style={styles.rows}>
        <AppText kind="small" tone="muted">
          {t(fitAs === "thing" ? "marking.thingHint" : "marking.limitsHint")}
        </AppText>
        {rows.map((row) => (
          <LimitRow
            key={row.id}
            row={{ ...row, axis: axes[row.id] }}
            fitAs={fitAs}
            onChange={(axis) => choose(row.id, axis)}
          />
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  rows: { paddingHorizontal: SPACE.large, gap: SPACE.page },
});
