import {
  chooseLanguage,
  chooseTheme,
  languageName,
  themeName,
} from "@/actions/settings/appearance";
import { MenuRow } from "@/components/common/MenuRow";
import { t } from "@/constants/strings";
import { useAppearanceStore } from "@/stores/useAppearanceStore";

export function AppearanceRows() {
  const { language, theme } = useAppearanceStore();
  return (
    <>
      <MenuRow
        icon="translate"
        label={t("settings.language")}
        detail={languageName(language)}
        onPress={chooseLanguage}
      />
      <MenuRow
        icon="theme-light-dark"
        label={t("settings.theme")}
        detail={themeName(theme)}
        onPress={chooseTheme}
      />
    </>
  );
}
