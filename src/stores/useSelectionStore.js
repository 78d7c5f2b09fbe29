import { create } from "zustand";

/** The `ids` of the items ticked, or null while the list is not selecting. */
const useSelectionStore = create(() => ({ ids: null }));

const { getState, setState } = useSelectionStore;

export const useSelectedIds = () => useSelectionStore((state) => state.ids);

export const useIsSelecting = () => useSelectionStore((state) => state.ids !== null);

/** Starts selecting too, if the list was not. */
export function setSelected(some, isSelected) {
  const ids = new Set(getState().ids);
  for (const id of some) {
    if (isSelected) ids.add(id);
    else ids.delete(id);
  }
  setState({ ids });
}

export const toggleSelected = (id) => setSelected([id], !getState().ids?.has(id));

export const startSelecting = () => setSelected([]);

export const stopSelecting = () => setState({ ids: null });
