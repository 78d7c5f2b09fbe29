import { useMemo } from "react";
import { openMarking } from "@/actions/fit/marks";
import { openDetail } from "@/actions/item/opening";
import { PageScroll } from "@/components/common/PageScroll";
import { ReadFailure } from "@/components/common/ReadFailure";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { FitFooter } from "@/components/fit/FitFooter";
import { OpenAnswer } from "@/components/fit/OpenAnswer";
import { ProductHeading } from "@/components/fit/ProductHeading";
import { t } from "@/constants/strings";
import { useFlat } from "@/hooks/fit/useFlat";
import { useSubject } from "@/hooks/fit/useSubject";
import { openingIn } from "@/rules/fit/flat";
import { isOpening, isThing } from "@/rules/fit/kinds";
import { hasSides, labelOfThing } from "@/rules/fit/things";

/** The answer of the space or doorway `itemId`, for a typed `label` or for the thing `thingId`. */
export default function AnswerScreen({ navigation, route }) {
  const { itemId, thingId } = route.params;
  const own = useSubject(itemId, isOpening);
  const thing = useSubject(thingId, isThing);
  const read = useFlat();
  const label = useMemo(
    () => route.params.label ?? (thing.item && labelOfThing(thing.item)),
    [route.params.label, thing.item],
  );
  const opening = read.flat && openingIn(read.flat, itemId);
  const links = [
    ...[thing.item, own.item]
      .filter(Boolean)
      .map(({ id, name }) => [t("fit.open", { name }), () => openDetail(navigation, id)]),
    [t("fit.changeMarks"), () => openMarking(navigation, itemId)],
  ];
  return (
    <ScreenFrame>
      <PageScroll isFlush>
        <ReadFailure {...(read.error ? read : thing)} />
        {label ? <ProductHeading label={label} /> : null}
        {opening && label && hasSides(label) ? (
          <OpenAnswer opening={opening} label={label} />
        ) : null}
        <FitFooter hasAnswers links={links} />
      </PageScroll>
    </ScreenFrame>
  );
}
