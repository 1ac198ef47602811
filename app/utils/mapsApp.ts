import type { Point } from "@svr/domain/geo";
import { Linking, Platform } from "react-native";

/** Hands a destination to the phone's own maps app, or else to its browser. */
export function openInMapsApp({ lat, lng }: Point): Promise<unknown> {
  const at = `${lat.toFixed(6)},${lng.toFixed(6)}`;
  const site = `https://www.openstreetmap.org/directions?to=${at}`;
  // Not `geo:` on Android, which this app opens itself.
  const app = Platform.select({ ios: `maps://?daddr=${at}`, android: `google.navigation:q=${at}` });
  // In a browser this opens a new tab, where expo-linking would leave the app.
  return Linking.openURL(app ?? site).catch(() => Linking.openURL(site));
}
