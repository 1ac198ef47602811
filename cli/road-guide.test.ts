import { distanceM } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { installDemoTown } from "@svr/server/maps/demo-town/install";
import { LANDMARKS } from "@svr/server/maps/demo-town/landmarks";
import { Rider } from "@svr/simulator/rider/rider";
import { afterAll, beforeAll, expect, onTestFinished, test } from "vitest";
import { succeeded } from "../testing/client";
import { startWorld } from "../testing/world";
import { roadGuideFor } from "./road-guide";

let world;
beforeAll(async () => {
  world = await startWorld({ prepare: installDemoTown });
});
afterAll(() => world.close());

async function setUp() {
  const { owner, unit, vehicle, run } = await world.pairedVehicle({ state: LANDMARKS.home });
  await run("unlock");
  await run("ignition_on");
  const rider = new Rider({ unit, clock: world.clock, guide: roadGuideFor(() => world.services) });
  onTestFinished(() => {
    rider.close();
    unit.close();
  });
  const startTrip = async (to) =>
    succeeded(await owner.post("/trips", { to, vehicleId: vehicle.id, mirror: true }));
  const views = [];
  async function watchSecond() {
    await world.clock.advance(SECOND);
    views.push(unit.display.view());
  }
  const states = () => new Set(views.map(({ state }) => state));
  /** Lets time pass a second at a time, while the rider rides. */
  async function ride(seconds = 600) {
    for (let left = seconds; left > 0 && rider.isRiding; left--) await watchSecond();
  }
  async function expectArrivalAt(place) {
    await ride();
    await watchSecond();
    expect(states()).toContain("arrived");
    expect(distanceM(unit.state, place)).toBeLessThan(30);
  }
  return { unit, rider, startTrip, ride, expectArrivalAt, states };
}

test("the rider follows a trip to its end without a reroute", async () => {
  const { rider, startTrip, expectArrivalAt, states } = await setUp();
  await startTrip(LANDMARKS.windmill);
  await rider.ride();
  await expectArrivalAt(LANDMARKS.windmill);
  expect(states()).not.toContain("rerouting");
});

test("after a wrong turn the rider takes up the new route, and arrives", async () => {
  const { unit, rider, startTrip, ride, expectArrivalAt, states } = await setUp();
  await startTrip(LANDMARKS.station);
  await rider.ride();
  await ride(5);
  expect(await rider.takeWrongTurn()).toBe(true);
  await expectArrivalAt(LANDMARKS.station);
  expect(states()).toContain("rerouting");
  expect(unit.display.view().frame.routeRevision).toBeGreaterThan(1);
});

test("a rider who is out and about takes up a trip that starts on the way", async () => {
  const { unit, rider, startTrip, ride, expectArrivalAt } = await setUp();
  await rider.ride();
  await ride(43);
  expect(distanceM(unit.state, LANDMARKS.home)).toBeGreaterThan(150);
  await startTrip(LANDMARKS.harbour);
  await expectArrivalAt(LANDMARKS.harbour);
});
