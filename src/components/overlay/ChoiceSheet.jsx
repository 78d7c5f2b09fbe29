import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { Sheet } from "@/components/overlay/Sheet";
import { SIZE, SPACE } from "@/constants/sizes";

function Choice({ label, hint, icon, isSelected, onPress }) {
  return (
    <Tappable
      role="radio"
      name={label}
      accessibilityHint={hint}
      aria-checked={isSelected}
      onPress={onPress}
      style={styles.choice}
    >
      {icon ? <Glyph name={icon} tone={isSelected ? "primary" : "muted"} /> : null}
      <View style={styles.words}>
        <AppText kind="label" tone={isSelected ? "primary" : "text"} style={styles.word}>
          {label}
        </AppText>
        {hint ? (
          <AppText kind="small" tone="muted" style={styles.word}>
            {hint}
          </AppText>
        ) : null}
      </View>
      {isSelected ? <Glyph name="check" tone="primary" /> : null}
    </Tappable>
  );
}

export function ChoiceSheet({ choices, selected, ...sheet }) {
  return (
    <Sheet role="radiogroup" {...sheet}>
      {choices.map(({ value, ...choice }) => (
        <Choice
          key={value}
          {...choice}
          isSelected={value === selected}
          onPress={() => sheet.close(value)}
        />
      ))}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  choice: {
    minHeight: SIZE.search,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.page,
    paddingHorizontal: SPACE.large,
    paddingVertical: SPACE.small,
  },
  words: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: SPACE.gap,
  },
  word: { flexShrink: 1 },
});
