import AsyncStorage from "@react-native-async-storage/async-storage";
import { soundAppearance } from "@/rules/settings/appearance";
import { parseLeniently } from "@/rules/settings/storedSettings";

const KEY = "appearance";

/** Never rejects, since even the recovery screen needs a language. */
export const selectAppearance = async () =>
  soundAppearance(parseLeniently(await AsyncStorage.getItem(KEY).catch(() => null)));

export const storeAppearance = ({ language, theme }) =>
  AsyncStorage.setItem(KEY, JSON.stringify({ language, theme }));
