import { withDatabase } from "@/repositories/database";
import { selectUsedLabels, selectUsedPlaces } from "@/repositories/usedBefore";

export const loadUsedLabels = (categoryId) =>
  withDatabase((db) => selectUsedLabels(db, categoryId));

export const loadUsedPlaces = () => withDatabase(selectUsedPlaces);
