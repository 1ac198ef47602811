import * as Location from "expo-location";
import type { Locator } from "./locator.types";
import type { Access } from "./permissions.types";

function accessOf(answer: Location.LocationPermissionResponse): Access {
  const { granted, status, canAskAgain, ios, android } = answer;
  if (!granted) return status === "denied" || !canAskAgain ? "denied" : "unasked";
  return ios?.accuracy === "reduced" || android?.accuracy === "coarse" ? "approximate" : "granted";
}

export const locator: Locator = {
  access: async () => accessOf(await Location.getForegroundPermissionsAsync()),
  ask: async () => accessOf(await Location.requestForegroundPermissionsAsync()),
  async watch(isPrecise, onReading) {
    const options = isPrecise
      ? { accuracy: Location.Accuracy.BestForNavigation, timeInterval: 1000, distanceInterval: 0 }
      : { accuracy: Location.Accuracy.Balanced, distanceInterval: 10 };
    // Android offers to switch location on. Guidance is worth that dialog, and a distance is not.
    const subscription = await Location.watchPositionAsync(
      { ...options, mayShowUserSettingsDialog: isPrecise },
      onReading,
    );
    return () => subscription.remove();
  },
};
