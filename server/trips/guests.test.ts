import { MINUTE } from "@svr/domain/time";
import { expect, test } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import { lend } from "../../testing/passes";
import { at, mirroredTrip, scooterInTown, STANDBY, startTrip, through } from "../../testing/trips";
import { until } from "../../testing/until";

const { home, station, island, outside } = LANDMARKS;
const BLIND = ["unlock", "ignition"];
const SEEING = [...BLIND, "viewLocation"];
const ENDED = { status: "running", mirror: false, mirrorReason: "access_ended" };

/** A scooter that a guest has started. */
async function borrowed(permissions, { from, ...window } = {}) {
  const scooter = await scooterInTown({ from, state: STANDBY });
  const guest = await lend(scooter.world, scooter, permissions, window);
  await scooter.run("ignition_on", guest);
  return { ...scooter, guest };
}

async function guestTrip(permissions, { to = station, ...options } = {}) {
  const scooter = await borrowed(permissions, options);
  const stream = await scooter.guest.listen();
  return Object.assign(await startTrip(scooter, { by: scooter.guest, to }), { stream });
}

/** Whatever tells of a place or the way, apart from the destination that the guest gave. */
const cluesIn = (value) =>
  JSON.stringify(value, (key, each) => (key === "to" ? undefined : each)).match(
    /"(lat|lng|metres|remainingM|distanceM|headingDeg)":-?\d|"street"/g,
  );

test("a guest who may not see the location is guided by the display alone", async () => {
  const trip = await guestTrip(BLIND);
  const { guest, vehicle, owner } = trip;
  const request = { to: station, vehicleId: vehicle.id };
  const preview = await guest.post("/routes", request);
  const { line } = (await owner.post("/routes", request)).body.route;
  expect(trip.shown()).toBe("roundabout");

  const changed = await trip.change({ to: station });
  const listed = await guest.read("/trips");
  const after = await trip.ride(through(...line));
  expect(after[0]).toMatchObject({ mirrorStatus: "mirroring", route: null, frame: null });
  expect(after.at(-1).status).toBe("arrived");
  expect(trip.states()).toEqual(["guiding", "arrived"]);
  await until(() => trip.stream.of("frame").at(-1).status === "arrived");
  expect(
    cluesIn([preview.body, trip.started, changed, listed, after, trip.stream.events]),
  ).toBeNull();
  expect(cluesIn(trip.lastFrame()), "the search can find a clue").not.toBeNull();
});

test("errors and modes tell such a guest nothing of where the vehicle is", async () => {
  const answersAt = async (from) => {
    const { guest, vehicle } = await borrowed(BLIND, { from });
    const requests = [station, island, outside].flatMap((to) => [
      { to, vehicleId: vehicle.id },
      { to, targetVehicleId: vehicle.id },
      { to, from: home, targetVehicleId: vehicle.id },
    ]);
    const answers = await Promise.all(requests.map((request) => guest.post("/routes", request)));
    return answers.map(({ body }) => body);
  };
  const inTown = await answersAt(home);
  expect(inTown[6].code).toBe("outside_map");
  expect(await answersAt(island)).toEqual(inTown);
  expect(await answersAt(outside)).toEqual(inTown);
});

test("such a guest cannot find a standing vehicle by arriving at it", async () => {
  const trip = await guestTrip(BLIND, { to: home });
  const { status, mirror } = (await trip.stand(30)).at(-1);
  expect({ status, mirror }).toEqual({ status: "running", mirror: true });
});

test("stops, plans, chargers and the range tell such a guest nothing either", async () => {
  const trip = await guestTrip(BLIND);
  const { guest, vehicle, path } = trip;
  await trip.ride([at(-550, 0)]);
  await trip.stand(5);
  await trip.report({ rangeKm: 1 });
  const request = { to: station, vehicleId: vehicle.id };
  expect((await guest.post("/routes", request)).body.isRangeShort).toBe(false);
  expect((await guest.post("/routes/charger", request)).body).toEqual({ offer: null });
  expect((await trip.owner.post("/routes/charger", request)).body.offer).not.toBeNull();
  expect((await guest.get(`${path}/plan`)).body.code).toBe("permission_missing");

  const stops = [at(-550, 0)];
  await trip.change({ stops });
  expect((await trip.stand(30)).at(-1).stops, "a stop where it stands").toEqual(stops);
});

