import { useNavigation } from "@react-navigation/native";
import { useCallback, useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { AppText } from "@/components/common/AppText";
import { Notice } from "@/components/common/Notice";
import { ReadFailure } from "@/components/common/ReadFailure";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { AnswerList } from "@/components/fit/AnswerList";
import { FitFooter } from "@/components/fit/FitFooter";
import { GroupChips } from "@/components/groups/GroupChips";
import { FIT_ICON } from "@/constants/fit";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useFlat } from "@/hooks/fit/useFlat";
import { useSpokenAfterTyping } from "@/hooks/fit/useSpokenAfterTyping";
import { rowsForProduct } from "@/rules/fit/answerRows";
import { answersIn, partOfFlat } from "@/rules/fit/flat";
import { sizeOf } from "@/rules/fit/verdict";
import { describeTally } from "@/rules/fit/wording";
import { groupKey } from "@/rules/groups/names";

const NO_ANSWERS = { spaces: [], doorways: [] };

/** Why there are no answers, if there are none. */
function Status({ read, label, hasText }) {
  if (read.error) return <ReadFailure {...read} />;
  if (!read.flat) return <RowPlaceholders />;
  if (read.flat.spaces.length + read.flat.doorways.length === 0)
    return <Notice icon={FIT_ICON} title={t("fit.emptyTitle")} detail={t("fit.emptyText")} />;
  if (label || hasText) return null;
  return (
    <AppText tone="muted" isCentred style={styles.hint}>
      {t("fit.waiting")}
    </AppText>
  );
}

/** One product against every space and doorway. `header(group)` is told which group is being checked. */
export function FlatAnswers({ label, hasText, header, links = [] }) {
  const navigation = useNavigation();
  const read = useFlat();
  const [chosenId, setChosenId] = useState(null);
  const group = read.flat?.groups.find(({ id }) => id === chosenId);
  const part = useMemo(() => read.flat && partOfFlat(read.flat, group?.id), [read.flat, group]);
  const answers = useMemo(
    () => (part && label ? answersIn(part, sizeOf(label)) : NO_ANSWERS),
    [part, label],
  );
  const rowsOf = useCallback(
    (open) => rowsForProduct(answers, groupKey(label?.thing?.group), open),
    [answers, label],
  );
  const all = answers.spaces.concat(answers.doorways);
  useSpokenAfterTyping(describeTally(all));
  const chips = label && read.flat && (
    <View style={styles.chips}>
      <GroupChips groups={read.flat.groups} chosenId={group?.id} onChoose={setChosenId} />
    </View>
  );
  return (
    <AnswerList
      {...{ rowsOf, label }}
      header={
        <>
          {header(group?.name)}
          {chips}
        </>
      }
      footer={
        <FitFooter
          hasAnswers={all.length > 0}
          links={[[t("fit.choose"), () => navigation.navigate("Spaces")], ...links]}
        >
          <Status {...{ read, label, hasText }} />
        </FitFooter>
      }
    />
  );
}

const styles = StyleSheet.create({
  hint: { margin: SPACE.gap },
  chips: { marginHorizontal: -SPACE.list, marginTop: -SPACE.tiny },
});
