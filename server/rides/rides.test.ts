import { movedBy } from "@svr/domain/geo";
import { DAY, HOUR, MINUTE, SECOND, toIso } from "@svr/domain/time";
import { expect, test } from "vitest";
import { LANDMARKS, useDemoMap } from "../../testing/demo-map";
import { HOME, parkedReport, rideReports, takeRide } from "../../testing/rides";
import { rawUnit, testWorld } from "../../testing/vitest";

/** A vehicle whose unit says only what the test makes it say. */
async function setUp(options) {
  const world = await testWorld(options);
  const scooter = await world.pairedVehicle();
  scooter.unit.close();
  const raw = await rawUnit(world, scooter.unit);
  const { clock } = world;
  return {
    ...scooter,
    world,
    clock,
    raw,
    startAt: clock.now() + SECOND,
    rides: async () => (await scooter.owner.read(`${scooter.at}/rides`)).items,
    points: async ({ id }) => (await scooter.owner.read(`/rides/${id}/points`)).items,
    /** Sends reports once the newest of them is due, and lets the sweeps run. */
    async deliver(reports) {
      await clock.jump(Math.max(0, ...reports.map(({ ts }) => ts - clock.now())));
      await Promise.all(reports.map((report) => raw.publish("telemetry", report)));
      await clock.jump(SECOND);
    },
  };
}

test("acceptance check 6: 2 km and three stopped minutes make one completed ride", async () => {
  const { clock, deliver, rides, points, owner, startAt } = await setUp();
  const reports = rideReports({ startAt, metres: 2000 });
  await deliver(reports.slice(0, 21));
  expect(await rides()).toMatchObject([{ status: "recording", distanceKm: 1, endedAt: null }]);
  await deliver(reports.slice(21));
  await clock.jump(3 * MINUTE - 2 * SECOND);
  expect(await rides()).toMatchObject([{ status: "recording" }]);
  await clock.jump(SECOND);
  const [ride, ...others] = await rides();
  expect(others).toEqual([]);
  expect(ride).toMatchObject({
    status: "completed",
    riderId: owner.user.id,
    distanceKm: 2,
    startedAt: toIso(startAt),
    endedAt: toIso(reports.at(-1).ts),
    startBatteryPct: 80,
    endBatteryPct: 76,
    startPlace: { ...HOME, street: null },
  });
  expect((await points(ride)).map(({ t }) => t)).toEqual(reports.map(({ ts }) => toIso(ts)));
});

test("points come in pages of any size", async () => {
  const { deliver, rides, points, owner, startAt } = await setUp();
  await deliver(rideReports({ startAt, metres: 2000 }));
  const [ride] = await rides();
  for (const limit of [1, 7, 12, 41, 42]) {
    const paged = [];
    for (let cursor = ""; cursor !== null;) {
      const page = await owner.read(`/rides/${ride.id}/points?limit=${limit}&cursor=${cursor}`);
      paged.push(...page.items);
      cursor = page.nextCursor;
    }
    expect(paged).toEqual(await points(ride));
  }
});

test("a ride's places are the nearest streets", async () => {
  const { deliver, rides, startAt, clock } = await setUp({ prepare: useDemoMap });
  await deliver(
    rideReports({ startAt: startAt + HOUR, metres: 200, from: Object.values(LANDMARKS)[0] }),
  );
  await clock.jump(3 * MINUTE);
  const street = expect.stringMatching(/\w/);
  expect(await rides()).toMatchObject([{ startPlace: { street }, endPlace: { street } }]);
});

test("a standing vehicle whose fixes wander keeps no ride", async () => {
  const { deliver, rides, startAt, clock } = await setUp();
  const reports = Array.from({ length: 120 }, (_, step) =>
    parkedReport(startAt + step * 5000, movedBy(HOME, { east: (step % 2) * 8, north: 0 }), {
      engineState: "running",
    }),
  );
  await deliver([...reports, parkedReport(startAt + 10 * MINUTE)]);
  await clock.jump(3 * MINUTE);
  expect(await rides()).toEqual([]);
});

