import { distanceM } from "@svr/domain/geo";
import { HOUR, SECOND } from "@svr/domain/time";
import { ABANDONED_AFTER_MS } from "@svr/domain/trip/rules";
import { expect, test } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import { at, mirroredTrip, scooterInTown, startTrip, through } from "../../testing/trips";
import { until } from "../../testing/until";
import { testWorld } from "../../testing/vitest";

const { home, station, harbour, island, outside } = LANDMARKS;

test("a preview gives the route from the vehicle, and starts nothing", async () => {
  const { owner, vehicle } = await scooterInTown();
  const { body } = await owner.post("/routes", { to: station, vehicleId: vehicle.id });

  expect(body.mode).toBe("ride");
  expect(body.route.distanceM).toBeGreaterThan(1380);
  expect(body.route.distanceM).toBeLessThan(1500);
  expect(body.route.durationS).toBeGreaterThan(100);
  expect(distanceM(body.route.line[0], home)).toBeLessThan(2);
  expect(distanceM(body.route.line.at(-1), station)).toBeLessThan(2);
  expect((await owner.read("/trips")).items).toEqual([]);
});

test("a route that cannot be had names its cause, and leaves the running trip alone", async () => {
  const { owner, started } = await mirroredTrip();
  const refusal = async (request) => (await owner.post("/trips", request)).body.code;

  expect(await refusal({ from: home, to: outside })).toBe("outside_map");
  expect(await refusal({ from: home, to: island })).toBe("no_route");
  expect(await refusal({ to: station })).toBe("no_position");
  expect(await refusal({ from: home, to: { lat: 91, lng: 0 } })).toBe("invalid_request");
  expect((await owner.patch(`/trips/${started.id}`, { to: island })).body.code).toBe("no_route");
  expect((await owner.read("/trips")).items).toMatchObject([{ id: started.id, to: station }]);
});

test("a server without a map says so", async () => {
  const rider = await (await testWorld()).signUp();
  expect((await rider.post("/routes", { from: home, to: station })).body.code).toBe("no_map");
});

test("a vehicle that is looked for is reached on foot unless the user rides, and never mirrored to", async () => {
  const scooter = await scooterInTown({ from: at(400, -300) });
  const targetVehicleId = scooter.vehicle.id;
  const request = { from: at(0, -200), to: at(400, -300), targetVehicleId };
  const trip = await startTrip(scooter, request);

  expect(trip.started).toMatchObject({ mode: "walk", mirror: false });
  expect(trip.started.mirrorReason).toBe("target_vehicle");
  expect(trip.started.route.distanceM, "along the footpath").toBeLessThan(500);
  expect((await trip.stand(10)).at(-1).status, "its reports are not the walker's").toBe("running");
  expect(scooter.unit.display.frames).toEqual([]);

  const preview = async (more) =>
    (await scooter.owner.post("/routes", { ...request, ...more })).body;
  expect((await preview({ from: at(-1300, 900) })).mode).toBe("walk");
  const ridden = await preview({ mode: "ride" });
  expect(ridden.mode).toBe("ride");
  expect(ridden.route.distanceM, "round by the road").toBeGreaterThan(800);
});

test("the phone's fixes alone guide a trip to its end", async () => {
  const { world, owner } = await scooterInTown();
  const stream = await owner.listen();
  const { body } = await owner.post("/trips", { from: at(-300, 0), to: at(0, -200), mirror: true });
  expect(body).toMatchObject({ mirror: false, mirrorReason: "no_vehicle" });

  for (const point of through(...body.route.line)) {
    await world.clock.advance(5 * SECOND);
    const fixes = [{ ...point, accuracyM: 5, speedKmh: 36 }];
    expect((await owner.post(`/trips/${body.id}/fixes`, { fixes })).status).toBe(204);
  }
  await until(() => stream.of("frame").at(-1).status === "arrived");
  expect(stream.of("frame")[1]).toMatchObject({ state: "guiding", tripId: body.id });
});

test("of fixes without times the last counts, and a phone's fast clock blocks no later fix", async () => {
  const { world, owner } = await scooterInTown();
  const { id } = (await owner.post("/trips", { from: home, to: station })).body;
  async function errorAfter(...fixes) {
    await world.clock.advance(5 * SECOND);
    const measured = fixes.map((fix) => ({ ...fix, accuracyM: 4, speedKmh: 36 }));
    await owner.post(`/trips/${id}/fixes`, { fixes: measured });
    return distanceM((await owner.read(`/trips/${id}`)).position, fixes.at(-1));
  }
  expect(await errorAfter(at(-590, 0), at(-560, 0))).toBeLessThan(10);
  expect(await errorAfter({ ...at(-510, 0), ts: world.clock.now() + HOUR })).toBeLessThan(10);
  expect(await errorAfter(at(-460, 0))).toBeLessThan(10);
});

