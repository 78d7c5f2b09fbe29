import { create } from "zustand";
import { INITIAL_SETTINGS } from "@/constants/settings";
import { SYSTEM_UNIT } from "@/constants/units";

export const useSettingsStore = create(() => INITIAL_SETTINGS);

export const currentUnitSystem = () => useSettingsStore.getState().unitSystem;

export const useUserUnit = () => useSettingsStore(({ unitSystem }) => SYSTEM_UNIT[unitSystem]);
