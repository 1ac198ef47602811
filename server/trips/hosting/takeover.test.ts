import { cpSync } from "node:fs";
import path from "node:path";
import { SECOND } from "@svr/domain/time";
import { describe, expect, onTestFinished, test } from "vitest";
import { apiClient } from "../../../testing/client";
import { LANDMARKS, useDemoMap } from "../../../testing/demo-map";
import { reconnected } from "../../../testing/operations";
import { buildProgram } from "../../../testing/program";
import { isOnPostgres } from "../../../testing/store";
import { at, mirroredTrip, through } from "../../../testing/trips";
import { until } from "../../../testing/until";
import { testWorld } from "../../../testing/vitest";
import { startServer } from "../../server";
import { LEASE_MS } from "./lease";

const stepOf = ({ manoeuvres }) => manoeuvres[0].step;

test("a restarted server resumes at the same step, on the route that it last made", async () => {
  const trip = await mirroredTrip({ to: LANDMARKS.windmill });
  const { route } = await trip.stray(through(at(-600, 0), at(-400, 0), at(-400, -250)));
  const way = through(...route.line);
  const before = (await trip.ride(way.slice(0, 12))).at(-1);

  await trip.world.restart();
  await reconnected(trip.unit);
  const after = await trip.read();
  expect(after).toMatchObject({ mirror: true, routeRevision: 2, route });
  expect(stepOf(after.frame)).toBe(stepOf(before.frame));
  expect(after.frame.remainingM).toBeCloseTo(before.frame.remainingM, -1);
  expect((await trip.ride(way.slice(12))).at(-1).status).toBe("arrived");
  expect(trip.shown()).toBe("arrived");
});

test.skipIf(isOnPostgres)("mirroring works after an older backup is restored", async () => {
  const trip = await mirroredTrip();
  const { world } = trip;
  const [store, copy] = ["store.sqlite", "copy"].map((name) => path.join(world.dataDir, name));
  await world.stop();
  cpSync(store, copy);
  await world.resume();
  await reconnected(trip.unit);
  await trip.ride(trip.route.slice(0, 3));
  await world.stop();
  cpSync(copy, store);
  await world.resume();
  await reconnected(trip.unit);

  expect((await trip.ride(trip.route.slice(3, 6))).at(-1).mirrorStatus).toBe("mirroring");
  expect(trip.unit.display.view().manoeuvre.metres).toBeCloseTo(280, -2);
});

test("after kill -9 the trip goes on at the same step, with no call from the phone", async () => {
  const program = await buildProgram();
  onTestFinished(program.remove);
  // The program runs on real time, so the ride is told as one that has just happened.
  const world = await testWorld({ prepare: useDemoMap, start: Date.now() - 80 * SECOND });
  const { unit, report, route, started, lastFrame } = await mirroredTrip({ world });
  await world.stop();
  const { dataDir, port, mqttPort, databaseUrl, redisUrl } = world.settings;
  const stores = { DATA_DIR: dataDir, DATABASE_URL: databaseUrl, REDIS_URL: redisUrl };
  async function serve() {
    const server = program.start(["serve"], { ...stores, PORT: port, MQTT_PORT: mqttPort });
    await server.printed(/(http:)/);
    await reconnected(unit);
    return server;
  }
  async function nextFrame(cause) {
    const { seq } = lastFrame();
    await cause?.();
    return until(() => lastFrame().seq > seq && lastFrame());
  }

  const first = await serve();
  await nextFrame(() => report({ ts: unit.now() - 75 * SECOND }));
  for (const [index, point] of route.slice(0, 15).entries()) {
    unit.sense({ ...point, speedKmh: 36 });
    await nextFrame(() => report({ ts: unit.now() - (14 - index) * 5 * SECOND }));
  }
  // Progress is stored long before the frame that is sent for want of a report.
  const before = await nextFrame();
  expect(stepOf(before)).toBeGreaterThan(stepOf(started.frame));
  await first.stop("SIGKILL");

  const second = await serve();
  await nextFrame();
  const after = await nextFrame(() => report({ ts: undefined, ...route[15] }));
  expect(after).toMatchObject({ state: "guiding", routeRevision: 1 });
  expect(stepOf(after)).toBe(stepOf(before));
  await second.stop();
});

test("an instance that has lost its lease sends nothing more", async () => {
  const trip = await mirroredTrip();
  const { db, clock } = trip.world;
  const other = { id: "other", leaseUntil: clock.now() + 20 * SECOND };
  await db.deleteFrom("tripHolders").execute();
  await db.insertInto("tripHolders").values(other).execute();
  await db.updateTable("trips").set({ holderId: other.id }).execute();
  const { seq } = trip.lastFrame();

  await clock.advance(19 * SECOND);
  await trip.run("unlock");
  expect(trip.lastFrame().seq).toBe(seq);
  await clock.advance(LEASE_MS);
  expect((await trip.read()).mirrorStatus, "taken back when the other died").toBe("mirroring");
});

describe.runIf(isOnPostgres)("with two instances", () => {
  /** The unit stays on the world's instance, and the trip is started on a second one. */
  async function tripOnSecondInstance() {
    const first = await mirroredTrip();
    const { world, owner, vehicle } = first;
    const settings = { ...world.settings, port: 0, mqttPort: 0 };
    const second = await startServer({ settings, clock: world.clock });
    onTestFinished(() => second.close());
    const phone = apiClient(() => second.url, owner);
    const request = { to: LANDMARKS.windmill, vehicleId: vehicle.id, mirror: true };
    const { id, route } = (await phone.post("/trips", request)).body;
    const shows = (check) =>
      until(() => first.lastFrame().tripId === id && check(first.lastFrame()));
    async function ride(points) {
      for (const point of points) {
        await first.ride([point]);
        await shows(({ fixAt }) => Date.parse(fixAt) === world.clock.now());
      }
    }
    return { ...first, second, shows, ride, path: `/trips/${id}`, way: through(...route.line) };
  }

  test("reports, calls and events reach the trip from the other instance", async () => {
    const { owner, path, way, ride, shows } = await tripOnSecondInstance();
    const stream = await owner.listen();
    await ride(way.slice(0, 3));
    await until(() => stream.of("frame").at(-1)?.mirrorStatus === "mirroring");

    expect((await owner.patch(path, { to: LANDMARKS.island })).body.code).toBe("no_route");
    expect((await owner.patch(path, { to: LANDMARKS.harbour })).body.routeRevision).toBe(2);
    expect((await owner.delete(path)).status).toBe(204);
    await shows(({ state }) => state === "ended");
  });

  test("when the holder stops, the other goes on at the same step", async () => {
    const { second, way, ride, lastFrame, unit, world, shows } = await tripOnSecondInstance();
    await ride(way.slice(0, 15));
    const before = lastFrame();
    await second.close();
    await world.clock.advance(SECOND);
    await shows(({ seq }) => seq > before.seq);
    expect(stepOf(lastFrame())).toBe(stepOf(before));

    await world.clock.advance(4 * SECOND);
    await ride(way.slice(15, 18));
    const seqs = unit.display.frames.map(({ seq }) => seq);
    expect(seqs).toEqual([...new Set(seqs)].sort());
  });
});