test("only the user who started a trip can read or change it", async () => {
  const { world, path, vehicle, read } = await mirroredTrip();
  const stranger = await world.signUp();
  const answers = await Promise.all([
    stranger.get(path),
    stranger.patch(path, { mirror: false }),
    stranger.delete(path),
    stranger.post(`${path}/fixes`, { fixes: [home] }),
    stranger.post("/routes", { to: station, vehicleId: vehicle.id }),
    stranger.post("/trips", { from: home, to: station, targetVehicleId: vehicle.id }),
  ]);
  expect(answers.map(({ status }) => status)).toEqual(Array(6).fill(404));
  expect(await read()).toMatchObject({ status: "running", mirrorStatus: "mirroring" });
});

test("trips started at once leave one running, and the display shows that one", async () => {
  const first = await mirroredTrip();
  const { owner, vehicle } = first;
  const request = { to: harbour, vehicleId: vehicle.id, mirror: true };
  const answers = await Promise.all([1, 2, 3, 4].map(() => owner.post("/trips", request)));
  expect(answers.map(({ status }) => status)).toEqual([201, 201, 201, 201]);

  expect((await first.read()).status).toBe("ended");
  const running = await first.world.db.selectFrom("trips").selectAll().execute();
  const ids = running.filter(({ endedAt }) => endedAt === null).map(({ id }) => id);
  expect(ids).toHaveLength(1);
  expect(first.unit.display.view()).toMatchObject({ state: "guiding", frame: { tripId: ids[0] } });
});

test("a new destination gives a new route from where the rider is", async () => {
  const trip = await mirroredTrip();
  await trip.ride(trip.route.slice(0, 4));
  const changed = await trip.change({ to: { ...harbour, name: "Harbour" } });

  expect(changed).toMatchObject({ routeRevision: 2, to: { name: "Harbour" }, mirror: true });
  expect(distanceM(changed.route.line[0], at(-400, 0))).toBeLessThan(10);
  await trip.read();
  expect(trip.lastFrame().manoeuvres[0]).toMatchObject({ kind: "roundabout", exit: 1 });
});

test("a reopened app finds its trip, and its stream gets the current frame", async () => {
  const trip = await mirroredTrip();
  const { frame } = (await trip.ride(trip.route.slice(0, 3))).at(-1);

  expect((await trip.owner.read("/trips")).items).toMatchObject([{ id: trip.started.id }]);
  const stream = await trip.owner.listen();
  expect(await until(() => stream.of("frame")[0])).toMatchObject({
    mirrorStatus: "mirroring",
    manoeuvres: frame.manoeuvres,
  });
});

test("a stopped trip clears the display, keeps no route or position, and is soon forgotten", async () => {
  const trip = await mirroredTrip();
  const { world, owner, path } = trip;
  await trip.ride(trip.route.slice(0, 3));
  expect((await owner.delete(path)).status).toBe(204);

  expect(await trip.read()).toMatchObject({ status: "ended", route: null, position: null });
  expect(trip.shown()).toBe("idle");
  expect((await owner.delete(path)).status).toBe(204);
  expect((await owner.patch(path, { mirror: true })).body.code).toBe("trip_ended");
  expect((await owner.post(`${path}/fixes`, { fixes: [home] })).body.code).toBe("trip_ended");

  await world.clock.advance(2 * SECOND);
  const rowsOf = (table) => world.db.selectFrom(table).selectAll().execute();
  expect(await rowsOf("tripRoutes")).toEqual([]);
  const [{ progress }] = await rowsOf("trips");
  expect(Object.keys(JSON.parse(progress))).toEqual(["status", "to", "mode", "seq"]);
  await world.clock.jump(HOUR);
  expect(await rowsOf("trips")).toEqual([]);
});

test("a trip that goes nowhere ends by itself", async () => {
  const { world, read, shown } = await mirroredTrip();
  await world.clock.jump(ABANDONED_AFTER_MS - 10 * SECOND);
  expect((await read()).status).toBe("running");
  await world.clock.advance(15 * SECOND);
  expect((await read()).status).toBe("ended");
  expect(shown()).toBe("idle");
});
