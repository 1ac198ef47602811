import { MINUTE, SECOND, toIso } from "@svr/domain/time";
import { expect, test, vi } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import { lend } from "../../testing/passes";
import {
  at,
  HOLDS_ROUTES,
  mirroredTrip,
  scooterInTown,
  STANDBY,
  startTrip,
  withoutRepeats,
} from "../../testing/trips";
import { until } from "../../testing/until";

const { home, harbour, windmill } = LANDMARKS;
const display = HOLDS_ROUTES;
const streetsIn = (views) =>
  withoutRepeats(views.map((view) => view.manoeuvre?.street ?? view.state));

test("a display that holds the route guides through a dead zone to the arrival", async () => {
  const trip = await mirroredTrip({ display, to: windmill });
  const { unit, world, started } = trip;
  expect((await trip.read()).mirrorStatus).toBe("mirroring");
  const onItsOwnSince = toIso(world.clock.now());
  unit.cutLink();

  const views = await trip.cruise(started.route.line);
  expect(views.length).toBeGreaterThan(180);
  expect(streetsIn(views)).toEqual(["High Street", "Mühlenstraße", "arrived"]);
  expect(await trip.read()).toMatchObject({
    mirror: true,
    mirrorStatus: "on_its_own",
    onItsOwnSince,
    noFixReason: "no_link",
  });
  expect(unit.display.frames).toEqual([]);

  await trip.cruise([windmill, at(1300, 300), at(1300, -200)]);
  expect((await trip.reconnect()).status, "though the rider has gone on").toBe("arrived");
});

test("after a dead zone the phone is shown the same turn as the display", async () => {
  const trip = await mirroredTrip({ display, to: windmill });
  const stream = await trip.owner.listen();
  trip.unit.cutLink();
  await trip.cruise([home, at(300, 0)]);
  await trip.reconnect();
  const view = (await trip.cruise([at(300, 0), at(400, 0)])).at(-1);

  const { frame, routeRevision } = await trip.read();
  expect([routeRevision, frame.manoeuvres[0].step]).toEqual([1, view.manoeuvre.step]);
  expect(withoutRepeats(stream.of("frame").map(({ mirrorStatus }) => mirrorStatus))).toEqual([
    "mirroring",
    "on_its_own",
    "mirroring",
  ]);
});

test("a wrong turn costs one route, which the display asks for", async () => {
  const trip = await mirroredTrip({ display });
  const route = vi.spyOn(trip.world.services.maps, "route");
  await trip.cruise([home, at(-400, 0), at(-400, -100)]);
  await until(() => trip.unit.display.view().frame.routeRevision === 2);

  const views = await trip.cruise([at(-400, -100), at(-400, -250)]);
  expect(views.at(-1).state).toBe("guiding");
  expect(await trip.read()).toMatchObject({ routeRevision: 2, frame: { state: "guiding" } });
  expect(route.mock.calls[0][0].headingDeg).toBeCloseTo(180, -2);
});

test("a display cannot keep the router busy", async () => {
  const trip = await mirroredTrip({ display });
  const route = vi.spyOn(trip.world.services.maps, "route");
  for (let count = 0; count < 10; count++) {
    const { tripId, seq } = trip.unit.display.parts.at(-1);
    const reroute = { ts: trip.unit.now(), ...home };
    trip.unit.link.send("display-acks", { tripId, seq, legsLeft: 1, reroute });
    await trip.read();
  }
  expect(route).toHaveBeenCalledTimes(1);
});

test("a display that hangs while its vehicle reports is not responding, and gets the route again", async () => {
  const trip = await mirroredTrip({ display });
  trip.unit.display.isHung = true;
  expect((await trip.stand(30)).at(-1)).toMatchObject({
    mirrorStatus: "not_responding",
    onItsOwnSince: null,
  });

  trip.unit.display.isHung = false;
  trip.unit.display.restart();
  expect((await trip.stand(30)).at(-1).mirrorStatus).toBe("mirroring");
  expect(trip.shown()).toBe("roundabout");
});

async function guestInDeadZone(window) {
  const scooter = await scooterInTown({ display, state: STANDBY });
  const guest = await lend(scooter.world, scooter, ["unlock", "ignition", "viewLocation"], window);
  await scooter.run("ignition_on", guest);
  const trip = await startTrip(scooter, { by: guest });
  trip.unit.cutLink();
  await trip.cruise([home, at(-500, 0)]);
  return Object.assign(trip, { guest });
}

test.each([
  ["a stop", ({ guest, path }) => guest.delete(path)],
  ["the toggle", ({ change }) => change({ mirror: false })],
  ["a revocation", ({ guest }) => guest.revoke()],
  ["a deleted account", ({ guest }) => guest.delete("/me", { password: guest.password })],
  [
    "a pass that expires while the server is down",
    async ({ world }) => {
      await world.stop();
      await world.clock.advance(MINUTE);
      await world.resume();
    },
  ],
])("%s in an outage clears the display once the link is back", async (_, act) => {
  const trip = await guestInDeadZone({ endsAt: Date.UTC(2027, 3, 17, 9, 1) });
  await act(trip);
  await trip.world.clock.advance(SECOND);
  await trip.guest.get(trip.path);
  expect(trip.shown()).not.toBe("idle");

  trip.unit.restoreLink();
  await until(() => trip.shown() === "idle");
});

test("a new destination in an outage is shown once the link is back", async () => {
  const trip = await guestInDeadZone();
  await trip.change({ to: harbour });
  const before = await trip.cruise([at(-500, 0), at(-200, 0)]);
  expect(before.at(-1).manoeuvre.exit).toBe(3);

  await trip.reconnect();
  const { manoeuvre } = (await trip.cruise([at(-200, 0), at(-150, 0)])).at(-1);
  expect(manoeuvre.exit).toBe(1);
  expect(manoeuvre.metres).toBeCloseTo(130, -1.7);
  expect((await trip.read()).frame.manoeuvres[0]).toMatchObject({ exit: 1 });
});

test("after ten minutes without a link both ends give up, and take the trip up again with it", async () => {
  const trip = await mirroredTrip({ display });
  trip.unit.cutLink();
  await trip.world.clock.jump(10 * MINUTE + SECOND);
  expect(await trip.read()).toMatchObject({ mirror: false, mirrorReason: "offline" });
  expect(trip.shown()).toBe("idle");

  expect((await trip.reconnect()).mirrorStatus).toBe("mirroring");
  expect(trip.shown()).toBe("roundabout");
});

test("a stop that is passed in a dead zone is not asked for again", async () => {
  const stop = at(-400, -100);
  const trip = await startTrip(await scooterInTown({ display }), { to: harbour, stops: [stop] });
  trip.unit.cutLink();
  const views = await trip.cruise(trip.route.slice(0, -3));
  expect(withoutRepeats(views.map(({ state }) => state))).toEqual([
    "guiding",
    "arrived",
    "guiding",
  ]);

  expect(await trip.reconnect()).toMatchObject({ stops: [], status: "running" });
  await trip.cruise(trip.route.slice(-4));
  expect(trip.shown()).toBe("arrived");
  expect((await trip.stand(10)).at(-1).status).toBe("arrived");
});
