import { withDatabase } from "@/repositories/database";
import { selectPlaces } from "@/repositories/items";
import { placesAround } from "@/rules/nearby/distance";

/** The places in reach of a fix, or of the promise of one, with that `fix`. */
export async function findAround(position) {
  const [fix, places] = await Promise.all([position, withDatabase(selectPlaces)]);
  return { ...placesAround(fix, places), fix };
}
