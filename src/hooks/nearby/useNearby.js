import { useFocusEffect, useNavigation } from "@react-navigation/native";
import { useCallback, useMemo, useRef, useState } from "react";
import { watchForeground } from "@/device/foreground";
import { DECIMAL_MARK } from "@/device/locale";
import { currentFix } from "@/device/location";
import { failureCode } from "@/rules/common/errors";
import { showDistance } from "@/rules/nearby/distance";
import { findAround } from "@/services/nearby";
import { useWholeList } from "@/stores/useItemStore";
import { useSettingsStore } from "@/stores/useSettingsStore";

// Back from an item within this time, the list stays up while the position is checked.
const STILL_HERE_FOR = 60000;

/** `found` is null until there is an answer for where the user is, then `{ matches, isVague }` or `{ failure }`. */
export function useNearby() {
  const [found, setFound] = useState(null);
  const [isLocating, setIsLocating] = useState(true);
  const latest = useRef(null);
  const entries = useWholeList();

  const lastFix = useRef(null);
  const navigation = useNavigation();

  const forget = useCallback(() => {
    lastFix.current = null;
    setFound(null);
  }, []);

  const locate = useCallback(
    async (mayAsk) => {
      const answerFor = (position) =>
        findAround(position).catch((error) => ({ failure: failureCode(error) ?? "loadFailed" }));
      const search = answerFor(currentFix({ mayAsk }));
      latest.current = search;
      setIsLocating(true);
      if (Date.now() - lastFix.current?.at < STILL_HERE_FOR) {
        // The places are read again, since the item may have lost or changed its own.
        answerFor(lastFix.current.fix).then(
          (answer) => latest.current === search && setFound(answer),
        );
      } else forget();
      const answer = await search;
      if (latest.current !== search) return;
      latest.current = null;
      lastFix.current = answer.fix && { fix: answer.fix, at: Date.now() };
      setFound(answer);
      setIsLocating(false);
    },
    [forget],
  );

  const startOver = useCallback(
    (mayAsk) => {
      forget();
      locate(mayAsk);
    },
    [forget, locate],
  );

  useFocusEffect(
    useCallback(() => {
      locate(true);
      // Closing the permission dialog is a return to the foreground too, in mid-search.
      const stopWatching = watchForeground(
        (isActive) => isActive && !latest.current && startOver(false),
      );
      return () => {
        stopWatching();
        latest.current = null;
        const { routes, index } = navigation.getState();
        if (routes[index].name !== "Nearby") forget();
      };
    }, [forget, locate, navigation, startOver]),
  );

  const { rows, matchesById } = useMemo(() => {
    const matches = new Map(found?.matches?.map((match) => [match.id, match]));
    const near = new Map(
      entries?.filter(({ id }) => matches.has(id)).map((entry) => [entry.id, entry]),
    );
    return {
      rows: [...matches.keys()].map((id) => near.get(id)).filter(Boolean),
      matchesById: matches,
    };
  }, [found, entries]);

  const unitSystem = useSettingsStore((settings) => settings.unitSystem);
  const distanceOf = useCallback(
    (id) => {
      const { label, meters } = matchesById.get(id);
      return [label, showDistance(meters, unitSystem, DECIMAL_MARK)].filter(Boolean).join(" · ");
    },
    [matchesById, unitSystem],
  );

  return {
    ...found,
    rows,
    distanceOf,
    isLocating: isLocating || !entries,
    refresh: () => startOver(true),
  };
}
