import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { KeepFreeFields } from "@/components/fit/KeepFreeFields";
import { KindChoice } from "@/components/fit/KindChoice";
import { LimitRow } from "@/components/fit/LimitRow";
import { NoLengths } from "@/components/fit/NoLengths";
import { FormFrame } from "@/components/form/FormFrame";
import { t } from "@/constants/strings";
import { useMarking } from "@/hooks/fit/useMarking";
import { unsureRows } from "@/rules/fit/marks";
import { isLength } from "@/rules/units/lengths";
import { useLoadedItem } from "@/stores/useItemStore";

function hintFor(marked) {
  if (unsureRows(marked).length > 0) return "needsAll";
  if (!marked.measurements.some(({ axis }) => axis)) return "needsOne";
  return marked.fitAs === "thing" ? "thingHint" : "limitsHint";
}

function Marking({ navigation, item, leadsToCheck }) {
  const { form, marked, keepFree, chooseKind, chooseAxis, save, remove } = useMarking(item);
  const { fitAs, measurements } = marked;
  const question = t("marking.question", item);
  const hint = hintFor(marked);

  async function leaveAfter(change) {
    if (!(await change()) || !navigation.isFocused()) return;
    if (leadsToCheck) navigation.replace("Fit", { itemId: item.id });
    else navigation.goBack();
  }

  return (
    <FormFrame form={form}>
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
            {t(`marking.${hint}`)}
          </AppText>
          {fitAs === "space" ? <KeepFreeFields {...keepFree} /> : null}
          <TextButton
            label={t("marking.confirm")}
            disabled={hint.startsWith("needs")}
            onPress={() => leaveAfter(save)}
          />
        </>
      ) : null}
      {item.fitAs ? (
        <TextButton
          label={t("marking.remove")}
          look="plainDanger"
          onPress={() => leaveAfter(remove)}
        />
      ) : null}
    </FormFrame>
  );
}

export default function MarkingScreen({ navigation, route }) {
  const { itemId, leadsToCheck } = route.params;
  const item = useLoadedItem(itemId);
  if (!item.fitAs && !item.measurements.some(isLength)) return <NoLengths itemId={itemId} />;
  return <Marking {...{ navigation, item, leadsToCheck }} />;
}
