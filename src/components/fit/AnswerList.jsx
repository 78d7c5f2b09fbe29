import { useIsFocused, useNavigation } from "@react-navigation/native";
import { FlashList } from "@shopify/flash-list";
import { useCallback } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { decideRows } from "@/actions/fit";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { AnswerCard } from "@/components/fit/AnswerCard";
import { ScaleDrawing } from "@/components/fit/ScaleDrawing";
import { LIST_BEHAVIOUR } from "@/components/list/EntryList";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { useAnswers, useSpokenAfterTyping } from "@/hooks/fit/useAnswers";
import { useUserUnit } from "@/hooks/fit/useSize";
import { describeAnswer, describeTally } from "@/rules/fit/wording";

const keyOf = (row) => row.caption ?? row.opening.item.id;
const typeOf = (row) => (row.caption ? "caption" : "answer");

const group = (caption, answers) =>
  answers.length > 0 ? [{ caption, answers }].concat(answers) : [];

function GroupCaption({ caption, answers }) {
  return (
    <View style={styles.caption}>
      <AppText role="heading" aria-level={2} kind="caption" tone="muted">
        {caption}
      </AppText>
      {answers.length > 1 ? (
        <AppText kind="tiny" tone="muted" style={styles.tally}>
          {describeTally(answers)}
        </AppText>
      ) : null}
    </View>
  );
}

/** Every answer, or with `itemId` that item's and its drawing. The doorways come beneath. */
export function AnswerList({ openings, label, itemId, header, footer }) {
  const navigation = useNavigation();
  const { first, doorways } = useAnswers(openings, label, itemId);
  const own = itemId && first[0];
  const unit = useUserUnit();
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.gap;
  const summary = own
    ? describeAnswer(own, label, unit, DECIMAL_MARK).summary
    : describeTally(first.concat(doorways));
  useSpokenAfterTyping(useIsFocused() && summary);

  const onOpen = useCallback(
    (id) => navigation.push("Fit", { itemId: id, leadsToItem: !itemId }),
    [navigation, itemId],
  );
  const renderItem = ({ item }) =>
    item.caption ? (
      <GroupCaption {...item} />
    ) : (
      <AnswerCard answer={item} label={label} onOpen={onOpen} />
    );
  return (
    <FlashList
      {...LIST_BEHAVIOUR}
      data={group(t("fit.spaces"), itemId ? [] : first).concat(group(t("fit.doorways"), doorways))}
      renderItem={renderItem}
      keyExtractor={keyOf}
      getItemType={typeOf}
      ListHeaderComponent={
        <>
          {header}
          {own ? (
            <View style={styles.own}>
              <AnswerCard answer={own} label={label} />
              {own.opening.isUnsure ? (
                <TextButton
                  label={t("marking.decide")}
                  onPress={() => decideRows(own.opening.item)}
                />
              ) : null}
              <ScaleDrawing answer={own} label={label} />
            </View>
          ) : null}
        </>
      }
      ListFooterComponent={footer}
      contentContainerStyle={{ paddingHorizontal: SPACE.list, paddingBottom }}
    />
  );
}

const styles = StyleSheet.create({
  own: { marginTop: SPACE.gap },
  caption: {
    flexDirection: "row",
    alignItems: "baseline",
    gap: SPACE.gap,
    paddingHorizontal: SPACE.tiny,
    paddingTop: SPACE.small,
    paddingBottom: SPACE.tiny,
  },
  tally: { flex: 1, textAlign: "right" },
});
