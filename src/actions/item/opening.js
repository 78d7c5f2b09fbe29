import { showUnreadable } from "@/actions/list";
import { chooseSetting } from "@/actions/settings/choosing";
import { SORT_KEYS } from "@/constants/settings";
import { t } from "@/constants/strings";
import { DECIMAL_MARK } from "@/device/locale";
import { shareText } from "@/device/send/sharing";
import { failureCode } from "@/rules/common/errors";
import { hasRoomFor } from "@/rules/premium/plan";
import { itemAsText } from "@/rules/send/message";
import { loadItem } from "@/services/item/saving";
import { currentPlan } from "@/services/premium";
import { hideResult, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { itemCountOf, loadedItem, showLoadedItem, useItemStore } from "@/stores/useItemStore";
import { useViewStore } from "@/stores/useViewStore";

/** Opens the editor for a new item, or the Paywall first if the plan is full. `how` is "navigate" or "replace". */
export function startNewItem(navigation, params, how = "navigate") {
  const hasRoom = hasRoomFor(1, itemCountOf(useItemStore.getState()), currentPlan().isPremium);
  // A "Saved" that lingered would seem to be about the new item.
  hideResult();
  if (hasRoom) navigation[how]("Editor", params);
  else navigation[how]("Paywall", { next: "Editor", nextParams: params });
}

/** From the list, where it starts in the group that is shown. */
export function addFromList(navigation) {
  const { groups, groupId } = useItemStore.getState();
  startNewItem(navigation, { group: groups.find(({ id }) => id === groupId)?.name });
}

/** Loads first, so that the screen's first frame is whole. */
export async function openItemIn(screen, navigation, id) {
  try {
    const item = await loadItem(id);
    if (!item) return;
    showLoadedItem(item);
    navigation.navigate(screen, { itemId: id });
  } catch (error) {
    if (failureCode(error) === "databaseDamaged") showUnreadable(error);
    else tellFailure(error, "loadFailed");
  }
}

export const openDetail = (navigation, id) => openItemIn("Detail", navigation, id);

export async function shareItem(id) {
  const item = loadedItem(id);
  const category = useItemStore.getState().categories.get(item.categoryId);
  const { view } = useViewStore.getState();
  try {
    const { copied } = await shareText(
      itemAsText({ ...item, categoryName: category.name }, view, DECIMAL_MARK),
    );
    if (copied) tellUser(t("detail.copied"));
  } catch (error) {
    tellFailure(error, "shareFailed");
  }
}

export const chooseSort = () =>
  chooseSetting("sortKey", t("list.sortTitle"), SORT_KEYS, (key) => ({
    label: t(`sorts.${key}.name`),
    hint: t(`sorts.${key}.hint`),
  }));
