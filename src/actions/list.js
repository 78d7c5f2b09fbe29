import { failureCode } from "@/rules/common/errors";
import { idsOf } from "@/rules/item/shape";
import { TOP_ENTRIES } from "@/rules/list/entries";
import { keepListTop, loadCollection, loadEntries } from "@/services/launch";
import { forgetImport } from "@/stores/useImportStore";
import { showAllEntries, showCollection, useItemStore } from "@/stores/useItemStore";
import { useLaunchStore } from "@/stores/useLaunchStore";
import { stopSelecting } from "@/stores/useSelectionStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

export function showStoredData({ settings, ...collection }) {
  useSettingsStore.setState(settings);
  stopSelecting();
  forgetImport();
  showCollection(collection);
}

/** Puts the recovery screen in the app's place. */
export const showUnreadable = (error) =>
  useLaunchStore.setState({ isReady: false, failure: failureCode(error) ?? "databaseFailed" });

/** After a restore. Old rows must not stay on screen as if they were the new ones. */
export const reloadCollection = () => loadCollection().then(showStoredData, showUnreadable);

// Only a cache: without it the next launch reads every entry first.
function noteListTop({ entries, groups }) {
  if (!entries || entries.length < TOP_ENTRIES) return;
  const { sortKey } = useSettingsStore.getState();
  keepListTop({ sortKey, groups, ids: idsOf(entries.slice(0, TOP_ENTRIES)) }).catch(() => {});
}

/** Once the first screen is drawn: reads the rest of the list, and keeps its top noted. Gives the way to stop. */
export function completeList() {
  if (useItemStore.getState().entries) noteListTop(useItemStore.getState());
  else loadEntries().then(showAllEntries, showUnreadable);
  return useItemStore.subscribe(
    (state, before) => state.entries !== before.entries && noteListTop(state),
  );
}
