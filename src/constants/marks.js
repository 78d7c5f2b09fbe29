// How an item is marked for the fit check, and the side that one of its rows limits.
export const FIT_KINDS = ["thing", "space", "doorway"];
export const AXES = ["width", "depth", "height"];
/** In the place of an axis, on a row that nobody has been asked about. */
export const UNSURE = "unsure";
