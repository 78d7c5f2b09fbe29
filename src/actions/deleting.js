import { withLateProgress } from "@/actions/job";
import { LIMITS } from "@/constants/limits";
import { listed, t } from "@/constants/strings";
import { entryOfItem } from "@/rules/entries";
import { describeFailure, failureCode } from "@/rules/errors";
import { idsOf } from "@/rules/item";
import { deleteItems, undoDeletion } from "@/services/deleting";
import { askUser, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showEntries, showWithoutItems } from "@/stores/useItemStore";

const NAMED = 5;

async function takeBack(deletion) {
  try {
    const items = await withLateProgress("undoing", (onProgress) =>
      undoDeletion(deletion, onProgress),
    );
    showEntries(items.map(entryOfItem));
    tellUser(t("deleting.undone", { count: items.length }));
    await deletion.release();
  } catch (error) {
    const isFull = failureCode(error) === "needsPremium";
    offerUndo(
      isFull ? t("deleting.noRoom", LIMITS) : describeFailure(error, "changeFailed").title,
      deletion,
    );
  }
}

const offerUndo = (text, deletion) =>
  tellUser(text, {
    label: t("common.undo"),
    onPress: () => takeBack(deletion),
    onLapse: deletion.release,
  });

// A selection may reach past what the list shows, so the question names it.
function namesOf(entries) {
  const names = listed(entries.slice(0, NAMED).map(({ name }) => name));
  return entries.length > NAMED
    ? t("deleting.andMore", { names, count: entries.length - NAMED })
    : names;
}

/** Asks, deletes the entries' items and offers Undo. `onDeleted()` comes just before the offer. */
export async function confirmAndDelete(entries, onDeleted) {
  const count = entries.length;
  const isSure = await askUser({
    icon: "trash-can-outline",
    title: t("deleting.title", { count }),
    lines: [t("deleting.text", { count, names: namesOf(entries) })],
    yes: t("common.delete"),
    isDanger: true,
  });
  if (!isSure) return;
  try {
    const deletion = await withLateProgress("deleting", (onProgress) =>
      deleteItems(idsOf(entries), onProgress),
    );
    showWithoutItems(idsOf(deletion.items));
    onDeleted();
    if (deletion.items.length > 0)
      offerUndo(t("deleting.done", { count: deletion.items.length }), deletion);
  } catch (error) {
    tellFailure(error, "changeFailed");
  }
}
