import { useNavigation } from "@react-navigation/native";
import { useCallback, useMemo } from "react";
import { StyleSheet } from "react-native";
import { openMarking } from "@/actions/fit/marks";
import { AppText } from "@/components/common/AppText";
import { ReadFailure } from "@/components/common/ReadFailure";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { AnswerList } from "@/components/fit/AnswerList";
import { FitFooter } from "@/components/fit/FitFooter";
import { OpenAnswer } from "@/components/fit/OpenAnswer";
import { WayIn } from "@/components/fit/WayIn";
import { SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { useFlat } from "@/hooks/fit/useFlat";
import { useWholeItems } from "@/hooks/fit/useWholeItems";
import { rowsForOpening } from "@/rules/fit/answerRows";
import { openingIn } from "@/rules/fit/flat";
import { isThing } from "@/rules/fit/kinds";
import { hasSides, labelOfThing } from "@/rules/fit/things";

const isNothing = () => false;

/** One space or doorway: its answer for a typed size, and until there is one, those for the user's things. */
export function OpeningAnswers({ item, label, hasText, header }) {
  const navigation = useNavigation();
  const read = useFlat();
  const things = useWholeItems(hasText ? isNothing : isThing);
  const opening = useMemo(() => read.flat && openingIn(read.flat, item.id), [read.flat, item.id]);
  const labels = useMemo(() => things.items?.map(labelOfThing).filter(hasSides), [things.items]);
  const rowsOf = useCallback(
    (open) => (opening && labels ? rowsForOpening(opening, labels, open) : []),
    [opening, labels],
  );
  const failed = [read, things].find(({ error }) => error);
  const hasThings = labels?.length > 0;
  return (
    <AnswerList
      rowsOf={rowsOf}
      header={
        <>
          {header(item.group)}
          {opening && label ? <OpenAnswer opening={opening} label={label} /> : null}
          {opening && labels && !hasText ? (
            <AppText
              role="heading"
              aria-level={2}
              kind={hasThings ? "title" : "body"}
              style={styles.heading}
            >
              {t(hasThings ? "fit.yourThings" : "fit.waitingFor", item)}
            </AppText>
          ) : null}
        </>
      }
      footer={
        <FitFooter
          hasAnswers={hasThings || Boolean(label)}
          links={[[t("fit.changeMarks"), () => openMarking(navigation, item.id)]]}
        >
          {failed ? <ReadFailure {...failed} /> : !(opening && labels) && <RowPlaceholders />}
          {opening && !opening.isDoorway && !label ? <WayIn space={opening} /> : null}
        </FitFooter>
      }
    />
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: SPACE.tiny, paddingTop: SPACE.gap, paddingBottom: SPACE.tiny },
});
