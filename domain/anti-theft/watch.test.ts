import fc from "fast-check";
import { expect, test } from "vitest";
import { HOME } from "../../testing/rides";
import { watchedVehicle } from "../../testing/theft";
import { commandTypeSchema, refusalOf } from "../commands";
import { distanceM, movedBy } from "../geo";
import { MINUTE, SECOND } from "../time";

const east = (metres, accuracyM = 5) => ({
  ...movedBy(HOME, { east: metres, north: 0 }),
  accuracyM,
});

function armed() {
  const vehicle = watchedVehicle();
  vehicle.report();
  vehicle.command("antitheft_on");
  return vehicle;
}

function causesOf(vehicle, reports, everyMs = 5 * MINUTE) {
  return reports.map((report) => {
    vehicle.now += everyMs;
    return vehicle.report(report)?.cause ?? null;
  });
}

test.each([
  ["drift", [east(40), east(-60), east(90), east(80)]],
  ["rough fixes", [east(300, 80), east(500, 150), east(900, 60)]],
  ["single jumps", [east(400), east(0), east(30_000), east(0), east(-250), east(5)]],
  ["jumps to opposite sides", [east(400), east(-300), east(0)]],
  ["reports with no fix", [east(300), { lat: 0, lng: 0 }, { lat: null, lng: null }]],
])("%s raise no alert", (_, reports) => {
  expect(causesOf(armed(), reports).filter(Boolean)).toEqual([]);
});

test("the second good fix away from the parking place raises an alert that names the place", () => {
  const vehicle = armed();
  expect(causesOf(vehicle, [east(0), east(210), east(600, 90)])).toEqual([null, null, null]);
  vehicle.now += MINUTE;
  const { cause, position } = vehicle.report(east(210));
  expect(cause).toBe("moved");
  expect(distanceM(position, HOME)).toBeLessThan(1);
});

test("a thief who moves it a little in each report is noticed", () => {
  const reports = Array.from({ length: 45 }, (_, step) => east(5 * step));
  expect(causesOf(armed(), reports)).toContain("moved");
});

test("a reflection at the moment of arming is not kept as the parking place", () => {
  const reports = [130, 135, 128, 180, 131, 340, 340].map((metres) => east(metres));
  expect(causesOf(armed(), reports)).toEqual([...Array(6).fill(null), "moved"]);
});

test("a vehicle that was pushed elsewhere before it was armed is parked there", () => {
  const vehicle = armed();
  expect(causesOf(vehicle, Array(5).fill(east(250)), 10 * SECOND)).not.toContain("moved");
});

test("an unanswered unlock explains the next report's open lock, and nothing after that", () => {
  const after = (...reports) => {
    const vehicle = armed();
    vehicle.command("unlock", { isAckLost: true });
    return causesOf(vehicle, reports).at(-1);
  };
  expect(after({ locked: false })).toBeNull();
  expect(after({ locked: true }, { locked: false })).toBe("unlocked");
  expect(after({ locked: false, engineState: "running" })).toBe("started");
});

test.each([false, true])("arming an unlocked vehicle is no pause; ack lost: %s", (isAckLost) => {
  const vehicle = watchedVehicle();
  vehicle.command("unlock");
  vehicle.report({ locked: false });
  vehicle.command("antitheft_on", { isAckLost });
  const open = { locked: false, antiTheft: true };
  expect(causesOf(vehicle, [open, { ...open, event: "motion" }])).toEqual([null, "motion"]);
});

test("a pause whose ack was lost covers the late reports since its command", () => {
  const vehicle = armed();
  vehicle.now += MINUTE;
  vehicle.command("unlock", { isAckLost: true });
  causesOf(vehicle, [{ locked: false }], MINUTE);
  expect(causesOf(vehicle, [{ locked: false, event: "motion" }], -30 * SECOND)).toEqual([null]);
});

const EFFECTS = {
  unlock: { locked: false },
  lock: { locked: true },
  ignition_on: { engineState: "running" },
  ignition_off: { engineState: "stopped" },
  antitheft_on: { antiTheft: true },
  antitheft_off: { antiTheft: false },
};

test("no run of commands is a theft, whichever acks are lost, and hot-wiring after it is", () => {
  const step = fc.record({
    type: fc.constantFrom(...commandTypeSchema.options),
    isAckLost: fc.boolean(),
    pauseMs: fc.nat(2 * MINUTE),
  });
  const parking = ["ignition_off", "lock", "antitheft_on"].map((type) => ({
    type,
    pauseMs: MINUTE,
  }));
  fc.assert(
    fc.property(fc.array(step, { maxLength: 30, size: "max" }), (steps) => {
      const vehicle = watchedVehicle();
      const unit = { locked: true, engineState: "stopped", antiTheft: false };
      vehicle.report(unit);
      for (const { type, isAckLost, pauseMs } of [...steps, ...parking]) {
        if (refusalOf(type, vehicle.snapshot, vehicle.now)) continue;
        vehicle.command(type, { isAckLost });
        expect(vehicle.report(Object.assign(unit, EFFECTS[type]))).toBeNull();
        expect(causesOf(vehicle, [unit], pauseMs)).toEqual([null]);
      }
      expect(vehicle.report({ ...unit, engineState: "running" }).cause).toBe("started");
    }),
  );
});
