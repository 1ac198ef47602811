import { distanceM } from "@svr/domain/geo";
import { SECOND, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { apiClient, succeeded } from "../../testing/client";
import { LANDMARKS } from "../../testing/demo-map";
import { lend } from "../../testing/passes";
import {
  at,
  breakRouting,
  mirroredTrip,
  scooterInTown,
  STANDBY,
  startTrip,
  through,
} from "../../testing/trips";
import { until } from "../../testing/until";

const { home, station } = LANDMARKS;

/** A trip with no ridden vehicle, and a second device on which its user is signed in. */
async function phoneTrip({ scooterAt, isTarget, ...request } = {}) {
  const scooter = await scooterInTown({ from: scooterAt });
  const { world, owner, vehicle } = scooter;
  const targetVehicleId = isTarget ? vehicle.id : undefined;
  const trip = await startTrip(scooter, {
    from: home,
    mode: "ride",
    vehicleId: undefined,
    targetVehicleId,
    ...request,
  });
  const form = { email: owner.user.email, password: owner.password };
  const session = succeeded(await world.anonymous.post("/auth/sign-in", form));
  const sendFix = async (device, point, more) => {
    const fixes = [{ accuracyM: 5, speedKmh: 36, ...point }];
    succeeded(await device.post(`${trip.path}/fixes`, { fixes, ...more }));
    return device.read(trip.path);
  };
  async function travel(device, points, meanwhile) {
    let after;
    for (const point of points) {
      await world.clock.advance(5 * SECOND);
      await meanwhile?.();
      after = await sendFix(device, point);
      if (after.status !== "running") break;
    }
    return after;
  }
  return Object.assign(trip, { other: apiClient(() => world.url, session), sendFix, travel });
}

const standing = (point) => ({ ...point, speedKmh: 0 });

test.each([
  ["at the destination", station],
  ["at the start", home],
  ["by the way", at(-400, 10)],
])("a second device that lies %s does not steer the trip", async (_, place) => {
  const { owner, other, travel, sendFix, route, started, path } = await phoneTrip();
  const after = await travel(owner, route.slice(0, 8), () => sendFix(other, standing(place)));

  expect(after).toMatchObject({ status: "running", routeRevision: 1, followsThisDevice: true });
  expect(started.route.distanceM - after.frame.remainingM).toBeCloseTo(400, -1.5);
  await travel(other, Array(12).fill(standing(place)));
  expect(await other.read(path), "nor once the first is silent").toMatchObject({
    position: after.position,
    followsThisDevice: false,
    noFixReason: "phone_silent",
  });
});

test("a trip that was planned on a device that stays at home follows the one that sets off", async () => {
  const { owner, other, travel, sendFix, route } = await phoneTrip();
  const after = await travel(other, [standing(home), ...route], () =>
    sendFix(owner, standing(home)),
  );
  expect(after).toMatchObject({ status: "arrived", followsThisDevice: true });
});

test("a phone does not steer the trip of a vehicle that is parked elsewhere, until that loses its link", async () => {
  const trip = await mirroredTrip({ state: STANDBY });
  const { world, owner, path, started } = trip;
  async function carryPhone() {
    for (const point of trip.route.slice(0, 6)) {
      await world.clock.advance(5 * SECOND);
      await owner.post(`${path}/fixes`, { fixes: [{ ...point, accuracyM: 5, speedKmh: 36 }] });
    }
    return trip.read();
  }
  const { position, noFixReason } = await carryPhone();
  expect([position, noFixReason]).toEqual([started.position, "powered_off"]);

  trip.unit.cutLink();
  await until(async () => distanceM((await carryPhone()).position, position) > 200);
});

test("a device can ask to be the one that is followed", async () => {
  const { owner, other, path } = await phoneTrip();
  expect((await other.patch(path, { followThisDevice: true })).body.followsThisDevice).toBe(true);
  expect((await owner.read(path)).followsThisDevice).toBe(false);
});

test("a phone tells of stops that it passed alone, unless the plan has changed since", async () => {
  const stops = [at(-300, 0), at(0, 300)];
  const { owner, other, sendFix, change } = await phoneTrip({ stops });
  const tell = (device, routeRevision, legsLeft) =>
    sendFix(device, at(-100, 0), { reached: { routeRevision, legsLeft } });

  expect((await tell(other, 1, 0)).stops).toEqual(stops);
  expect((await tell(owner, 1, 2)).stops).toEqual([stops[1]]);
  const { routeRevision } = await change({ stops });
  expect((await tell(owner, 1, 1)).stops).toEqual(stops);
  expect((await tell(owner, routeRevision, 0)).status).toBe("arrived");
});

test.each([
  ["powered_off", ({ set }) => set(STANDBY)],
  ["no_link", ({ unit }) => unit.cutLink()],
  ["access_ended", (_, guest) => guest.revoke()],
  ["not_rider", ({ run }) => run("ignition_off").then(() => run("ignition_on"))],
])("a trip without fixes names %s as the cause", async (noFixReason, cause) => {
  const scooter = await scooterInTown({ state: STANDBY });
  const guest = await lend(scooter.world, scooter, ["ignition", "viewLocation"]);
  await scooter.run("ignition_on", guest);
  const trip = await startTrip(scooter, { by: guest });
  expect((await trip.stand(15)).at(-1).noFixReason).toBeNull();
  await cause(trip, guest);
  expect((await trip.stand(15)).at(-1)).toMatchObject({ noFixReason });
});

test("weak GPS is named only when the vehicle reports without a fix", async () => {
  const trip = await mirroredTrip({ from: LANDMARKS.offRoad });
  const after = await trip.stand(15, { lat: null, lng: null, accuracyM: null });
  expect(after.at(-1).noFixReason).toBe("weak_gps");
});

test("a trip to a vehicle leads to where it is, follows it, and arrives only at it", async () => {
  const [alerted, parked, hidden] = [at(-500, 0), at(-300, 0), at(0, 400)];
  const trip = await phoneTrip({
    isTarget: true,
    scooterAt: parked,
    to: { ...alerted, name: "Scooter" },
  });
  const { owner, world, travel } = trip;
  expect(distanceM(trip.started.to, parked)).toBeLessThan(1);
  expect(trip.started.targetSeenAt).toBe(toIso(world.clock.now()));

  await trip.ride(through(parked, at(0, 0), hidden));
  await trip.stand(30);
  await until(async () => distanceM((await trip.read()).to, hidden) < 1);
  const { route, to } = await trip.read();
  expect(to.name).toBe("Scooter");
  const { status, position } = await travel(owner, [standing(home), ...through(...route.line)]);
  expect(status).toBe("arrived");
  expect(distanceM(position, hidden)).toBeLessThan(30);
});

test("it does not arrive at the empty spot while no route to the new one can be had", async () => {
  const parked = at(-400, 0);
  const trip = await phoneTrip({ isTarget: true, scooterAt: parked, to: parked });
  const { mend } = breakRouting(trip.world);
  await trip.ride(through(parked, at(-100, 0)));
  await trip.stand(5);
  const after = await trip.travel(trip.owner, [
    standing(home),
    ...trip.route,
    standing(parked),
    standing(parked),
  ]);
  expect(distanceM(after.position, parked)).toBeLessThan(15);
  expect(after).toMatchObject({ status: "running", frame: { state: "guiding" } });

  mend();
  await trip.stand(10);
  await until(async () => distanceM((await trip.read()).to, at(-100, 0)) < 1);
});

test("a new destination ends the following", async () => {
  const trip = await phoneTrip({ isTarget: true, scooterAt: at(-300, 0) });
  await trip.change({ to: station });
  const after = await trip.ride(through(at(-300, 0), at(-100, 0)));
  expect(after.at(-1)).toMatchObject({ to: station, targetVehicleId: null, targetSeenAt: null });
});
