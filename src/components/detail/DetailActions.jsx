import { memo } from "react";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { checkFit } from "@/actions/fit/marks";
import { shareItem, startNewItem } from "@/actions/item/opening";
import { ActionBar } from "@/components/common/ActionBar";
import { ViewSwitch } from "@/components/detail/ViewSwitch";
import { FIT_ICON } from "@/constants/fit";
import { t } from "@/constants/strings";

/** Docked at the foot, so that the numbers come first. */
export const DetailActions = memo(function DetailActions({ navigation, itemId, hasLengths }) {
  const actions = [
    {
      icon: "pencil-outline",
      label: t("detail.edit"),
      onPress: () => navigation.navigate("Editor", { itemId }),
    },
    { icon: FIT_ICON, label: t("fit.check"), onPress: () => checkFit(navigation, itemId) },
    {
      icon: "content-copy",
      label: t("detail.duplicate"),
      onPress: () => startNewItem(navigation, { copyOf: itemId }),
    },
    { icon: "share-variant-outline", label: t("detail.share"), onPress: () => shareItem(itemId) },
  ];
  return (
    <ActionBar actions={actions} inset={useSafeAreaInsets().bottom}>
      {hasLengths && <ViewSwitch />}
    </ActionBar>
  );
});