test("nine silent hours part two rides, and a two-minute tunnel parts nothing", async () => {
  const { deliver, rides, startAt } = await setUp();
  const first = rideReports({ startAt, metres: 3000 }).slice(0, -1);
  await deliver(first.toSpliced(10, 24));
  await deliver(rideReports({ startAt: startAt + 9 * HOUR, metres: 500, from: first.at(-1) }));
  expect(await rides()).toMatchObject([
    { status: "recording", distanceKm: 0.5 },
    { status: "completed", distanceKm: 3, endedAt: toIso(first.at(-1).ts) },
  ]);
});

test("a unit whose clock is 7,168 days slow has its ride filed under today", async () => {
  const { raw, clock, rides, state } = await setUp();
  const startAt = clock.now() + 5 * SECOND;
  for (const report of rideReports({ startAt, metres: 200 })) {
    await clock.jump(5 * SECOND);
    await raw.publish("telemetry", { ...report, ts: report.ts - 7168 * DAY });
  }
  expect(await rides()).toMatchObject([{ startedAt: toIso(startAt), distanceKm: 0.2 }]);
  expect((await state()).online).toBe(true);
});

test.each([
  ["a ride", 10],
  ["one that was too short to keep", 1],
])("a backlog continues %s after the timer has ended it", async (_, sent) => {
  const { deliver, rides, points, startAt, clock } = await setUp();
  const reports = rideReports({ startAt, metres: 2000 });
  await deliver(reports.slice(0, sent));
  const [{ id }] = await rides();
  await clock.jump(DAY);
  expect(await rides()).toMatchObject(sent > 1 ? [{ status: "completed" }] : []);
  await deliver(reports.slice(sent));
  expect(await rides()).toMatchObject([{ id, status: "completed", distanceKm: 2 }]);
  expect(await points({ id })).toHaveLength(reports.length);
});

test("late reports join a ride, make whole ones, and leave the state alone", async () => {
  const { deliver, rides, points, startAt, owner, state } = await setUp();
  const early = rideReports({ startAt, metres: 1000 });
  const later = rideReports({ startAt: startAt + 5 * HOUR, metres: 2000, battery: [60, 50] });
  await deliver([...later.slice(10, 30), parkedReport(startAt + DAY)]);
  const [{ id }] = await rides();
  await owner.patch(`/rides/${id}`, { name: "To work" });
  const before = await state();
  const farOff = { ...later[5], ts: later[5].ts + 1, lat: 48 };
  await deliver([...later.slice(30), ...later.slice(0, 10), farOff, ...early]);
  expect(await rides()).toMatchObject([
    { id, name: "To work", distanceKm: 2, startBatteryPct: 60, status: "completed" },
    { name: null, distanceKm: 1, status: "completed" },
  ]);
  expect(await points({ id })).toHaveLength(later.length);
  expect((await state()).reportedAt).toBe(before.reportedAt);
});

test("a late ride of several hours is whole, and the one after it is its own", async () => {
  const { deliver, rides, points, startAt } = await setUp();
  const long = rideReports({ startAt, metres: 90_000 });
  const { ts, lat, lng } = long.at(-1);
  const next = rideReports({ startAt: ts + 5 * MINUTE, metres: 1000, from: { lat, lng } });
  await deliver([parkedReport(startAt + DAY), ...long, ...next]);
  const [second, first] = await rides();
  expect([first.distanceKm, second.distanceKm]).toEqual([expect.closeTo(90, 0), 1]);
  expect(await points(first)).toHaveLength(long.length);
});

