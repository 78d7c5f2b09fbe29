// The cache is a slot. A spare copy lies outside the database, for when that has to be set aside.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { entitlementSlot } from "@/repositories/slots";
import { soundEntitlement } from "@/rules/premium/plan";
import { parseLeniently } from "@/rules/settings/storedSettings";

const KEY = "entitlement";

/** Never rejects: an answer holds for this run even if it cannot be cached. */
export async function storeEntitlement(db, entitlement) {
  await entitlementSlot.write(db, entitlement).catch(() => {});
  await AsyncStorage.setItem(KEY, JSON.stringify(entitlement)).catch(() => {});
}

/** From a database that may be damaged or not open. Null if there is none to be had. */
export async function rescueEntitlement(db) {
  const cached = await entitlementSlot.read(db).catch(() => null);
  return (
    cached ?? soundEntitlement(parseLeniently(await AsyncStorage.getItem(KEY).catch(() => null)))
  );
}
