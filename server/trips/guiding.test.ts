import { distanceM } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import { at, breakRouting, mirroredTrip, through, withoutRepeats } from "../../testing/trips";
import { until } from "../../testing/until";

const NO_FIX = { lat: null, lng: null, accuracyM: null };
const statesOf = (trips) => withoutRepeats(trips.map(({ frame }) => frame?.state));
const nextStep = ({ frame }) => frame.manoeuvres[0]?.step;

test("with no phone, the display shows each turn, arrives once and clears", async () => {
  const trip = await mirroredTrip({ to: LANDMARKS.windmill });
  expect(trip.lastFrame()).toMatchObject({ state: "guiding", speedLimitKmh: 50 });
  const exits = [];
  for (const point of trip.route) {
    await trip.ride([point]);
    exits.push(trip.unit.display.view().manoeuvre?.street);
  }
  expect(withoutRepeats(exits).slice(0, 2)).toEqual(["High Street", "Mühlenstraße"]);
  expect(trip.shown()).toBe("arrived");

  expect((await trip.stand(10)).at(-1)).toMatchObject({ status: "arrived", route: null });
  expect(trip.states()).toEqual(["guiding", "arrived", "ended"]);
  expect(trip.shown()).toBe("idle");
  const left = trip.unit.display.frames.flatMap(({ remainingM }) => remainingM ?? []);
  expect(left).toEqual(left.toSorted((a, b) => b - a));
});

test("a close second turn is shown before the first, and lanes where the map has them", async () => {
  const trip = await mirroredTrip({ from: at(200, 0), to: LANDMARKS.closeTurns.to });
  expect(trip.lastFrame().manoeuvres[0].lanes.map(({ use }) => use)).toEqual([true, false]);
  await trip.ride(trip.route.slice(0, 8));
  expect(trip.unit.display.view()).toMatchObject({
    manoeuvre: { kind: "turn_right", street: "Garden Row" },
    following: { kind: "turn_left", street: "Salt Lane" },
  });
});

test("a wrong turn takes the arrow away, and the new route goes on the way the rider faces", async () => {
  const trip = await mirroredTrip();
  await trip.ride(through(at(-600, 0), at(-400, 0)));
  const rerouted = await trip.stray(through(at(-400, 0), at(-400, -250)));

  expect(trip.states()).toEqual(["guiding", "rerouting", "guiding"]);
  const rerouting = trip.unit.display.frames.find(({ state }) => state === "rerouting");
  expect(rerouting.manoeuvres).toEqual([]);
  const [first, second] = rerouted.route.line;
  expect(second.lat, "still southwards").toBeLessThan(first.lat);
  expect((await trip.ride(through(...rerouted.route.line))).at(-1).status).toBe("arrived");
});

test("standing 80 m from any road asks the rider to proceed, and never for a route", async () => {
  const trip = await mirroredTrip({ from: LANDMARKS.offRoad });
  const { requests } = breakRouting(trip.world);
  await trip.stand(60);

  expect(trip.states()).toEqual(["proceed_to_route"]);
  expect(trip.lastFrame().beeline.metres).toBeCloseTo(80, -1);
  expect(requests).toEqual([]);
  expect((await trip.owner.delete(trip.path)).status).toBe(204);
});

test("riding a stretch against its direction is off route, and no jump to the end", async () => {
  // The route turns left onto the one-way Baker Street only by going round the block.
  const trip = await mirroredTrip({ from: at(-400, 100), to: at(-600, 200) });
  expect(trip.started.route.distanceM).toBeGreaterThan(800);
  breakRouting(trip.world);
  const after = await trip.ride(through(at(-400, 100), at(-400, 200), at(-550, 200)));

  expect(after.map(({ status }) => status)).not.toContain("arrived");
  expect(trip.shown()).toBe("rerouting");
});

test("with routing down it backs off, keeps the route, and goes on where the rider rejoins", async () => {
  const trip = await mirroredTrip({ to: at(0, 1200) });
  const { requests } = breakRouting(trip.world);
  const shortcut = through(at(-600, 0), at(-400, 0), at(-400, 600), at(0, 600), at(0, 900));
  const after = await trip.ride(shortcut);

  expect(statesOf(after)).toEqual(["guiding", "rerouting", "guiding"]);
  expect(after.at(-1).routeRevision).toBe(1);
  expect(trip.shown()).toMatch(/^arrive/);
  const offRoute = after.filter(({ frame }) => frame.state === "rerouting");
  expect(requests.length).toBeGreaterThan(1);
  expect(requests.length).toBeLessThan(offRoute.length / 2);
});