test("a trip to the vehicle does not follow it for such a guest", async () => {
  const scooter = await borrowed(BLIND);
  const request = { from: at(0, 300), vehicleId: undefined, targetVehicleId: scooter.vehicle.id };
  const trip = await startTrip(scooter, { by: scooter.guest, ...request });
  const after = await trip.ride(through(home, at(-300, 0)));
  expect(after.at(-1)).toMatchObject({ to: station, routeRevision: 1, targetSeenAt: null });
});

test("taking the location out of a pass hides the trip from then on", async () => {
  const trip = await guestTrip(SEEING);
  expect(trip.started.route).not.toBeNull();
  const permissions = { unlock: true, ignition: true, viewLocation: false, viewRides: false };
  await trip.owner.patch(`/passes/${trip.guest.pass.id}`, { permissions });
  await until(() => trip.stream.of("frame").at(-1).position === null);
  const seen = trip.stream.events.length;

  const after = await trip.ride(trip.route.slice(0, 3));
  expect(cluesIn([after, trip.stream.events.slice(seen)])).toBeNull();
  expect(trip.shown()).toBe("roundabout");
  await trip.guest.revoke();
  expect(cluesIn(await trip.read())).toBeNull();
});

test.each([
  ["revocation", ({ guest }) => guest.revoke()],
  ["expiry", ({ world }) => world.clock.advance(MINUTE)],
  ["unpairing", ({ owner, at }) => owner.delete(at)],
  ["deleting the owner", ({ owner }) => owner.delete("/me", { password: owner.password })],
])("%s clears the display, and the vehicle no longer moves the trip", async (_, endAccess) => {
  const trip = await guestTrip(SEEING, { endsAt: Date.UTC(2027, 3, 17, 9, 1) });
  await endAccess(trip);
  await until(() => trip.lastFrame().state === "ended");
  await until(() => trip.stream.of("frame").at(-1).mirrorReason === "access_ended");

  const { position } = await trip.read();
  expect((await trip.ride(trip.route.slice(0, 4))).at(-1)).toMatchObject({ ...ENDED, position });
  expect(await trip.change({ mirror: true })).toMatchObject(ENDED);
  expect(trip.states()).toEqual(["guiding", "ended"]);
  const again = await trip.guest.post("/trips", { to: station, vehicleId: trip.vehicle.id });
  expect([403, 404]).toContain(again.status);
});

test("after access ends, the guest's own phone guides them on", async () => {
  const trip = await guestTrip(SEEING);
  await trip.guest.revoke();
  for (const point of trip.route.slice(0, 4)) {
    await trip.ride([point]);
    const fixes = [{ ...point, accuracyM: 5, speedKmh: 36 }];
    await trip.guest.post(`${trip.path}/fixes`, { fixes });
  }
  const { frame } = await trip.read();
  expect(frame.state).toBe("guiding");
  expect(trip.started.route.distanceM - frame.remainingM).toBeCloseTo(200, -1.5);
});

test("deleting the rider's own account clears the display and leaves no trip", async () => {
  const { owner, world, lastFrame } = await mirroredTrip();
  await owner.delete("/me", { password: owner.password });
  await until(() => lastFrame().state === "ended");
  for (const table of ["trips", "tripRoutes"]) {
    expect(await world.db.selectFrom(table).selectAll().execute()).toEqual([]);
  }
});

test("only the current rider mirrors, and a new rider takes the display over", async () => {
  const guests = await guestTrip(SEEING);
  const owners = await startTrip(guests, { to: LANDMARKS.harbour });
  expect(owners.started).toMatchObject({ mirror: false, mirrorReason: "not_rider" });
  const { position } = (await owners.ride(guests.route.slice(0, 3))).at(-1);
  expect(position, "someone else's ride does not move it").toEqual(owners.started.position);

  await guests.set({ speedKmh: 0 });
  await guests.run("ignition_off");
  await guests.run("ignition_on");
  await owners.change({ mirror: true });
  expect(await guests.change({ mirror: true })).toMatchObject({ mirrorReason: "not_rider" });
  expect((await owners.read()).mirrorStatus).toBe("mirroring");
  expect(guests.unit.display.view().frame.tripId).toBe(owners.started.id);
});
