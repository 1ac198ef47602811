import { SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { LANDMARKS } from "../../../testing/demo-map";
import { reconnected } from "../../../testing/operations";
import { RUNNING } from "../../../testing/riding";
import { at, followTrip, scooterInTown, STANDBY, through } from "../../../testing/trips";
import { storeTripState } from "../../store/migrations/010-trip-state";
import { openStore } from "../../store/store";
// The JSON columns as release 0.1.0 wrote them, for trips from home to the station.
import written from "./first-release.json";

/** Puts the trip tables back as that release had them, fills them, and upgrades. */
async function upgraded(scooter, progress) {
  const { world, owner, vehicle, unit } = scooter;
  await world.clock.advance(80 * SECOND);
  await world.stop();
  const { db, engine, close } = await openStore(world.settings);
  await db.schema.dropTable("savedPlaces").execute();
  await db.schema.dropIndex("trips_targetVehicleId").execute();
  await db.schema.alterTable("trips").dropColumn("targetVehicleId").execute();

  const ids = { userId: owner.user.id, vehicleId: vehicle.id };
  const trips = [
    { id: "running", ...ids, progress, endedAt: null },
    { id: "ended", ...ids, progress: written.ended, endedAt: world.clock.now() },
  ];
  await db.insertInto("trips").values(trips).execute();
  await db.insertInto("tripRoutes").values({ tripId: "running", route: written.route }).execute();
  await storeTripState(db, engine);
  await close();

  await world.resume();
  await reconnected(unit);
  return followTrip(scooter, await owner.read("/trips/running"));
}

test("a trip that the first release stored goes on where it was, to its arrival", async () => {
  const here = at(0, 83);
  const trip = await upgraded(await scooterInTown({ from: here }), written.riding);
  expect((await trip.stand(5))[0]).toMatchObject({
    to: { name: "Station" },
    stops: [],
    routeRevision: 1,
    mirrorStatus: "mirroring",
    route: { distanceM: 1447.35 },
  });
  expect(trip.lastFrame().remainingM).toBeCloseTo(697, -1.5);
  expect((await trip.owner.read("/trips/ended")).status).toBe("ended");
  expect((await trip.ride(through(here, LANDMARKS.station))).at(-1).status).toBe("arrived");
});

test("one whose toggle had gone off by itself appears when the vehicle is switched on", async () => {
  const trip = await upgraded(await scooterInTown({ state: STANDBY }), written.waiting);
  await trip.set(RUNNING);
  await trip.read();
  expect(trip.shown()).toBe("roundabout");
});
