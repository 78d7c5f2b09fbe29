import { t } from "@/constants/strings";
import { phoneRegion } from "@/device/locale";
import { readyMadeCategories } from "@/rules/categories/readyMade";
import { failureCode } from "@/rules/common/errors";
import { ROLES } from "@/rules/import/columns";
import { columnName } from "@/rules/import/summary";
import { addImport } from "@/services/import/addImport";
import { askForText, offerChoices, tellFailure } from "@/stores/useFeedbackStore";
import { useImportStore } from "@/stores/useImportStore";
import { clearFilters, showCategories, showChangedItems } from "@/stores/useItemStore";
import { currentUnitSystem } from "@/stores/useSettingsStore";

/** Adds and updates what is ticked, and shows the list. Over the free limit it opens the Paywall instead. */
export async function addAndShow(navigation, { ticked, createsCategories }, onAdded) {
  const updates = ticked
    .filter((row) => row.updates)
    .map(({ stored, item }) => ({ id: stored.id, found: item }));
  const found = ticked.filter((row) => !row.updates).map(({ item }) => item);
  const readyMades = createsCategories
    ? readyMadeCategories(currentUnitSystem(), phoneRegion())
    : null;
  try {
    const added = await addImport(found, { updates, readyMades });
    showCategories(added.custom);
    showChangedItems([...added.items, ...added.updated.map(({ item }) => item)]);
    clearFilters();
    useImportStore.setState({ added });
    onAdded();
    if (navigation.isFocused()) navigation.popTo("Home", { screen: "Items" });
  } catch (error) {
    if (failureCode(error) === "needsPremium") navigation.navigate("Paywall");
    else tellFailure(error, "changeFailed");
  }
}

export const askForRole = (column) =>
  offerChoices({
    title: columnName(column),
    selected: column.role,
    choices: ROLES.map((value) => ({ value, label: t(`import.roles.${value}`) })),
  });

/** Gives the line as corrected, or undefined. */
export const askToCorrect = (text, line) =>
  askForText({
    title: t("import.correct", { line }),
    label: t("import.lineText"),
    initial: text.split("\n", line)[line - 1],
    yes: t("common.done"),
    isLong: true,
  });
