import { FURNITURE_CATEGORY_ID } from "@/constants/categories";

/** What the check takes an item or an entry for. Unmarked furniture is a thing. */
export const kindOf = ({ fitAs, categoryId }) =>
  fitAs ?? (categoryId === FURNITURE_CATEGORY_ID ? "thing" : null);

export const isThing = (item) => kindOf(item) === "thing";

export const isOpening = ({ fitAs }) => fitAs === "space" || fitAs === "doorway";
