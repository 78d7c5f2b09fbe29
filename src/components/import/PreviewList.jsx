import { useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { Glyph } from "@/components/common/Glyph";
import { LongList } from "@/components/common/LongList";
import { Tappable } from "@/components/common/Tappable";
import { TextButton } from "@/components/common/TextButton";
import { ImportRow } from "@/components/import/ImportRow";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { isCategoryName } from "@/rules/import/collection";
import { describeLine } from "@/rules/import/findings";
import { useItemStore } from "@/stores/useItemStore";

// More would push the items out of reach, so the rest wait behind a button.
const FIRST_PROBLEMS = 5;

const typeOf = (row) => row.type ?? (row.problem ? "problem" : "item");

function rowsOf(problems, rows, showsAll) {
  const [other, fresh] = [
    rows.filter(({ stored }) => stored),
    rows.filter(({ stored }) => !stored),
  ];
  const captioned = (key, count, under) =>
    count > 0 ? [{ type: "caption", text: t(key, { count }) }].concat(under) : [];
  const isCut = !showsAll && problems.length > FIRST_PROBLEMS;
  const shown = isCut ? [...problems.slice(0, FIRST_PROBLEMS), { type: "more" }] : problems;
  return [
    ...captioned("import.unread", problems.length, shown),
    ...captioned(
      "import.otherValues",
      other.length,
      other.length > 1 ? [{ type: "updateAll", other }].concat(other) : other,
    ),
    ...captioned("import.newItems", fresh.length, fresh),
  ];
}

/** The lines that could not be read and the items to add, under `children`. */
export function PreviewList({ preview, onCorrect, children }) {
  const { problems, rows: found, question, chooseFor } = preview;
  const [showsAll, setShowsAll] = useState(false);
  const categories = useItemStore((state) => state.categories);
  // The lines that wait for an answer are in neither list, so both wait too.
  const rows = useMemo(
    () => (question ? [] : rowsOf(problems, found, showsAll)),
    [question, problems, found, showsAll],
  );

  function categoryNameOf({ category }) {
    const id = preview.categoryIdOf(category);
    const isCreated = !id && preview.createsCategories && isCategoryName(category);
    return isCreated ? category : categories.get(id ?? OTHER_CATEGORY_ID).name;
  }

  const parts = {
    caption: ({ text }) => <Caption>{text}</Caption>,
    more: () => (
      <TextButton label={t("import.allLines")} look="plain" onPress={() => setShowsAll(true)} />
    ),
    updateAll: ({ other }) => (
      <TextButton
        label={t("import.updateAll")}
        look="plain"
        onPress={() => chooseFor(other, { isTicked: true, updates: true })}
      />
    ),
    problem: (problem) => (
      <Tappable
        testID="unread-line"
        accessibilityHint={t("import.correct", problem)}
        onPress={() => onCorrect(problem.line)}
        style={styles.problem}
      >
        <AppText kind="small" tone="error" style={styles.words}>
          {describeLine(problem)}
        </AppText>
        <Glyph name="pencil-outline" tone="primary" />
      </Tappable>
    ),
    item: (row) => (
      <ImportRow row={row} categoryName={categoryNameOf(row.item)} onChoose={chooseFor} />
    ),
  };
  return (
    <LongList
      data={rows}
      renderItem={({ item: row }) => parts[typeOf(row)](row)}
      getItemType={typeOf}
      ListHeaderComponent={<View style={styles.head}>{children}</View>}
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: { padding: SPACE.page },
  head: { gap: SPACE.gap },
  problem: { flexDirection: "row", alignItems: "center", gap: SPACE.small, paddingTop: SPACE.tiny },
  words: { flex: 1 },
});
