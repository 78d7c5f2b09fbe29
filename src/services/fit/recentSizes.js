import { withDatabase } from "@/repositories/database";
import { recentSizesSlot } from "@/repositories/slots";

const MOST_SIZES = 5;

export const loadRecentSizes = async () => (await withDatabase(recentSizesSlot.read)) ?? [];

/** Puts a size first, in the place of the text that it `replaces`. */
export const keepRecentSize = (size, replaces) =>
  withDatabase(async (db) => {
    const before = (await recentSizesSlot.read(db)) ?? [];
    const others = before.filter(({ text }) => text !== size.text && text !== replaces);
    await recentSizesSlot.write(db, [size, ...others].slice(0, MOST_SIZES));
  });

export const forgetRecentSizes = () => withDatabase(recentSizesSlot.clear);
