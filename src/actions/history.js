import { withRowsDecided } from "@/actions/fit/marks";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { measurementText } from "@/rules/units/conversion";
import { isLength } from "@/rules/units/lengths";
import { removeEarlierValue, renewValue } from "@/services/history";
import { saveItem } from "@/services/item/saving";
import { askUser, showValues, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { loadedItem, showSavedItem } from "@/stores/useItemStore";

const shown = (value) => measurementText(value, "asEntered", DECIMAL_MARK);

const ACTIONS = {
  async renew(item, row) {
    showSavedItem(await renewValue(item.id, row.id));
    tellUser(t("history.renewed"));
  },
  async bringBack(item, row, { value, unit }) {
    // What was no length has never been asked about.
    const changed = { ...row, value, unit, axis: isLength(row) ? row.axis : undefined };
    const decided = await withRowsDecided({
      ...item,
      measurements: item.measurements.map((each) => (each === row ? changed : each)),
    });
    if (!decided) return;
    showSavedItem(await saveItem(decided));
    tellUser(t("history.broughtBack", { label: row.label, value: shown(changed) }));
  },
  async remove(item, row, value) {
    const isSure = await askUser({
      icon: "trash-can-outline",
      title: t("history.removeTitle", { value: shown(value) }),
      lines: [t("history.removeText", { label: row.label, value: shown(row) })],
      yes: t("marking.removeYes"),
      isDanger: true,
    });
    if (isSure) showSavedItem(await removeEarlierValue(item.id, row.id, value));
  },
};

/** Shows a row's values with their dates, and does what the user taps there. */
export async function openValues(itemId, rowId) {
  const item = loadedItem(itemId);
  const row = item.measurements.find(({ id }) => id === rowId);
  const chosen = await showValues({
    title: row.label,
    row,
    measuredAt: row.measuredAt ?? item.updatedAt,
  });
  if (chosen)
    await ACTIONS[chosen.action](item, row, chosen.value).catch((error) =>
      tellFailure(error, "changeFailed"),
    );
}
