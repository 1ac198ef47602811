// Lets this file import TypeScript, which Expo alone cannot.
import "tsx/cjs";
import type { ExpoConfig } from "expo/config";
import { withEntitlementsPlist } from "expo/config-plugins";
import { APP_SCHEME } from "../domain/links";
import { BLOCKED_PERMISSIONS } from "./blockedPermissions";
import german from "./i18n/de/system.json";
import english from "./i18n/en/system.json";

const APP_ID = process.env.APP_ID ?? "app.smartvehicleremote";
const NAVY = "#28293E";
const PLAIN_HTTP = { NSIncludesSubdomains: true, NSExceptionAllowsInsecureHTTPLoads: true };
const mapsKeys = {
  android: process.env.GOOGLE_MAPS_ANDROID_KEY,
  ios: process.env.GOOGLE_MAPS_IOS_KEY,
};

const config: ExpoConfig = {
  name: "Smart Vehicle Remote",
  slug: "smart-vehicle-remote",
  version: "0.2.0",
  scheme: [APP_SCHEME, "geo"],
  icon: "./assets/icon.png",
  orientation: "portrait",
  userInterfaceStyle: "automatic",
  locales: { en: { ios: english }, de: { ios: german } },
  ios: {
    bundleIdentifier: APP_ID,
    config: { usesNonExemptEncryption: false },
    infoPlist: {
      CFBundleAllowMixedLocalizations: true,
      ...english,
      // For spoken directions with the screen off.
      UIBackgroundModes: ["audio", "location"],
      NSAppTransportSecurity: {
        NSAllowsArbitraryLoads: false,
        // That covers addresses and `.local`, but not the other private names of api/address.ts.
        NSAllowsLocalNetworking: true,
        NSExceptionDomains: { "home.arpa": PLAIN_HTTP, localhost: PLAIN_HTTP },
      },
    },
  },
  android: {
    package: APP_ID,
    adaptiveIcon: { foregroundImage: "./assets/emblem.png", backgroundColor: NAVY },
    allowBackup: false,
    blockedPermissions: BLOCKED_PERMISSIONS,
  },
  web: { output: "single", favicon: "./assets/icon.png" },
  extra: { hasMapsKey: { android: Boolean(mapsKeys.android), ios: Boolean(mapsKeys.ios) } },
  plugins: [
    [
      "expo-build-properties",
      {
        // Android cannot allow plain HTTP by address range, so api/address.ts holds that line.
        android: { usesCleartextTraffic: true },
        // Built with Xcode 27, an app without scenes stops at launch.
        ios: { enableSceneSupport: true },
      },
    ],
    [
      "expo-camera",
      {
        microphonePermission: false,
        recordAudioAndroid: false,
      },
    ],
    [
      "expo-location",
      {
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        motionUsagePermission: false,
        isAndroidForegroundServiceEnabled: true,
      },
    ],
    ["expo-localization", { supportedLocales: ["en", "de"] }],
    "expo-background-task",
    "expo-local-authentication",
    "expo-secure-store",
    ["expo-notifications", { icon: "./assets/silhouette.png", color: "#0BA631" }],
    [
      "expo-splash-screen",
      { image: "./assets/emblem.png", imageWidth: 280, backgroundColor: NAVY },
    ],
    [
      "react-native-maps",
      { androidGoogleMapsApiKey: mapsKeys.android, iosGoogleMapsApiKey: mapsKeys.ios },
    ],
  ],
};

// Our notifications are local. Expo would still claim push, which needs a paid Apple account.
export default withEntitlementsPlist(config, (withPlist) => {
  delete withPlist.modResults["aps-environment"];
  return withPlist;
});
