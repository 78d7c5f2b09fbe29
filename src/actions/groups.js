import { withLateProgress } from "@/actions/job";
import { GROUP_ICON } from "@/constants/categories";
import { t } from "@/constants/strings";
import { groupKey, inGroup } from "@/rules/groups/names";
import { applySchema, FIELDS } from "@/rules/item/schemas";
import { idsOf } from "@/rules/item/shape";
import { moveToGroup } from "@/services/groups";
import {
  askForText,
  askUser,
  offerChoices,
  tellFailure,
  tellUser,
} from "@/stores/useFeedbackStore";
import {
  clearSearch,
  filterByGroup,
  showChangedItems,
  useItemStore,
  wholeList,
} from "@/stores/useItemStore";
import { stopSelecting } from "@/stores/useSelectionStore";

const [NEW_GROUP, NO_GROUP] = [0, 1];

const knownGroups = () => useItemStore.getState().groups;
const choiceOf = ({ id, name }) => ({ value: id, label: name, icon: GROUP_ICON });

function checkName(text) {
  const read = applySchema(FIELDS.group, text);
  return read.value === null ? { problem: "nameRequired" } : read;
}

const askForGroupName = (dialog) =>
  askForText({ label: t("groups.field"), hint: t("groups.hint"), check: checkName, ...dialog });

/** Gives whether they were moved. */
async function regroup(entries, name, { isRenaming, storeChanges } = {}) {
  try {
    const moved = await withLateProgress("moving", (onProgress) =>
      moveToGroup(idsOf(entries), name, { isRenaming, onProgress }),
    );
    showChangedItems(moved, storeChanges);
    return true;
  } catch (error) {
    tellFailure(error, "changeFailed");
    return false;
  }
}

/** A name, null for no group, or undefined if the user backs out. */
async function askWhereTo(entries) {
  const chosen =
    knownGroups().length === 0
      ? NEW_GROUP
      : await offerChoices({
          title: t("groups.move"),
          choices: [
            { value: NEW_GROUP, label: t("groups.new"), icon: "plus" },
            ...knownGroups().map(choiceOf),
            ...(entries.some(({ group }) => group)
              ? [{ value: NO_GROUP, label: t("groups.none"), icon: "close" }]
              : []),
          ],
        });
  if (chosen === NEW_GROUP)
    return askForGroupName({ title: t("groups.new"), yes: t("groups.moveYes") });
  return chosen === NO_GROUP ? null : knownGroups().find(({ id }) => id === chosen)?.name;
}

export async function moveEntries(entries) {
  const name = await askWhereTo(entries);
  if (name === undefined || !(await regroup(entries, name))) return;
  stopSelecting();
  const group = knownGroups().find(({ id }) => id === groupKey(name));
  tellUser(
    t(group ? "groups.moved" : "groups.takenOut", { count: entries.length, name: group?.name }),
  );
}

async function rename(group, members) {
  const name = await askForGroupName({
    title: t("groups.rename"),
    initial: group.name,
    yes: t("common.save"),
  });
  if (name === undefined) return;
  const other = knownGroups().find(({ id }) => id === groupKey(name) && id !== group.id);
  const joining = other && {
    icon: "call-merge",
    title: t("groups.joinTitle"),
    lines: [t("groups.joinText", { name: group.name, other: other.name })],
    yes: t("groups.join"),
  };
  if (joining && !(await askUser(joining))) return;
  const isShown = useItemStore.getState().groupId === group.id;
  await regroup(members, name, {
    isRenaming: true,
    storeChanges: isShown && { groupId: groupKey(name) },
  });
}

async function dissolve({ name }, members) {
  const isSure = await askUser({
    icon: "folder-remove-outline",
    title: t("groups.dissolveTitle", { name }),
    lines: [t("groups.dissolveText", { count: members.length })],
    yes: t("groups.dissolveYes"),
  });
  if (isSure) await regroup(members, null, { isRenaming: true });
}

export async function openGroupMenu(group) {
  const chosen = await offerChoices({
    title: group.name,
    choices: [
      { value: "rename", label: t("groups.rename"), icon: "pencil-outline" },
      { value: "dissolve", label: t("groups.dissolve"), icon: "folder-remove-outline" },
    ],
  });
  await { rename, dissolve }[chosen]?.(group, inGroup(await wholeList(), group.id));
}

/** For more groups than have chips. Gives one's id, or undefined. */
export const chooseGroup = (groups, selected) =>
  offerChoices({ title: t("groups.title"), selected, choices: groups.map(choiceOf) });

/** From Detail to the list of one group. */
export function showGroup(navigation, name) {
  clearSearch();
  filterByGroup(groupKey(name));
  navigation.popTo("Home", { screen: "Items" });
}
