import { distanceM } from "@svr/domain/geo";
import { HOUR, MINUTE } from "@svr/domain/time";
import { expect, test } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import { reconnected } from "../../testing/operations";
import { RUNNING } from "../../testing/riding";
import {
  at,
  mirroredTrip,
  scooterInTown,
  STANDBY,
  startTrip,
  through,
  withoutRepeats,
} from "../../testing/trips";

const { home, station, harbour, windmill, island } = LANDMARKS;
const shop = { ...at(200, 0), name: "Shop" };

test("a trip passes its stops in order, counts down to the destination, and arrives once", async () => {
  const trip = await startTrip(await scooterInTown(), { to: windmill, stops: [at(-300, 0), shop] });
  expect(trip.started.frame.remainingM).toBeCloseTo(trip.started.route.distanceM, -1);
  const after = await trip.ride(trip.route);

  expect(withoutRepeats(after.map(({ stops }) => stops.length))).toEqual([2, 1, 0]);
  expect(withoutRepeats(after.map(({ status }) => status))).toEqual(["running", "arrived"]);
  const shown = trip.unit.display.frames.map(({ state, isStop }) =>
    isStop ? `${state} (stop)` : state,
  );
  const viaStop = ["guiding (stop)", "arrived (stop)"];
  expect(withoutRepeats(shown)).toEqual([...viaStop, ...viaStop, "guiding", "arrived"]);
});

test("a stop and the destination change apart in mid-trip, and outlast a restart", async () => {
  const trip = await mirroredTrip();
  await trip.ride(trip.route.slice(0, 3));
  expect(await trip.change({ stops: [shop] })).toMatchObject({ to: station, stops: [shop] });
  const { route } = await trip.change({ to: harbour });

  await trip.world.restart();
  await reconnected(trip.unit);
  expect(await trip.read()).toMatchObject({ to: harbour, stops: [shop], route });
  expect((await trip.change({ stops: [] })).route.distanceM).toBeLessThan(route.distanceM - 300);
});

test("stops that cannot be had are refused, and the trip stays as it was", async () => {
  const { owner, path, read } = await mirroredTrip();
  expect((await owner.patch(path, { stops: [shop, island] })).body.code).toBe("no_route");
  expect((await owner.patch(path, { stops: Array(6).fill(shop) })).body.detail).toContain(
    "at most 5 stops",
  );
  expect(await read()).toMatchObject({ stops: [], routeRevision: 1 });
});

test("preview, display and the finished trip say what is left on foot", async () => {
  const to = at(-1759, 0);
  const trip = await mirroredTrip({ from: at(-1000, 0), to });
  const { owner, vehicle } = trip;
  const preview = async (to) => (await owner.post("/routes", { to, vehicleId: vehicle.id })).body;
  const walk = { metres: 459, bearingDeg: 270 };
  expect((await preview(to)).walk).toEqual(walk);
  expect((await preview(station)).walk).toBeNull();

  await trip.ride(trip.route);
  expect(trip.lastFrame()).toMatchObject({ state: "arrived", beeline: walk });
  expect((await trip.stand(10)).at(-1)).toMatchObject({ route: null, walk });
});

test("a short range is shown; the charger on offer ends the warning, and the trip goes on after it", async () => {
  const trip = await mirroredTrip({ to: windmill });
  const { owner, vehicle, world } = trip;
  expect(trip.lastFrame().isRangeShort).toBeUndefined();
  await trip.ride([at(-550, 0)], { batteryPct: 2, rangeKm: 1 });
  expect(trip.lastFrame().isRangeShort).toBe(true);

  const request = { to: windmill, vehicleId: vehicle.id };
  expect((await owner.post("/routes", request)).body.isRangeShort).toBe(true);
  const { charger, metres } = (await owner.post("/routes/charger", request)).body.offer;
  expect(charger.name).toContain("Market Hall");
  expect(metres, "by road").toBeGreaterThan(distanceM(at(-550, 0), charger) + 10);

  const stop = { lat: charger.lat, lng: charger.lng, isCharger: true };
  expect((await trip.change({ stops: [stop] })).frame.isRangeShort).toBeUndefined();
  const { legs } = await owner.read(`${trip.path}/plan`);
  await trip.ride(through(...legs[0].route.line));
  await trip.set({ ...STANDBY, powerState: "charging", speedKmh: 0 });
  for (let waited = 0; waited < 4 * HOUR; waited += 5 * MINUTE) await world.clock.jump(5 * MINUTE);

  await trip.set({ ...RUNNING, batteryPct: 90, rangeKm: 50 });
  const after = await trip.ride(through(...legs[1].route.line));
  expect(after[0]).toMatchObject({ to: windmill, stops: [], mirrorStatus: "mirroring" });
  expect(after[0].frame.isRangeShort).toBeUndefined();
  expect(after.at(-1).status).toBe("arrived");
});

async function offerAmong(chargers, { rangeKm, from = home, ...request }) {
  const { world, owner, vehicle, report } = await scooterInTown({ from });
  world.services.maps.chargers = () =>
    Object.entries(chargers).map(([name, charger]) => ({
      id: name,
      name,
      operator: null,
      sockets: ["schuko"],
      ...charger,
    }));
  await report({ rangeKm });
  return (await owner.post("/routes/charger", { to: windmill, vehicleId: vehicle.id, ...request }))
    .body.offer;
}

test("a charger that only the crow can reach is not offered", async () => {
  const chargers = { acrossTheCanal: LANDMARKS.parallel.south };
  const from = LANDMARKS.parallel.north;
  expect(await offerAmong(chargers, { from, rangeKm: 0.3 })).toBeNull();
  expect((await offerAmong(chargers, { from, rangeKm: 0.6 })).metres).toBeCloseTo(425, -1);
  expect(await offerAmong({ island }, { rangeKm: 5 })).toBeNull();
});

test("a charger ahead is offered before a nearer one behind, and a household socket before both", async () => {
  const [behind, ahead] = [at(-700, 0), at(-100, 0)];
  const nameOf = async (chargers) => (await offerAmong(chargers, { rangeKm: 1 })).charger.name;
  expect(await nameOf({ behind, ahead })).toBe("ahead");
  expect(await nameOf({ behind, ahead: { ...ahead, sockets: ["type2"] } })).toBe("behind");
});

test("a charger beyond a stop is put after it", async () => {
  const offer = await offerAmong({ only: at(-100, 0) }, { rangeKm: 1, stops: [at(-300, 0)] });
  expect(offer).toMatchObject({ index: 1, metres: 500, detourM: 0 });
});
