import { openItemIn } from "@/actions/item/opening";
import { t } from "@/constants/strings";
import { kindOf } from "@/rules/fit/kinds";
import { isPlainlyMarked, markedAs, unsureRows, withAxes, withRowsMarked } from "@/rules/fit/marks";
import { withDoor } from "@/rules/fit/wayIn";
import { isLength } from "@/rules/units/lengths";
import { loadItem, saveItem } from "@/services/item/saving";
import { askForSides, askUser, offerChoices, tellFailure } from "@/stores/useFeedbackStore";
import { loadedItem, showSavedItem } from "@/stores/useItemStore";

/** From Detail. An item without a mark is marked first. */
export function checkFit(navigation, id) {
  if (kindOf(loadedItem(id))) navigation.navigate("Fit", { itemId: id });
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

/** Asks about the rows that are unsure, and saves the marks. */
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

/** Gives whether it was removed. */
export async function removeMarks(item) {
  const isSure = await askUser({
    icon: "close",
    title: t("marking.removeTitle"),
    lines: [t("marking.removeText", { name: item.name })],
    yes: t("marking.removeYes"),
    isDanger: true,
  });
  return isSure && saveMarks({ ...item, fitAs: null });
}

/** From Choose spaces: gives an item a mark, or takes the same one away. One with choices to lose opens instead. */
export async function toggleMark(navigation, id, fitAs) {
  try {
    const item = await loadItem(id);
    const marked = markedAs(item, item.fitAs === fitAs ? null : fitAs);
    if (!isPlainlyMarked(item) || !item.measurements.some(isLength))
      await openMarking(navigation, id);
    else await decideRows(marked);
  } catch (error) {
    tellFailure(error, "loadFailed");
  }
}

export const setDoorOnWay = (space, door, isOnWay) => saveMarks(withDoor(space, door, isOnWay));

export async function addDoorToWay(space, doors) {
  const at = await offerChoices({
    title: t("way.add"),
    choices: doors.map(({ item }, value) => ({
      value,
      label: item.name,
      hint: item.group,
      icon: "door",
    })),
  });
  if (at !== undefined) await setDoorOnWay(space, doors[at], true);
}
