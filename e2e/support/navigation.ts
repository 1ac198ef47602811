import { movedBy } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { ORIGIN } from "@svr/server/maps/demo-town/landmarks";
import { startVehiclePage } from "@svr/simulator/page-server";
import { VEHICLE_PAGE_ROOT } from "../../cli/built";
import { roadGuideFor } from "../../cli/road-guide";
import { LANDMARKS, useDemoMap } from "../../testing/demo-map";
import { along, RUNNING } from "../../testing/riding";
import { until } from "../../testing/until";
import { test as base, expect } from "./fixtures";

export const TOWN = { prepare: useDemoMap, running: false };

/** A point of the demo town, in metres from the Market roundabout. */
export const at = (east, north) => movedBy(ORIGIN, { east, north });

/** A control on the screen in front. Those of the screens under it stay in the page. */
export const seen = (page, testId) => page.getByTestId(testId).filter({ visible: true });

/** Context options for a phone that lets the app know where it is. */
export const phoneAt = ({ lat, lng }) => ({
  permissions: ["geolocation"],
  geolocation: { latitude: lat, longitude: lng, accuracy: 4 },
});

export const heading = (page, name) => page.getByRole("heading", { name, exact: true });

export const runningTrip = async (client) => (await client.read("/trips")).items[0];

/** Fails a phone's calls, though not a stream that is open. Gives the way to end that. */
export async function loseServer(page) {
  const fail = (route) => route.abort();
  await page.route("**/api/v1/**", fail);
  return () => page.unroute("**/api/v1/**", fail);
}

/** Stops the page's clocks, though not its timers, and notes what it says aloud. */
function standStill(start) {
  window.injectedNow = start;
  Date.now = () => window.injectedNow;
  performance.now = () => window.injectedNow - start;
  // An answer that is on its way while the test moves the clocks would leave the phone behind.
  const { get } = Headers.prototype;
  Headers.prototype.get = function (name) {
    const value = get.call(this, name);
    return value && name === "server-time" ? String(window.injectedNow) : value;
  };
  window.spoken = [];
  window.speechSynthesis.speak = ({ text }) => window.spoken.push(text);
}

export const spoken = (page) => page.evaluate(() => window.spoken);

/**
 * `town(options)` gives an owner's scooter in the demo town, its engine running. Time stands still
 * for the server, the unit and every phone, until `pass` or `ride` moves it for all of them.
 */
export const test = base.extend({
  worldOptions: [TOWN, { option: true }],

  town: async ({ world, open, browser }, use) => {
    const pages = new Set();
    const closers = [];

    async function pass(seconds) {
      for (let left = seconds; left > 0; left--) {
        await world.clock.advance(SECOND);
        for (const page of pages) {
          await page.evaluate((now) => (window.injectedNow = now), world.clock.now());
        }
      }
    }

    /** Lets a second pass at a time until `check` holds, for what takes both time and a poll. */
    const passUntil = (check) =>
      expect(async () => {
        await pass(1);
        await check({ timeout: 500 });
      }).toPass({ intervals: [0] });

    async function phone(client, path, { before, ...options } = {}) {
      const page = await open(client, path, {
        ...options,
        async before(blank) {
          await blank.addInitScript(standStill, world.clock.now());
          await before?.(blank);
        },
      });
      pages.add(page.on("close", () => pages.delete(page)));
      return page;
    }

    await use(async ({ from = LANDMARKS.home, state, ...unitOptions } = {}) => {
      const scooter = await world.pairedVehicle({
        state: { ...RUNNING, ...from, ...state },
        ...unitOptions,
      });
      const { owner, unit, vehicle } = scooter;

      const navigation = ({ by = owner, to, ...options } = {}) =>
        phone(by, `/navigation?${new URLSearchParams({ vehicleId: vehicle.id, ...to })}`, options);

      return {
        ...scooter,
        pass,
        passUntil,
        phone,
        /** What a phone has saved. It saves at most once a second, so this lets one pass. */
        async savedOn(page) {
          await pass(1);
          return page.evaluate(() => JSON.stringify(localStorage));
        },
        /** The Navigation screen: choosing, or with `to` its preview. */
        navigation,
        /** A phone that has just started a mirrored trip. */
        async setOff({ to = LANDMARKS.station, ...options } = {}) {
          const page = await navigation({ to, ...options });
          await seen(page, "start-trip").click();
          await expect(seen(page, "riding")).toBeVisible();
          await until(() => unit.display.view().state !== "idle");
          return page;
        },
        /** Rides through `corners` at 36 km/h, `carrying` a phone if one is given. */
        async ride(corners, { sensed, carrying, afterEach } = {}) {
          for (const point of along([unit.state, ...corners], 10).slice(1)) {
            unit.sense({ ...point, speedKmh: 36, ...sensed });
            await pass(1);
            await carrying?.context().setGeolocation(phoneAt(point).geolocation);
            await afterEach?.();
          }
        },
        /** The vehicle's own page, and the simulated rider behind its controls. */
        async display() {
          const served = await startVehiclePage({
            units: [unit],
            clock: world.clock,
            root: VEHICLE_PAGE_ROOT,
            guide: roadGuideFor(() => world.services),
          });
          const page = await browser.newPage({ viewport: { width: 900, height: 880 } });
          closers.push(() => page.close(), served.close);
          await page.goto(served.url);
          return { display: page, rider: served.vehicles[0].rider };
        },
      };
    });
    for (const close of closers) await close();
  },
});

/** An arrow's outlines and number, whichever page draws it. */
export const drawingOf = (arrow) =>
  arrow.evaluate((element) => ({
    paths: [...element.querySelectorAll("path")].map((path) => path.getAttribute("d")).sort(),
    exit: element.textContent,
  }));
