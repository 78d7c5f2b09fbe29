import { withLateProgress } from "@/actions/job";
import { LIMITS } from "@/constants/limits";
import { someNames, t } from "@/constants/strings";
import { describeFailure, failureCode } from "@/rules/common/errors";
import { idsOf } from "@/rules/item/shape";
import { deleteItems, undoDeletion } from "@/services/item/deleting";
import { askUser, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { showChangedItems, showWithoutItems } from "@/stores/useItemStore";

// A selection may reach past what the list shows, so the question names it.
const NAMED = 5;

async function takeBack(deletion) {
  try {
    const items = await withLateProgress("undoing", (onProgress) =>
      undoDeletion(deletion, onProgress),
    );
    showChangedItems(items);
    tellUser(t("deleting.undone", { count: deletion.items.length }));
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

/** Asks, deletes the entries' items and offers Undo. `onDeleted()` comes just before the offer. */
export async function confirmAndDelete(entries, onDeleted) {
  const count = entries.length;
  const isSure = await askUser({
    icon: "trash-can-outline",
    title: t("deleting.title", { count }),
    lines: [t("deleting.text", { count, names: someNames(entries, NAMED) })],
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
