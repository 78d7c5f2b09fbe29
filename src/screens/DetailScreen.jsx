import { memo } from "react";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { PageScroll } from "@/components/common/PageScroll";
import { ScreenFrame } from "@/components/common/ScreenFrame";
import { DetailActions } from "@/components/detail/DetailActions";
import { DetailFacts } from "@/components/detail/DetailFacts";
import { DetailPlace } from "@/components/detail/DetailPlace";
import { DetailSizes } from "@/components/detail/DetailSizes";
import { RoomAreas } from "@/components/detail/RoomAreas";
import { ROOM_CATEGORY_ID } from "@/constants/categories";
import { t } from "@/constants/strings";
import { isLength } from "@/rules/units/lengths";
import { useLoadedItem } from "@/stores/useItemStore";

// Coming back from the editor gives the route anew, and the item has been drawn by then.
const ItemDetail = memo(function ItemDetail({ navigation, itemId }) {
  const item = useLoadedItem(itemId);
  return (
    <>
      <ScreenFrame isRaised>
        <PageScroll>
          <DetailSizes item={item} />

          {item.categoryId === ROOM_CATEGORY_ID && <RoomAreas item={item} />}
          <DetailFacts item={item} />
          {item.notes.trim() ? (
            <>
              <Caption>{t("detail.notes")}</Caption>
              <AppText selectable>{item.notes}</AppText>
            </>
          ) : null}
          {item.place ? <DetailPlace place={item.place} /> : null}
        </PageScroll>
      </ScreenFrame>

      <DetailActions
        navigation={navigation}
        itemId={itemId}
        hasLengths={item.measurements.some(isLength)}
      />
    </>
  );
});

export default function DetailScreen({ navigation, route }) {
  return <ItemDetail navigation={navigation} itemId={route.params.itemId} />;
}
