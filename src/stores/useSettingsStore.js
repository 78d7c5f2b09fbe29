import { create } from "zustand";
import { INITIAL_SETTINGS } from "@/constants/settings";

export const useSettingsStore = create(() => INITIAL_SETTINGS);

export const currentUnitSystem = () => useSettingsStore.getState().unitSystem;
