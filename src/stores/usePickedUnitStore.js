import { create } from "zustand";

/** The unit last picked in the fit check. It holds for every later size that names none. */
export const usePickedUnitStore = create(() => ({ unit: null }));