test("a long ride that is sent again keeps its points, also those with a doubted value", async () => {
  const { deliver, rides, points, startAt } = await setUp();
  const reports = rideReports({ startAt, metres: 5000 });
  reports[10].batteryPct = 0;
  reports[20].lat = 48;
  delete reports[30].engineState;
  await deliver(reports.slice(0, -1));
  const before = await rides();
  const pointsBefore = await points(before[0]);
  await deliver(reports.slice(0, -1));
  expect(await rides()).toEqual(before);
  expect(await points(before[0])).toEqual(pointsBefore);
});

test("a report from before the pairing adds no ride", async () => {
  const { deliver, rides, startAt } = await setUp();
  await deliver(rideReports({ startAt: startAt - HOUR, metres: 1000 }));
  expect(await rides()).toEqual([]);
});

test("acceptance check 12: a deleted ride is gone, and no report brings it back", async () => {
  const { deliver, rides, startAt, owner, world, clock } = await setUp();
  const reports = rideReports({ startAt, metres: 20_000 });
  await deliver(reports.slice(50, 300).filter((_, index) => index % 2));
  const [{ id }] = await rides();
  expect((await owner.delete(`/rides/${id}`)).status).toBe(204);

  await deliver(reports);
  await clock.jump(HOUR);
  expect(await rides()).toEqual([]);
  for (const path of [`/rides/${id}`, `/rides/${id}/points`]) {
    expect((await owner.get(path)).status).toBe(404);
  }
  const stored = (table) => world.db.selectFrom(table).selectAll().execute();
  expect(await stored("ridePoints")).toEqual([]);
  expect(JSON.stringify(await stored("rides"))).not.toContain("47.14");

  await deliver(rideReports({ startAt: clock.now(), metres: 500 }));
  await clock.jump(31 * DAY);
  expect(await stored("rides")).toMatchObject([{ status: "completed" }]);
});

test.each(["stopped", "still running"])(
  "a ride soon after one that was deleted is recorded, and a late report keeps them apart: %s",
  async (moment) => {
    const { deliver, rides, startAt, owner, clock } = await setUp();
    const first = rideReports({ startAt, metres: 500 });
    await deliver(moment === "stopped" ? first : first.slice(0, 5));
    await owner.delete(`/rides/${(await rides())[0].id}`);
    await deliver(first);

    const second = rideReports({
      startAt: first.at(-1).ts + MINUTE,
      metres: 1000,
      from: first.at(-1),
    });
    const [late] = second.splice(3, 1);
    for (const reports of [second, [late]]) {
      await deliver(reports);
      await clock.jump(HOUR);
      expect(await rides()).toMatchObject([{ distanceKm: 1, status: "completed" }]);
    }
  },
);

test("a ride can be named and unnamed, and a bad name is explained", async () => {
  const { deliver, rides, startAt, owner } = await setUp();
  const reports = rideReports({ startAt, metres: 1000 });
  await deliver(reports.slice(0, 5));
  const rename = async (name) => (await owner.patch(`/rides/${id}`, { name })).body;
  const [{ id }] = await rides();
  expect((await rename("  <b>Lake</b> ")).name).toBe("<b>Lake</b>");
  await deliver(reports.slice(5));
  expect((await rename("x".repeat(61))).detail).toContain("name: must be at most 60");
  expect(await rides()).toMatchObject([{ name: "<b>Lake</b>" }]);
  expect((await rename(" ")).name).toBeNull();
});

test("the range estimate comes from the last five rides that used any battery", async () => {
  const world = await testWorld();
  const scooter = await world.pairedVehicle({ state: { rangeKm: null } });
  const used = [20, 1, 1, 2, 0, 2, 4];
  for (const pct of used) await takeRide(world, scooter, { metres: 500, battery: [50 + pct, 50] });
  expect(await scooter.state()).toMatchObject({ rangeKm: 12.5, rangeEstimated: true });

  const [newest] = (await scooter.owner.read(`${scooter.at}/rides`)).items;
  await scooter.owner.delete(`/rides/${newest.id}`);
  expect((await scooter.state()).rangeKm).toBe(4.8);
});
