import { useLayoutEffect } from "react";
import { PhotoSteps } from "@/components/photo/PhotoSteps";
import { PhotoViewer } from "@/components/photo/PhotoViewer";
import { t } from "@/constants/strings";
import { useHeaderAction } from "@/hooks/navigation/useHeaderAction";
import { useLoadedItem } from "@/stores/useItemStore";

const SWIPE_STEPS = { left: 1, right: -1 };

export default function PhotoScreen({ navigation, route }) {
  const { itemId, index, activeId } = route.params;
  const item = useLoadedItem(itemId);
  const photo = item.photos[index];
  const count = item.photos.length;
  const step = (by) => item.photos[index + by] && navigation.setParams({ index: index + by });

  const title = count > 1 ? t("photos.oneOf", { number: index + 1, count }) : t("editor.photo");
  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);
  useHeaderAction(count > 1 ? <PhotoSteps index={index} count={count} onStep={step} /> : null);

  return (
    <PhotoViewer
      key={photo.file}
      {...{ item, photo, activeId }}
      onSwipe={(direction) => step(SWIPE_STEPS[direction])}
      onAddArrow={() => navigation.replace("Editor", { itemId, arrowOn: photo.file })}
    />
  );
}
