import { useCallback, useMemo, useState } from "react";
import { LIMITS } from "@/constants/limits";
import { DECIMAL_MARK } from "@/device/locale";
import { useRead } from "@/hooks/data/useRead";
import { describeFailure } from "@/rules/common/errors";
import { categoryFinder, matchesOf, pairIn, unknownCategories } from "@/rules/import/collection";
import { choicesFor, keysOf } from "@/rules/import/itemChoices";
import { withPairAs } from "@/rules/import/pairs";
import { readImport } from "@/rules/import/readImport";
import { loadItemIndex } from "@/services/import/addImport";
import { useItemCount, useItemStore } from "@/stores/useItemStore";
import { useIsPremium } from "@/stores/usePlanStore";

const NO_READING = { columns: [], items: [], problems: [], uses: [] };
const NO_CHOICES = new Map();

/** State that starts afresh whenever `owner` changes. */
function useStateOf(owner) {
  const [held, setHeld] = useState(null);
  const change = useCallback(
    (update) =>
      setHeld((now) => ({ owner, value: update(now?.owner === owner ? now?.value : undefined) })),
    [owner],
  );
  return [held?.owner === owner ? held?.value : undefined, change];
}

function useItemIndex() {
  const { data, error } = useRead(loadItemIndex);
  // If they cannot be read, the transaction still leaves out what is there.
  return useMemo(() => (error ? new Map() : data), [data, error]);
}

function read(opened, choices) {
  try {
    return readImport(opened, { ...choices, decimalMark: DECIMAL_MARK });
  } catch (error) {
    return { ...NO_READING, failure: describeFailure(error, "loadFailed") };
  }
}

/**
 * A row for each item that is not there yet: `{ key, item, isTicked }`, and for one that could update another
 * `{ stored, updated, updates }`. That one waits for the user's choice. Of the others as many are ticked as there is `room` for.
 */
function useRows(items, index, origin) {
  const count = useItemCount();
  const room = useIsPremium() ? Infinity : Math.max(LIMITS.freeItems - count, 0);
  const [chosen = NO_CHOICES, change] = useStateOf(origin);
  const keys = useMemo(() => keysOf(items), [items]);
  const rows = useMemo(() => {
    const choices = choicesFor(items, keys, chosen);
    const known = index ?? NO_CHOICES;
    const turned = items.map((item, at) =>
      withPairAs(item, choices[at]?.pair ?? pairIn(known, item)),
    );
    const all = [];
    let newCount = 0;
    matchesOf(turned, known).forEach((match, at) => {
      if (match.isKnown) return;
      const choice = choices[at];
      const isProposed = !match.stored && newCount++ < room;
      all.push({
        ...match,
        key: keys[at],
        choice,
        item: turned[at],
        isTicked: choice?.isTicked ?? isProposed,
        updates: match.stored && choice?.updates,
      });
    });
    return all;
  }, [items, keys, chosen, index, room]);
  const chooseFor = useCallback(
    (some, changes) =>
      change(
        (before) =>
          new Map([
            ...(before ?? []),
            ...some.map(({ key, choice, item }) => [
              key,
              { ...choice, ...changes, line: item.line },
            ]),
          ]),
      ),
    [change],
  );
  return {
    room,
    rows,
    chooseFor,
    ticked: useMemo(() => rows.filter(({ isTicked }) => isTicked), [rows]),
  };
}

/** What importing the `opened` text would do, under the user's `choices`. Those last as long as the `origin`. */
export function useImportPreview(opened, origin) {
  const index = useItemIndex();
  const [choices, changeChoices] = useStateOf(origin);
  // What the app sent comes back as it was, with its categories.
  const [createsCategories = Boolean(opened?.isOwn), changeCreates] = useStateOf(origin);
  const isShown = Boolean(opened && index);
  const reading = useMemo(
    () => (isShown ? read(opened, choices) : NO_READING),
    [isShown, opened, choices],
  );
  const listing = useRows(reading.items, index, origin);
  const categories = useItemStore((state) => state.categories);
  const categoryIdOf = useMemo(() => categoryFinder(categories.values()), [categories]);
  const { rows } = listing;
  return {
    ...reading,
    ...listing,
    isShown: isShown && !reading.failure,
    categoryIdOf,
    newCategories: useMemo(
      () =>
        unknownCategories(
          rows.map(({ item }) => item),
          categoryIdOf,
        ),
      [rows, categoryIdOf],
    ),
    createsCategories,
    toggleCategories: () => changeCreates(() => !createsCategories),
    choices: choices ?? {},
    choose: (changes) => changeChoices((before) => ({ ...before, ...changes })),
  };
}
