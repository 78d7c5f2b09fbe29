import { ReadFailure } from "@/components/common/ReadFailure";
import { SizeCheck } from "@/components/fit/SizeCheck";
import { ThingCheck } from "@/components/fit/ThingCheck";
import { useSubject } from "@/hooks/fit/useSubject";
import { isThing, kindOf } from "@/rules/fit/kinds";

/** With an `itemId` it is the check for that item. `text` is a size to start with. */
export default function FitScreen({ route }) {
  const { itemId, text } = route.params ?? {};
  const { item, ...read } = useSubject(itemId, kindOf);
  if (itemId && !item) return <ReadFailure {...read} />;
  return item && isThing(item) ? (
    <ThingCheck item={item} />
  ) : (
    <SizeCheck item={item} firstText={text} />
  );
}
