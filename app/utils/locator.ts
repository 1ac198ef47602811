import * as Location from "expo-location";
import type { Locator } from "./locator.types";
import type { Access } from "./permissions.types";

// Android also calls it denied when "Only this time" has run out, and is then willing to ask again.
let wasRefused = false;

async function accessOf(answer: Location.LocationPermissionResponse): Promise<Access> {
  const { granted, canAskAgain, ios, android } = answer;
  if (!granted) return wasRefused || !canAskAgain ? "denied" : "unasked";
  if (ios?.accuracy === "reduced" || android?.accuracy === "coarse") return "approximate";
  // An iPhone whose location is switched off answers that it is denied.
  return android && !(await Location.hasServicesEnabledAsync()) ? "off" : "granted";
}

export const locator: Locator = {
  access: async () => accessOf(await Location.getForegroundPermissionsAsync()),
  async ask() {
    const answer = await Location.requestForegroundPermissionsAsync();
    wasRefused = !answer.granted;
    // Android offers to switch location on, and fails if the user declines.
    if ((await accessOf(answer)) === "off")
      await Location.enableNetworkProviderAsync().catch(() => {});
    return accessOf(answer);
  },
  async watch(isPrecise, onReading) {
    const options = isPrecise
      ? { accuracy: Location.Accuracy.BestForNavigation, timeInterval: 1000, distanceInterval: 0 }
      : { accuracy: Location.Accuracy.Balanced, distanceInterval: 10 };
    const subscription = await Location.watchPositionAsync(
      { ...options, mayShowUserSettingsDialog: false },
      onReading,
    );
    return () => subscription.remove();
  },
};
