import { MINUTE, SECOND } from "@svr/domain/time";
import { expect, test, vi } from "vitest";
import { LANDMARKS } from "../../testing/demo-map";
import { RUNNING } from "../../testing/riding";
import { at, HOLDS_ROUTES, scooterInTown, STANDBY, startTrip } from "../../testing/trips";

const { home, harbour, windmill } = LANDMARKS;
/** Both on High Street, between home and the first roundabout. */
const [BAKERY, CHEMIST] = [at(-500, 0), at(-400, 0)];
const [COVERAGE, FURTHER] = [at(100, 0), at(150, 0)];

async function intoDeadZone(request, display = HOLDS_ROUTES) {
  const trip = await startTrip(await scooterInTown({ display }), { to: windmill, ...request });
  trip.unit.cutLink();
  return trip;
}

/** The display forgets its route here, and with it what it has reached. */
async function shopAt(trip, place) {
  await trip.cruise([home, place]);
  trip.unit.set({ ...STANDBY, speedKmh: 0 });
  await trip.world.clock.jump(2 * MINUTE);
  trip.unit.set(RUNNING);
  await trip.cruise([place, COVERAGE]);
}

async function expectGuidingOnwards(trip, ahead = [COVERAGE, FURTHER]) {
  await trip.reconnect();
  const view = (await trip.cruise(ahead)).at(-1);
  expect(await trip.read()).toMatchObject({ stops: [], mirrorStatus: "mirroring" });
  expect(view).toMatchObject({ state: "guiding", manoeuvre: { kind: "roundabout" } });
}

test("a display that was switched off in a dead zone guides within 5 s of the link's return", async () => {
  const trip = await intoDeadZone();
  await shopAt(trip, BAKERY);
  await expectGuidingOnwards(trip);
});

test("a display that has kept its route through a dead zone is not sent it again", async () => {
  const trip = await intoDeadZone();
  const send = vi.spyOn(trip.world.services.cloud, "send");
  await trip.cruise([home, COVERAGE]);
  await expectGuidingOnwards(trip);
  expect(send.mock.calls.filter(([, channel]) => channel === "routes")).toEqual([]);
});

test("a stop at which the vehicle was switched off in a dead zone stays passed", async () => {
  const trip = await intoDeadZone({ stops: [BAKERY] });
  await shopAt(trip, BAKERY);
  await expectGuidingOnwards(trip);
});

test("so does the destination, though the rider has set off again", async () => {
  const trip = await intoDeadZone({ to: BAKERY });
  await shopAt(trip, BAKERY);
  expect((await trip.reconnect()).status).toBe("arrived");
  expect((await trip.cruise([COVERAGE, FURTHER])).at(-1).state).toBe("idle");
});

test("a simple display is not sent back to either of two stops in a dead zone", async () => {
  const trip = await intoDeadZone({ stops: [BAKERY, CHEMIST] }, { holdsRoutes: false });
  await trip.cruise([home, COVERAGE]);
  await expectGuidingOnwards(trip);
});

test("a stop stays passed when the server was restarted in the meantime", async () => {
  const trip = await intoDeadZone({ stops: [BAKERY] });
  await trip.cruise([home, COVERAGE]);
  await trip.world.restart();
  await expectGuidingOnwards(trip);
});

test("a stop stays passed when the destination was changed in the meantime", async () => {
  const trip = await intoDeadZone({ to: harbour, stops: [BAKERY] });
  await trip.cruise([home, at(-200, 0)]);
  await trip.change({ to: windmill });
  await expectGuidingOnwards(trip, [at(-200, 0), at(-150, 0)]);
});

test("a round trip does not arrive by the reports from before it set off", async () => {
  const trip = await intoDeadZone({ to: home, stops: [CHEMIST] });
  await trip.stand(15);
  const { legs } = await trip.owner.read(`${trip.path}/plan`);
  await trip.cruise([...legs[0].route.line, BAKERY]);
  await trip.reconnect();
  expect((await trip.stand(10)).at(-1)).toMatchObject({ status: "running", stops: [] });
  expect(trip.shown()).toBe("arrive");
});

test("a display clears after ten minutes on a connection that is open but dead", async () => {
  const trip = await startTrip(await scooterInTown({ display: HOLDS_ROUTES }));
  const { unit, world } = trip;
  unit.link.stall();
  await world.clock.advance(20 * SECOND);
  await world.clock.jump(9 * MINUTE);
  expect(trip.shown()).toBe("roundabout");
  await world.clock.jump(45 * SECOND);
  expect(trip.shown()).toBe("idle");

  unit.link.endStall();
  await unit.settled();
  await trip.stand(5);
  expect(trip.shown()).toBe("roundabout");
});

test("a display that the last rider's trip clears too late gets its route again", async () => {
  const trip = await startTrip(await scooterInTown({ display: HOLDS_ROUTES }));
  const { frame } = await trip.read();
  // As from an instance whose clock is a second ahead.
  trip.unit.display.takeFrame({
    ...frame,
    tripId: "last",
    state: "ended",
    seq: frame.seq + SECOND,
  });
  expect(trip.shown()).toBe("idle");

  expect((await trip.stand(40)).at(-1).mirrorStatus).toBe("mirroring");
  expect(trip.shown()).toBe("roundabout");
});
