// What can be done with a typed product size. `size` is from `useSize`.
import { Keyboard } from "react-native";
import { openItemIn } from "@/actions/item/opening";
import { visit } from "@/actions/visit";
import { t } from "@/constants/strings";
import { LENGTH_UNITS } from "@/constants/units";
import { readClipboard } from "@/device/clipboard";
import { newId } from "@/device/ids";
import { DECIMAL_MARK } from "@/device/locale";
import { failureCode } from "@/rules/common/errors";
import { showLabel } from "@/rules/fit/sizeForm";
import { thingOfLabel } from "@/rules/fit/things";
import { upright } from "@/rules/labels/readLabel";
import { saveItem } from "@/services/item/saving";
import { currentPlan } from "@/services/premium";
import { offerChoices, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showSavedItem } from "@/stores/useItemStore";

// Past what the reader takes, so that a whole page is refused and not read in part.
const LONGEST_PASTE = 4000;

/** The numbers stay as they are: this corrects the unit that was read or assumed. */
export async function chooseSizeUnit(size) {
  const unit = await offerChoices({
    title: t("fit.unit"),
    selected: size.sides.unit,
    choices: Object.keys(LENGTH_UNITS).map((value) => ({
      value,
      label: value,
      hint: t(`units.${value}`),
    })),
  });
  if (unit) size.pickUnit(unit);
}

export async function pasteSize(size) {
  const text = (await readClipboard()).trim().replace(/\s+/g, " ").slice(0, LONGEST_PASTE);
  Keyboard.dismiss();
  if (text) size.type(text);
  else tellUser(t("fit.nothingToPaste"));
}

async function withSidesNamed(label) {
  if (!label.isPair) return label;
  const axis = await offerChoices({
    title: t("fit.whichPair"),
    choices: ["depth", "height"].map((value) => ({ value, label: t(`fit.pairs.${value}`) })),
  });
  return axis && (axis === "height" ? upright(label) : label);
}

async function saveThing(navigation, content, size) {
  try {
    const item = await saveItem(content);
    showSavedItem(item);
    size.noteKept(item.id);
    tellUser(t("fit.kept", item), {
      label: t("detail.edit"),
      screen: "Fit",
      onPress: () => openItemIn("Editor", navigation, item.id),
    });
  } catch (error) {
    if (failureCode(error) !== "needsPremium") return tellFailure(error, "changeFailed");
    await visit(navigation, "Paywall");
    if (currentPlan().isPremium) await saveThing(navigation, content, size);
  }
}

/** Saves the product as a thing in `group`. At the free limit the Paywall comes first. */
export async function keepProduct(navigation, size, group) {
  Keyboard.dismiss();
  const label = await withSidesNamed(size.label);
  if (!label) return;
  const name = size.nameOf() || t("fit.keptName", { size: showLabel(label, DECIMAL_MARK) });
  await saveThing(navigation, thingOfLabel(label, { name, group }, newId), size);
}
