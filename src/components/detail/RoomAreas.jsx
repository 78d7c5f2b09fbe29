import { AppText } from "@/components/common/AppText";
import { DECIMAL_MARK } from "@/device/locale";
import { describeRoom } from "@/rules/detail/roomAreas";
import { useView } from "@/stores/useViewStore";

export function RoomAreas({ item }) {
  const line = describeRoom(item, useView(), DECIMAL_MARK);
  return (
    line && (
      <AppText kind="small" tone="muted" selectable>
        {line}
      </AppText>
    )
  );
}
