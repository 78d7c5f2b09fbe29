import { removeMarks, saveMarks } from "@/actions/fit";
import { AppText } from "@/components/common/AppText";
import { BlankState } from "@/components/common/BlankState";
import { Caption } from "@/components/common/Caption";
import { PageScroll } from "@/components/common/PageScroll";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { TextButton } from "@/components/common/TextButton";
import { KindChoice } from "@/components/fit/KindChoice";
import { LimitRow } from "@/components/fit/LimitRow";
import { t } from "@/constants/strings";
import { useMarking } from "@/hooks/fit/useMarking";
import { unsureRows } from "@/rules/fit/marks";
import { isLength } from "@/rules/lengths";
import { useLoadedItem } from "@/stores/useItemStore";

export default function MarkingScreen({ navigation, route }) {
  const { itemId, leadsToCheck } = route.params;
  const item = useLoadedItem(itemId);
  const { marked, chooseKind, chooseAxis } = useMarking(item);
  const { fitAs, measurements } = marked;
  const question = t("marking.question", { name: item.name });
  const isOpen = unsureRows(marked).length > 0;
  const hasLimit = measurements.some(({ axis }) => axis);

  async function confirm() {
    if (!(await saveMarks(marked)) || !navigation.isFocused()) return;
    if (leadsToCheck) navigation.replace("Fit", { itemId });
    else navigation.goBack();
  }

  if (!item.fitAs && !item.measurements.some(isLength)) {
    return (
      <BlankState
        icon="ruler"
        title={t("marking.noLengthsTitle")}
        text={t("marking.noLengthsText")}
      >
        <TextButton
          label={t("marking.addLengths")}
          onPress={() => navigation.replace("Editor", { itemId })}
        />
      </BlankState>
    );
  }
  return (
    <ScreenFrame>
      <PageScroll>
        <AppText kind="title">{question}</AppText>
        <KindChoice question={question} fitAs={fitAs} onChange={chooseKind} />
        {fitAs ? (
          <>
            <Caption>{t("marking.limits")}</Caption>
            {measurements.filter(isLength).map((row) => (
              <LimitRow
                key={row.id}
                row={row}
                fitAs={fitAs}
                onChange={(axis) => chooseAxis(row.id, axis)}
              />
            ))}
            <AppText kind="small" tone="muted">
              {t(
                isOpen ? "marking.needsAll" : hasLimit ? "marking.limitsHint" : "marking.needsOne",
              )}
            </AppText>
            <TextButton
              label={t("marking.confirm")}
              disabled={isOpen || !hasLimit}
              onPress={confirm}
            />
          </>
        ) : null}
        {item.fitAs ? (
          <TextButton
            label={t("marking.remove")}
            look="plainDanger"
            onPress={() => removeMarks(navigation, item)}
          />
        ) : null}
      </PageScroll>
    </ScreenFrame>
  );
}
