import { fileURLToPath } from "node:url";
import { findChromium } from "../../scripts/chromium";

export const WEB_ROOT = fileURLToPath(new URL("../../dist/web", import.meta.url));

/** WebGL without a graphics card is slow, so maps show as the plain panel unless a test asks. */
export const LAUNCH = { executablePath: findChromium(), args: ["--disable-3d-apis"] };
export const LAUNCH_WITH_WEBGL = { ...LAUNCH, args: ["--enable-unsafe-swiftshader"] };

export const PHONE = {
  viewport: { width: 390, height: 844 },
  deviceScaleFactor: 2,
  hasTouch: true,
  locale: "en-GB",
  timezoneId: "Europe/Berlin",
};

/** Context options for a browser in which `client`, from `world.signUp()`, is signed in. */
export function signedInAs(world, client) {
  const account = { origin: world.url, token: client.token, userId: client.user.id };
  const localStorage = [{ name: "account", value: JSON.stringify(account) }];
  return { storageState: { cookies: [], origins: [{ origin: world.url, localStorage }] } };
}

/** Leaves the app with polling alone. Call it before the page loads, or reload. */
export const cutStream = (page) => page.route("**/api/v1/events", (route) => route.abort());
