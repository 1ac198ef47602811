import { MINUTE } from "@svr/domain/time";
import { describe, expect, test } from "vitest";
import { reconnected } from "../../testing/operations";
import { lend } from "../../testing/passes";
import { RUNNING } from "../../testing/riding";
import { HOLDS_ROUTES, mirroredTrip, STANDBY } from "../../testing/trips";

describe.each([
  ["a simple display", undefined],
  ["a display that holds routes", HOLDS_ROUTES],
])("on %s, a trip that was planned indoors", (_, display) => {
  const plannedIndoors = () => mirroredTrip({ display, state: STANDBY });

  async function expectGuiding(trip) {
    expect(await trip.read()).toMatchObject({ mirror: true, mirrorStatus: "mirroring" });
    expect(trip.shown()).toBe("roundabout");
  }

  async function expectNothingSent(trip, mirrorReason) {
    expect(await trip.read()).toMatchObject({ mirror: false, mirrorWanted: true, mirrorReason });
    expect([...trip.unit.display.frames, ...trip.unit.display.parts]).toEqual([]);
  }

  test("appears with the power, and again after a stop and a server's restart", async () => {
    const trip = await plannedIndoors();
    await trip.world.clock.jump(5 * MINUTE);
    await trip.set(RUNNING);
    await expectGuiding(trip);

    await trip.set({ ...STANDBY, powerState: "off" });
    expect((await trip.read()).mirrorReason).toBe("powered_off");
    expect(trip.shown()).toBe("idle");
    await trip.world.restart();
    await reconnected(trip.unit);
    await trip.run("ignition_on");
    await expectGuiding(trip);
  });

  test("is not shown to a guest, even after a silence, and waits for its own rider", async () => {
    const trip = await plannedIndoors();
    await trip.run("ignition_on", await lend(trip.world, trip, ["unlock", "ignition"]));
    await expectNothingSent(trip, "not_rider");

    trip.unit.cutLink();
    await trip.world.clock.jump(11 * MINUTE);
    await trip.reconnect();
    await expectNothingSent(trip, "not_rider");

    await trip.run("ignition_off");
    await trip.run("ignition_on");
    await expectGuiding(trip);
  });

  test("is not shown to a guest who unlocks and starts by hand", async () => {
    const trip = await plannedIndoors();
    await trip.run("lock");
    await trip.run("unlock", await lend(trip.world, trip, ["unlock"]));
    await trip.set(RUNNING);
    await expectNothingSent(trip, "not_rider");
  });

  test("is not shown to whoever starts the armed vehicle", async () => {
    const trip = await plannedIndoors();
    await trip.run("lock");
    await trip.run("antitheft_on");
    await trip.set(RUNNING);
    await expectNothingSent(trip, "armed");
  });
});