test("a rider who leaves the map gets the bearing to the destination, and no turn", async () => {
  const trip = await mirroredTrip({ from: at(1100, 0), to: at(1300, 200) });
  await trip.ride(through(at(1100, 0), at(2600, 0)));
  await until(async () => (await trip.read()).frame.state === "no_route");

  const { manoeuvres, beeline } = trip.lastFrame();
  expect(manoeuvres).toEqual([]);
  expect(beeline.metres).toBeCloseTo(distanceM(at(2600, 0), at(1300, 200)), -2);
  expect(beeline.bearingDeg).toBeCloseTo(279, -1);
});

test("stopping just past a destination that follows a turn is one arrival", async () => {
  const trip = await mirroredTrip({ from: at(-700, 0), to: at(-400, -10) });
  await trip.ride(
    [-640, -580, -520, -460].map((east) => at(east, 0)),
    { speedKmh: 43 },
  );
  const stream = await trip.owner.listen();
  await trip.stand(20, at(-400, -25));

  expect(trip.states()).toEqual(["guiding", "arrived", "ended"]);
  expect(new Set(stream.of("frame").map(({ routeRevision }) => routeRevision))).toEqual(
    new Set([1]),
  );
});

test("without fixes the wheel carries it on; it neither reroutes nor arrives, and then goes on", async () => {
  const trip = await mirroredTrip({ from: at(-1300, 0), to: LANDMARKS.tunnel.south });
  const before = await trip.ride(trip.route.slice(0, 4));
  await trip.ride(trip.route.slice(4, 10), NO_FIX);
  expect(trip.lastFrame()).toMatchObject({ state: "guiding", isEstimate: true });

  const [after] = await trip.ride([trip.route[10]], { accuracyM: 4 });
  expect(after).toMatchObject({ routeRevision: 1, status: "running", frame: { state: "guiding" } });
  expect(nextStep(after)).toBeGreaterThanOrEqual(nextStep(before.at(-1)));
});

test("drift at a red light and onto a parallel road changes neither step nor route", async () => {
  const trip = await mirroredTrip({ from: at(-750, -300), to: at(0, -200) });
  const drifting = [0, -8, -16, -24, -14, -4].map((off, index) =>
    at(-700 + 50 * index, -300 + off),
  );
  const riding = await trip.ride(drifting, { accuracyM: 15 });
  const jitter = [-6, 8, -9, 5, -7, 9].map((off) => at(-440 + off, -300 - off));
  const standing = await trip.ride(jitter, { accuracyM: 15, speedKmh: 0 });

  expect(trip.states()).toEqual(["guiding"]);
  expect(withoutRepeats([...riding, ...standing].map(nextStep))).toEqual([nextStep(trip.started)]);
});

test("turns reach the display while the phone is silent, or sends from where it was left", async () => {
  const { from, to } = LANDMARKS.closeTurns;
  const trip = await mirroredTrip({ from, to });
  const fixes = [{ ...from, accuracyM: 5, speedKmh: 0 }];
  const streets = [];
  for (const [index, point] of trip.route.entries()) {
    await trip.ride([point]);
    if (index < 2) await trip.owner.post(`${trip.path}/fixes`, { fixes });
    streets.push(
      ...trip
        .lastFrame()
        .manoeuvres.slice(0, 2)
        .map(({ street }) => street),
    );
  }
  expect(streets).toEqual(expect.arrayContaining(["Garden Row", "Salt Lane"]));
  expect(trip.states()).toEqual(["guiding", "arrived"]);
});

test("killing the router in mid-trip stops neither guidance, rerouting nor commands", async () => {
  const trip = await mirroredTrip();
  const { maps } = trip.world.services;
  const killed = maps.routerPid();
  process.kill(killed, "SIGKILL");

  await trip.ride(through(at(-600, 0), at(-400, 0)));
  expect(trip.shown()).toBe("roundabout");
  expect((await trip.run("unlock")).status).toBe("succeeded");
  await trip.stray(through(at(-400, 0), at(-400, -250)));
  expect(trip.lastFrame().state).toBe("guiding");
  expect(maps.routerPid()).not.toBe(killed);
});

test("a router that hangs holds up no frame and no command", async () => {
  const trip = await mirroredTrip();
  trip.world.services.maps.route = () => new Promise(() => {});
  await trip.ride(through(at(-600, 0), at(-400, 0), at(-400, -250)));

  expect(trip.shown()).toBe("rerouting");
  expect(trip.world.clock.now() - trip.lastFrame().seq).toBeLessThan(SECOND);
  expect((await trip.run("unlock")).status).toBe("succeeded");
});
