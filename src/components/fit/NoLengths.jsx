import { useNavigation } from "@react-navigation/native";
import { openItemIn } from "@/actions/item/opening";
import { BlankState } from "@/components/common/BlankState";
import { TextButton } from "@/components/common/TextButton";
import { t } from "@/constants/strings";

export function NoLengths({ itemId }) {
  const navigation = useNavigation();
  return (
    <BlankState icon="ruler" title={t("marking.noLengthsTitle")} text={t("marking.noLengthsText")}>
      <TextButton
        label={t("marking.addLengths")}
        onPress={() => openItemIn("Editor", navigation, itemId)}
      />
    </BlankState>
  );
}
