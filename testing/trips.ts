import { movedBy } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { ORIGIN } from "@svr/server/maps/demo-town/landmarks";
import { succeeded } from "./client";
import { LANDMARKS, useDemoMap } from "./demo-map";
import { along, RUNNING } from "./riding";
import { until } from "./until";
import { testWorld } from "./vitest";

/** At 36 km/h, reports come this far apart. */
const STEP_M = 50;

/** A point of the demo town, in metres from the Market roundabout. */
export const at = (east, north) => movedBy(ORIGIN, { east, north });

/** Where a rider reports from on the way through `corners`, after the first of them. */
export const through = (...corners) => along(corners, STEP_M).slice(1);

export const STANDBY = { powerState: "standby", engineState: "stopped" };
export const HOLDS_ROUTES = { maxTextBytes: 64, charset: "utf8", holdsRoutes: true };

/** A server with the demo town, and an owner whose scooter stands at `from` with its engine on. */
export async function scooterInTown({ from = LANDMARKS.home, state, world, ...unit } = {}) {
  world ??= await testWorld({ prepare: useDemoMap });
  const scooter = await world.pairedVehicle({
    display: { holdsRoutes: false },
    state: { ...RUNNING, ...from, ...state },
    ...unit,
  });
  return { ...scooter, world };
}

/** The server's answer to a faulty message comes after all that either side sent before it. */
export async function flushLink(unit) {
  if (!unit.link.isUp) return;
  const last = unit.errors.at(-1);
  unit.link.send("display-acks", {});
  await until(() => unit.errors.at(-1) !== last);
}

/** Starts a mirrored trip on the scooter, as `by`. Other options go into the request. */
export async function startTrip(scooter, { by = scooter.owner, ...request } = {}) {
  const body = { to: LANDMARKS.station, vehicleId: scooter.vehicle.id, mirror: true, ...request };
  return followTrip(scooter, succeeded(await by.post("/trips", body)), by);
}

/** The means to ride and watch a trip that is running. */
export async function followTrip(scooter, started, by = scooter.owner) {
  const { world, unit } = scooter;
  const path = `/trips/${started.id}`;

  const trip = {
    ...scooter,
    started,
    path,
    /** The trip, once its frames have reached the display and been acknowledged. */
    async read() {
      await by.read(path);
      await flushLink(unit);
      await flushLink(unit);
      return by.read(path);
    },
    change: async (changes) => succeeded(await by.patch(path, changes)),
    /** What the display shows: its state, or while guiding the manoeuvre. */
    shown() {
      const view = unit.display.view();
      return view.state === "guiding" ? view.manoeuvre.kind : view.state;
    },
    lastFrame: () => unit.display.frames.at(-1),
    /** The states of the frames so far, without repeats. */
    states: () => withoutRepeats(unit.display.frames.map(({ state }) => state)),
    /** Rides to each point in the five seconds before a report, and gives the trip after each. */
    async ride(points, sensed = {}) {
      const after = [];
      for (const point of points) {
        unit.sense({ ...point, speedKmh: 36, ...sensed });
        await world.clock.advance(5 * SECOND);
        after.push(await trip.read());
      }
      return after;
    },
    /** Rides through `corners` at 36 km/h, and gives what the display showed in each second. */
    async cruise(corners) {
      const views = [];
      for (const point of along(corners, 10).slice(1)) {
        unit.sense({ ...point, speedKmh: 36 });
        await world.clock.advance(SECOND);
        await flushLink(unit);
        views.push(unit.display.view());
      }
      return views;
    },
    /** Ends an outage, and gives the trip once both ends have had their say. */
    async reconnect() {
      unit.restoreLink();
      await unit.settled();
      return trip.read();
    },
    /** Rides off the route along `points` until there is a new one, and gives the trip then. */
    async stray(points) {
      for (const point of points) {
        await trip.ride([point]);
        if (trip.states().includes("rerouting")) break;
      }
      await until(async () => (await by.read(path)).routeRevision > 1);
      return trip.read();
    },
    stand: (seconds, point = {}) => trip.ride(Array(seconds / 5).fill(point), { speedKmh: 0 }),
    /** Where the rider reports from on the route that the trip started with. */
    get route() {
      return through(...started.route.line);
    },
  };
  await trip.read();
  return trip;
}

/** An owner's mirrored trip through the demo town. */
export async function mirroredTrip({ to = LANDMARKS.station, ...scooter } = {}) {
  return startTrip(await scooterInTown(scooter), { to });
}

export const withoutRepeats = (items) => items.filter((item, index) => item !== items[index - 1]);

/** Makes every route fail as it does when the router is gone. Gives the requests, and a way back. */
export function breakRouting({ services: { maps } }) {
  const { route } = maps;
  const requests = [];
  maps.route = async (request) => {
    requests.push(request);
    return { ok: false, code: "routing_unavailable" };
  };
  return { requests, mend: () => void (maps.route = route) };
}
