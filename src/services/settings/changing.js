import { withDatabase } from "@/repositories/database";
import { selectSettings, storeSettings } from "@/repositories/settings";
import { inchesOfferedSlot } from "@/repositories/slots";

export const changeSettings = (changes) =>
  withDatabase(async (db) => storeSettings(db, { ...(await selectSettings(db)), ...changes }));

/** True the first time only. */
export const claimInchesOffer = () =>
  withDatabase(async (db) => {
    if (await inchesOfferedSlot.read(db)) return false;
    await inchesOfferedSlot.write(db, true);
    return true;
  });
