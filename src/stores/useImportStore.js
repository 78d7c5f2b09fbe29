import { create } from "zustand";

/** What the last import `added`, for as long as it can be taken back. */
export const useImportStore = create(() => ({ added: null }));

export const forgetImport = () => useImportStore.setState({ added: null });
