import { KeyBar } from "@/components/form/KeyBar";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { useUserUnit } from "@/stores/useSettingsStore";

// Two rows with the way to letters. Any other fraction is a space and a slash.
const KEYS = {
  cm: ["½", "/", " ", "-", "+", " in", "×", DECIMAL_MARK, " mm", " cm"],
  in: ["¼", "½", "¾", "/", " ", "+", "×", DECIMAL_MARK, " cm", " in"],
};

export function SizeKeys({ fields }) {
  const { hasLetters, pressKey, toggleLetters } = fields;
  const keys = KEYS[useUserUnit()].map((typed) => ({
    face: typed.trim() || t("keys.space"),
    onPress: () => pressKey(typed),
  }));
  const other = hasLetters
    ? { face: t("keys.digitsFace"), name: t("keys.digits") }
    : { face: t("keys.lettersFace"), name: t("keys.letters") };
  return (
    <KeyBar
      upperKeys={keys.slice(0, 6)}
      keys={[...keys.slice(6), { ...other, onPress: toggleLetters }]}
    />
  );
}
