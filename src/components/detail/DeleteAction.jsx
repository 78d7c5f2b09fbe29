import { useNavigation } from "@react-navigation/native";
import { confirmAndDelete } from "@/actions/item/deleting";
import { GlyphButton } from "@/components/common/GlyphButton";
import { t } from "@/constants/strings";
import { loadedItem } from "@/stores/useItemStore";

export function DeleteAction({ itemId }) {
  const navigation = useNavigation();
  const leave = () => navigation.isFocused() && navigation.goBack();
  return (
    <GlyphButton
      name={t("common.delete")}
      icon="trash-can-outline"
      onPress={() => confirmAndDelete([loadedItem(itemId)], leave)}
    />
  );
}
