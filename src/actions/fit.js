import { openItemIn } from "@/actions/items";
import { t } from "@/constants/strings";
import { LENGTH_UNITS } from "@/constants/units";
import { unsureRows, withAxes, withRowsMarked } from "@/rules/fit/marks";
import { saveItem } from "@/services/items";
import { askForSides, askUser, offerChoices, tellFailure } from "@/stores/useFeedbackStore";
import { loadedItem, showSavedItem } from "@/stores/useItemStore";
import { pickUnit } from "@/stores/useSizeStore";

/** From Detail. An item without a mark is marked first. */
export function checkFit(navigation, id) {
  if (loadedItem(id).fitAs) navigation.navigate("Fit", { itemId: id });
  else navigation.navigate("Marking", { itemId: id, leadsToCheck: true });
}

export const openMarking = (navigation, id) => openItemIn("Marking", navigation, id);

/** The item with every length row decided, asking about those that are not certain. Null if the user backs out. */
export async function withRowsDecided(content) {
  const item = withRowsMarked(content);
  const rows = unsureRows(item);
  if (rows.length === 0) return item;
  const axes = await askForSides({
    title: t("marking.ask", { count: rows.length }),
    rows,
    fitAs: item.fitAs,
  });
  return axes ? withAxes(item, axes) : null;
}

/** From an answer that waits for them. */
export async function decideRows(item) {
  const decided = await withRowsDecided(item);
  if (decided) await saveMarks(decided);
}

/** Gives whether it was saved. */
export async function saveMarks(item) {
  try {
    showSavedItem(await saveItem(item));
    return true;
  } catch (error) {
    tellFailure(error, "changeFailed");
    return false;
  }
}

export async function removeMarks(navigation, item) {
  const isSure = await askUser({
    icon: "close",
    title: t("marking.removeTitle"),
    lines: [t("marking.removeText", { name: item.name })],
    yes: t("marking.removeYes"),
    isDanger: true,
  });
  if (isSure && (await saveMarks({ ...item, fitAs: null })) && navigation.isFocused())
    navigation.goBack();
}

/** The numbers stay as they are: this corrects the unit that was read or assumed. */
export async function chooseSizeUnit(sides) {
  const unit = await offerChoices({
    title: t("fit.unit"),
    selected: sides.unit,
    choices: Object.keys(LENGTH_UNITS).map((value) => ({
      value,
      label: value,
      hint: t(`units.${value}`),
    })),
  });
  if (unit) pickUnit(sides, unit);
}
