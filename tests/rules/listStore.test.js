import * as fc from "fast-check";
import { INITIAL_SETTINGS, SORT_KEYS } from "@/constants/settings";
import { plainList } from "../support/plainList";
import { startProcess, switchOnNewPhone } from "../support/process";

// Two categories that the collator cannot tell apart, so that their ids must decide.
const CUSTOM = [
  { id: "b", name: "Vélos", templateFields: [] },
  { id: "a", name: "Velos", templateFields: [] },
];
const date = fc.constantFrom(
  "2024-01-01T00:00:00.000Z",
  "2025-06-01T12:00:00.000Z",
  "2026-01-01T00:00:00.000Z",
);
const id = fc.constantFrom(..."0123456789");
const item = fc.record({
  id,
  name: fc.constantFrom(
    "Box 2",
    "box 2",
    "Box 10",
    "Étagère",
    "etagere",
    "Shoe rack",
    "书架",
    "Velo",
  ),
  categoryId: fc.constantFrom("shoes", "storage", "other", "a", "b"),
  createdAt: date,
  updatedAt: date,
  measurements: fc.constant([]),
  photos: fc.constant([]),
});
const step = fc.oneof(
  { weight: 4, arbitrary: fc.record({ save: item }) },
  fc.record({ remove: id }),
  fc.record({ sortKey: fc.constantFrom(...SORT_KEYS) }),
);

test("after any adds, edits and deletes, each sort and query agrees with the plain way", async () => {
  await switchOnNewPhone();
  startProcess();
  const store = require("@/stores/useItemStore");
  const { useSettingsStore } = require("@/stores/useSettingsStore");
  const { findEntries } = require("@/rules/search/results");
  const idsOf = (list) => list.map((each) => each.id);

  fc.assert(
    fc.property(
      fc.array(step, { maxLength: 40, size: "max" }),
      fc.constantFrom("", "sho", "E", "vel", "box 1"),
      (steps, query) => {
        useSettingsStore.setState(INITIAL_SETTINGS);
        store.showCollection({ entries: [], categories: CUSTOM });
        const model = new Map();
        for (const { save, remove, sortKey } of steps) {
          if (save) {
            model.set(save.id, save);
            store.showSavedItem(save);
          } else if (remove) {
            model.delete(remove);
            store.showWithoutItems([remove]);
          } else useSettingsStore.setState({ sortKey });
          const { entries, categories } = store.useItemStore.getState();
          const nameOf = (each) => categories.get(each.categoryId).name;
          const expected = plainList(
            [...model.values()],
            nameOf,
            useSettingsStore.getState().sortKey,
            query,
          );
          expect(idsOf(findEntries(entries, query, categories))).toEqual(idsOf(expected));
        }
      },
    ),
    { seed: 4, numRuns: 150 },
  );
});
