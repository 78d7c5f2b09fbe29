import { t } from "@/constants/strings";
import { failureCode } from "@/rules/errors";
import { ROLES } from "@/rules/import/columns";
import { CODE_PAGES } from "@/rules/import/fileText";
import { columnName } from "@/rules/import/summary";
import { addImport, takeBackImport } from "@/services/import/addImport";
import { offerChoices, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showAddedItems, showCategories, showWithoutItems } from "@/stores/useItemStore";

async function takeBack(added) {
  try {
    const { ids, custom } = await takeBackImport(added);
    showWithoutItems(ids);
    showCategories(custom);
    tellUser(t("import.undone"));
  } catch {
    tellUser(t("errors.changeFailed"), undoOf(added));
  }
}

// Anywhere else it would seem to undo what was done there, and could remove the item on screen.
const undoOf = (added) => ({
  label: t("common.undo"),
  screen: "Items",
  onPress: () => takeBack(added),
});

/** Adds the items and shows them in the list. Over the free limit it opens the Paywall instead. */
export async function addAndShow(navigation, items, options) {
  try {
    const added = await addImport(items, options);
    showCategories(added.custom);
    showAddedItems(added.items);
    options.onAdded();
    if (navigation.isFocused()) navigation.popTo("Home", { screen: "Items" });
    const count = added.items.length;
    tellUser(t("import.added", { count }), count > 0 ? undoOf(added) : undefined);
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

export const askForCodePage = (selected) =>
  offerChoices({
    title: t("import.changeCodePage"),
    selected,
    choices: CODE_PAGES.map((value) => ({ value, label: t(`import.codePages.${value}`) })),
  });
