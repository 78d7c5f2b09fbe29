import { useNavigation } from "@react-navigation/native";
import { useMemo } from "react";
import { openMarking } from "@/actions/fit/marks";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { FlatAnswers } from "@/components/fit/FlatAnswers";
import { NoLengths } from "@/components/fit/NoLengths";
import { ProductHeading } from "@/components/fit/ProductHeading";
import { t } from "@/constants/strings";
import { hasSides, labelOfThing } from "@/rules/fit/things";
import { isLength } from "@/rules/units/lengths";

/** A saved thing against every space and doorway. */
export function ThingCheck({ item }) {
  const navigation = useNavigation();
  const label = useMemo(() => labelOfThing(item), [item]);
  if (!item.measurements.some(isLength)) return <NoLengths itemId={item.id} />;
  return (
    <ScreenFrame>
      <FlatAnswers
        label={hasSides(label) ? label : null}
        hasText
        header={() => <ProductHeading label={label} />}
        links={[[t("fit.changeMarks"), () => openMarking(navigation, item.id)]]}
      />
    </ScreenFrame>
  );
}
