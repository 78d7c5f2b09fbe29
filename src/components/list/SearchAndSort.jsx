import { useState } from "react";
import { StyleSheet, TextInput, View } from "react-native";
import { chooseSort } from "@/actions/item/opening";
import { catchUpTexts } from "@/actions/search";
import { Glyph } from "@/components/common/Glyph";
import { GlyphButton } from "@/components/common/GlyphButton";
import { FONT, RADIUS, SIZE, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useSearchField } from "@/hooks/search/useSearchField";
import { usePalette } from "@/hooks/theme/usePalette";
import { clearSearch } from "@/stores/useItemStore";

function SearchBox({ card }) {
  const palette = usePalette();
  const { text, onChangeText } = useSearchField();
  const [isFocused, setIsFocused] = useState(false);
  // Notes and labels are then usually read before the first letter comes.
  function enter() {
    setIsFocused(true);
    catchUpTexts();
  }
  return (
    <View style={[styles.card, styles.box, card, isFocused && { borderColor: palette.primary }]}>
      <Glyph name="magnify" />
      <TextInput
        aria-label={t("list.search")}
        placeholder={t("list.searchHint")}
        placeholderTextColor={palette.muted}
        value={text}
        onChangeText={onChangeText}
        onFocus={enter}
        onBlur={() => setIsFocused(false)}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="search"
        style={[styles.input, { color: palette.text }]}
      />
      {text ? (
        <GlyphButton name={t("list.clearSearch")} icon="close" onPress={clearSearch} />
      ) : null}
    </View>
  );
}

export function SearchAndSort() {
  const palette = usePalette();
  const card = { backgroundColor: palette.card, borderColor: palette.cardBorder };
  return (
    <View style={styles.bar}>
      <SearchBox card={card} />
      <GlyphButton
        name={t("list.sort")}
        icon="sort"
        tone="text"
        onPress={chooseSort}
        style={[styles.card, styles.sort, card]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    gap: SPACE.small,
    marginHorizontal: SPACE.list,
    marginTop: SPACE.list,
  },
  card: { minHeight: SIZE.search, borderWidth: 1, borderRadius: RADIUS.card },
  box: { flex: 1, flexDirection: "row", alignItems: "center", paddingLeft: SPACE.gap },
  input: {
    flex: 1,
    minWidth: 0,
    alignSelf: "stretch",
    paddingHorizontal: SPACE.small,
    fontSize: FONT.body,
    // The box around it shows the focus.
    outlineStyle: "solid",
    outlineWidth: 0,
  },
  sort: { width: SIZE.search },
});
