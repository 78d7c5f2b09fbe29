// The list's entries, always in the chosen order, and the search over them.
import { create } from "zustand";
import { OTHER_CATEGORY_ID } from "@/constants/categories";
import { indexCategories } from "@/rules/categories/known";
import { sameData } from "@/rules/common/sameData";
import { groupKey, groupsOf } from "@/rules/groups/names";
import { entryOfItem } from "@/rules/list/entries";
import { comparisonFor, withEntryInOrder } from "@/rules/list/order";
import { findEntries } from "@/rules/search/results";
import { useSettingsStore } from "@/stores/useSettingsStore";

const NO_SEARCH = { typedQuery: "", query: "" };
const UNFILTERED = { ...NO_SEARCH, groupId: null };

export const useItemStore = create(() => ({
  // Null for a moment after launch. Meanwhile `top` has the first screen's `entries` and the `total`.
  entries: null,
  top: null,
  categories: indexCategories([]),
  groups: [],
  // The group that the list is filtered by, if any.
  groupId: null,
  ...NO_SEARCH,
  // The whole items that have been opened, by id.
  loaded: {},
  // The item just added, until the search or the order changes.
  newItemId: null,
}));

/** By entry, the whole items that the fit check has read. A change makes a new entry, so old sizes can never answer. */
export const wholeItems = new WeakMap();

const { getState, setState } = useItemStore;

const currentOrder = (categories) => comparisonFor(useSettingsStore.getState().sortKey, categories);

// The groups follow from the entries, and a filter goes with its group.
function setEntries(changes) {
  const { entries, top, groups: before, groupId } = { ...getState(), ...changes };
  const groups = entries ? groupsOf(entries) : top.groups;
  setState({
    ...changes,
    groups: sameData(groups, before) ? before : groups,
    groupId: groups.some(({ id }) => id === groupId) ? groupId : null,
  });
}

function setInOrder(changes) {
  const { entries, categories } = { ...getState(), ...changes };
  setEntries({ ...changes, newItemId: null, entries: [...entries].sort(currentOrder(categories)) });
}

useSettingsStore.subscribe((settings, before) => {
  if (settings.sortKey === before.sortKey) return;
  const { entries, top } = getState();
  if (entries) setInOrder({});
  // The top of one order says nothing about another.
  else if (top) setState({ top: { ...top, entries: [] } });
});

export function showCollection({ entries, top = null, categories }) {
  const show = entries ? setInOrder : setEntries;
  show({ entries, top, categories: indexCategories(categories), ...UNFILTERED });
}

// The whole list is asked for before anything can be changed, and the database answers in turn. So
// the functions below always find it there.
export const showAllEntries = (entries) => setInOrder({ entries, top: null });

export const showLoadedItem = (item) =>
  setState(({ loaded }) => ({ loaded: { ...loaded, [item.id]: item } }));

export function showSavedItem(item) {
  const { entries, categories, query, groupId } = getState();
  const entry = entryOfItem(item);
  wholeItems.set(entry, item);
  const placed = withEntryInOrder(entries, entry, currentOrder(categories));
  const isResult = (each) => findEntries([each], query, categories).length > 0;
  // An item that was found under More matches keeps the search that found it.
  const isHidden = !isResult(entry) && entries.every((old) => old.id !== item.id || isResult(old));
  const isNew = placed.length > entries.length;
  showLoadedItem(item);
  setEntries({
    entries: placed,
    ...(isNew && { newItemId: item.id }),
    ...(isNew && groupKey(item.group) !== groupId && { groupId: null }),
    ...(isHidden && NO_SEARCH),
  });
}

export function showAddedItems(items) {
  setInOrder({ entries: [...getState().entries, ...items.map(entryOfItem)], ...UNFILTERED });
}

/** In the place of those with their ids. `changes` are to the store. */
export function showChangedItems(items, changes) {
  const { entries, loaded } = getState();
  const byId = new Map(items.map((item) => [item.id, item]));
  setInOrder({
    entries: [...entries.filter(({ id }) => !byId.has(id)), ...items.map(entryOfItem)],
    loaded: Object.fromEntries(
      Object.entries(loaded).map(([id, item]) => [id, byId.get(id) ?? item]),
    ),
    ...changes,
  });
}

export function showWithoutItems(ids) {
  const gone = new Set(ids);
  const entries = getState().entries.filter(({ id }) => !gone.has(id));
  setEntries({ entries, ...(entries.length === 0 && NO_SEARCH) });
}

/** Items of a category that is no longer among `custom` are in Other. */
export function showCategories(custom) {
  const categories = indexCategories(custom);
  const entries = getState().entries.map((entry) =>
    categories.has(entry.categoryId) ? entry : { ...entry, categoryId: OTHER_CATEGORY_ID },
  );
  setInOrder({ entries, categories });
}

export const showNewCategory = (category) =>
  showCategories(
    [...getState().categories.values(), category].filter(({ isBuiltIn }) => !isBuiltIn),
  );

export const typeQuery = (typedQuery) => setState({ typedQuery });
export const applyTypedQuery = () => setState({ query: getState().typedQuery, newItemId: null });
export const clearSearch = () => setState(NO_SEARCH);
export const clearFilters = () => setState(UNFILTERED);

export const filterByGroup = (groupId) => setState({ groupId, newItemId: null });
export const useGroups = () => useItemStore((state) => state.groups);

/** An item that was loaded before its screen opened. */
export const loadedItem = (id) => getState().loaded[id];
export const useLoadedItem = (id) => useItemStore((state) => state.loaded[id]);

/** Every entry, or null while they are being read. It never gives a part of the list. */
export const useWholeList = () => useItemStore((state) => state.entries);

/** The same for an action, which waits for it. */
export const wholeList = async () =>
  getState().entries ??
  new Promise((resolve) => {
    const stop = useItemStore.subscribe(({ entries }) => {
      if (!entries) return;
      stop();
      resolve(entries);
    });
  });

export const itemCountOf = ({ entries, top }) => entries?.length ?? top?.total ?? 0;

export const useItemCount = () => useItemStore(itemCountOf);

/** Falls back on Other for the moment in which a deleted category's item is still on screen. */
export const useCategoryById = (id) =>
  useItemStore(({ categories }) => categories.get(id) ?? categories.get(OTHER_CATEGORY_ID));
