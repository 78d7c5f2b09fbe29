import { withLateProgress } from "@/actions/job";
import { t } from "@/constants/strings";
import { idsOf } from "@/rules/item/shape";
import { takeBackImport } from "@/services/import/addImport";
import { tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { forgetImport, useImportStore } from "@/stores/useImportStore";
import {
  showCategories,
  showChangedItems,
  showWithoutItems,
  wholeList,
} from "@/stores/useItemStore";

export async function takeBackLastImport() {
  const { added } = useImportStore.getState();
  if (!added) return;
  forgetImport();
  try {
    const { ids, restored, custom } = await withLateProgress("deleting", (onProgress) =>
      takeBackImport(added, onProgress),
    );
    showWithoutItems(ids);
    showChangedItems(restored);
    showCategories(custom);
    const there = new Set(idsOf(await wholeList()));
    const count =
      [...added.items, ...added.updated.map(({ item }) => item)].filter(({ id }) => there.has(id))
        .length - restored.length;
    tellUser(t("import.undone", { count }));
  } catch (error) {
    useImportStore.setState({ added });
    tellFailure(error, "changeFailed");
  }
}
