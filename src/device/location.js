import * as Location from "expo-location";
import { AppFailure } from "@/rules/common/errors";
import { withinTime } from "@/rules/common/timeLimit";

const GIVE_UP_AFTER = 15000;

async function locationPermission(mayAsk) {
  const current = await Location.getForegroundPermissionsAsync();
  const shouldAsk = mayAsk && current.status !== "granted" && current.canAskAgain;
  return shouldAsk ? Location.requestForegroundPermissionsAsync() : current;
}

/**
 * Gives `{ latitude, longitude, accuracy, isApproximate }`. Without `mayAsk` it shows no dialog:
 * on Android each one sends the app to the background, so asking on return would loop.
 */
export async function currentFix({ mayAsk }) {
  const unavailable = () => Promise.reject(new AppFailure("locationUnavailable"));
  const permission = await locationPermission(mayAsk).catch(unavailable);
  if (permission.status !== "granted") throw new AppFailure("locationDenied");
  const position = Location.getCurrentPositionAsync({
    accuracy: Location.Accuracy.High,
    mayShowUserSettingsDialog: mayAsk,
    maximumAge: 0,
  });
  const { coords } = await withinTime(position, GIVE_UP_AFTER).catch(unavailable);
  return {
    latitude: coords.latitude,
    longitude: coords.longitude,
    accuracy: coords.accuracy ?? 0,
    isApproximate:
      permission.ios?.accuracy === "reduced" || permission.android?.accuracy === "coarse",
  };
}
