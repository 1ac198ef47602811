import { SECOND } from "@svr/domain/time";
import { releasedFacts, resumeUnit, unpackDataFolder } from "../testing/releases/unpack";
import { expect, test } from "./support/fixtures";

const facts = releasedFacts("embedded");
const phone = releasedFacts("phone");
const at = `/vehicles/${facts.ids.vehicleId}`;

test.use({ worldOptions: { start: facts.now + SECOND, prepare: unpackDataFolder } });

/** What the first release's app saved, as if it had been today and for this server's address. */
function savedByFirstRelease({ url }) {
  const localStorage = Object.entries(phone.storage).map(([name, saved]) => ({
    name,
    value: saved
      .replaceAll(phone.origin, url)
      .replace(/"timestamp":\d+/, `"timestamp":${Date.now()}`),
  }));
  return { cookies: [], origins: [{ origin: url, localStorage }] };
}

const CACHED = {
  "/": "Scooter",
  [at]: "Unlocked",
  [`${at}/keys`]: "Revoked",
  [`${at}/audit`]: "Ignition on",
  [`${at}/rides`]: "0.3 km",
  [`${at}/alerts`]: /fall/i,
  [`/alerts/${facts.ids.alertId}`]: /fall/i,
  [`/settings?vehicleId=${facts.ids.vehicleId}`]: facts.people.owner.user.email,
};

test("with no connection, every screen opens on the first release's cache", async ({
  world,
  open,
}) => {
  const page = await open(null, "/", {
    storageState: savedByFirstRelease(world),
    before: (opened) => opened.route("**/api/**", (route) => route.abort()),
  });
  for (const screen of phone.screens) {
    await page.goto(world.url + screen);
    await expect(page.getByRole("main").last(), screen).toContainText(CACHED[screen] ?? /\w/);
    await expect(page.getByRole("main").last(), screen).not.toContainText(/undefined|NaN|Sign in/);
  }
});

test("the first release's saved session commands its vehicle", async ({ world, open }) => {
  const unit = await resumeUnit(world, facts);
  unit.set({ speedKmh: 0 });
  await unit.settled();
  const page = await open(null, at, { storageState: savedByFirstRelease(world) });
  await page.getByTestId("ignition_off").click();
  await expect.poll(() => unit.state.engineState).toBe("stopped");
  unit.close();
});
