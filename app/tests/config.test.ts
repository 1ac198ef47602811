import { execFileSync } from "node:child_process";
import { existsSync, readFileSync } from "node:fs";
import path from "node:path";
import bundled from "expo/bundledNativeModules.json";
import { Platform } from "react-native";
import german from "i18n/de/system.json";
import english from "i18n/en/system.json";
import { dependencies } from "../package.json";

const APP = path.join(__dirname, "..");
const keys = { GOOGLE_MAPS_ANDROID_KEY: "android-key", GOOGLE_MAPS_IOS_KEY: "ios-key" };
let config, native;

beforeAll(() => {
  const command = [require.resolve("expo/bin/cli"), "config", "--type", "introspect", "--json"];
  const env = { ...process.env, ...keys, EXPO_OFFLINE: "1" };
  config = JSON.parse(execFileSync(process.execPath, command, { cwd: APP, env }));
  native = config._internal.modResults[Platform.OS];
});

/** What a library's own manifest adds. Those of its Maven packages cannot be read here. */
function permissionsOf(library) {
  const file = path.join(APP, "../node_modules", library, "android/src/main/AndroidManifest.xml");
  const manifest = existsSync(file) ? readFileSync(file, "utf8") : "";
  return [...manifest.matchAll(/<uses-permission\s+android:name="(.+?)"/g)].map(([, name]) => name);
}

test("native modules are at the versions that this Expo names", () => {
  expect(dependencies).toMatchObject(
    Object.fromEntries(Object.entries(bundled).filter(([name]) => name in dependencies)),
  );
});

test.each(["README.md", "docs/app.md"])("%s leads to a build that needs no computer", (page) => {
  const steps = readFileSync(path.join(APP, "..", page), "utf8");
  const release = Platform.select({ android: "--variant release", ios: "--configuration Release" });
  expect(steps.match(new RegExp(`expo run:${Platform.OS}.*`, "g"))).toEqual([
    expect.stringContaining(release),
  ]);
});

if (Platform.OS === "android") {
  test("with the libraries' manifests merged in, only the permissions that we use remain", () => {
    const own = native.manifest.manifest["uses-permission"].map(({ $ }) => $);
    const merged = new Set(Object.keys(dependencies).flatMap(permissionsOf));
    for (const { "android:name": name, "tools:node": rule } of own) {
      merged[rule === "remove" ? "delete" : "add"](name);
    }
    expect([...merged].map((name) => name.replace("android.permission.", "")).sort()).toEqual([
      "ACCESS_COARSE_LOCATION",
      "ACCESS_FINE_LOCATION",
      "CAMERA",
      "FOREGROUND_SERVICE",
      "FOREGROUND_SERVICE_LOCATION",
      "INTERNET",
      "POST_NOTIFICATIONS",
      "RECEIVE_BOOT_COMPLETED",
      "USE_BIOMETRIC",
      "USE_FINGERPRINT",
      "VIBRATE",
    ]);
  });

  test("the Maps key reaches the manifest, and Back reaches the app", () => {
    const [application] = native.manifest.manifest.application;
    expect(application["meta-data"]).toContainEqual({
      $: { "android:name": "com.google.android.geo.API_KEY", "android:value": "android-key" },
    });
    expect(config.extra.hasMapsKey.android).toBe(true);
    expect(application.$["android:enableOnBackInvokedCallback"]).toBe("false");
  });
} else {
  test("iOS asks only for what we use, in our words and in both languages", () => {
    const asked = Object.entries(native.infoPlist).filter(([key]) => /UsageDescription$/.test(key));
    expect(Object.fromEntries(asked)).toEqual(english);
    expect(Object.keys(german)).toEqual([
      "NSCameraUsageDescription",
      "NSLocationWhenInUseUsageDescription",
      "NSLocalNetworkUsageDescription",
      "NSPhotoLibraryAddUsageDescription",
      "NSFaceIDUsageDescription",
    ]);
    expect(Object.keys(english)).toEqual(Object.keys(german));
    expect(native.entitlements).toEqual({});
    expect(native.infoPlist.UIBackgroundModes.sort()).toEqual([
      "audio",
      "fetch",
      "location",
      "processing",
    ]);
  });

  test("iOS gets the Maps key, scenes, and plain HTTP for private names only", () => {
    const { GMSApiKey, UIApplicationSceneManifest, NSAppTransportSecurity } = native.infoPlist;
    expect([GMSApiKey, config.extra.hasMapsKey.ios]).toEqual(["ios-key", true]);
    expect(UIApplicationSceneManifest).toBeDefined();
    expect(NSAppTransportSecurity.NSAllowsArbitraryLoads).toBe(false);
    expect(Object.keys(NSAppTransportSecurity.NSExceptionDomains)).toEqual([
      "home.arpa",
      "localhost",
    ]);
  });
}
