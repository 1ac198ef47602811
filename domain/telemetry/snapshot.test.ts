import fc from "fast-check";
import { expect, test } from "vitest";
import { movedBy } from "../geo";
import { EMPTY_REPORT } from "./report";
import {
  applyCommand,
  applyReport,
  BLANK_SNAPSHOT,
  currentRider,
  handedOver,
  livePin,
} from "./snapshot";

const east = (metres) => movedBy({ lat: 47, lng: 9 }, { east: metres, north: 0 });

/** The reading for each report. They are 5 s apart unless they carry their own `at`. */
function feed(reports, snapshot = BLANK_SNAPSHOT) {
  return reports.map((report, index) => {
    const reading = applyReport(
      snapshot,
      { ...EMPTY_REPORT, ...report },
      report.at ?? index * 5000,
    );
    snapshot = reading.after;
    return reading;
  });
}
const gauge = (levels) =>
  feed(levels.map((batteryPct) => ({ batteryPct }))).map(({ after }) => after.batteryPct);
const pins = (reports) => feed(reports).map(({ after }) => livePin(after)?.lng);

test("the gauge believes a sudden 0 only when the next report agrees", () => {
  expect(gauge([64, 0, 64, null])).toEqual([64, 64, 64, 64]);
  expect(gauge([64, 0, 0, 0])).toEqual([64, 64, 0, 0]);
  expect(gauge([5, 0])).toEqual([5, 0]);
});

test("0/0, half a position and a lone jump are not positions, but their event counts", () => {
  const reports = [east(0), { lat: 0, lng: 0 }, { lat: 48 }, { ...east(5000), event: "fall" }];
  expect(new Set(pins(reports))).toEqual(new Set([east(0).lng]));
  expect(feed(reports).at(-1)).toMatchObject({ fix: null, event: "fall" });
});

test.each([{ lng: 0 }, { lat: 0 }])("half a fix is no fix, however often it comes: %o", (half) => {
  const halves = [10, 20, 30].map((metres) => ({ ...east(metres), ...half }));
  expect(livePin(feed([east(0), ...halves]).at(-1).after)).toMatchObject(east(0));
  expect(livePin(feed(halves).at(-1).after)).toBeNull();
});

test("a ride across the prime meridian keeps every fix", () => {
  const across = [-0.0007, 0, 0.0007];
  expect(pins(across.map((lng) => ({ lat: 51.48, lng })))).toEqual(across);
});

test("a jump is believed when the next report agrees with it", () => {
  expect(pins([0, 5000, 5030].map(east))).toEqual([0, 0, 5030].map((m) => east(m).lng));
  expect(pins([0, 5000, 30].map(east))).toEqual([0, 0, 30].map((m) => east(m).lng));
});

test("a poor fix is the pin only when no better one is under 30 s old", () => {
  const reports = fc.array(fc.record({ gapS: fc.nat(20), accuracyM: fc.nat(12) }), {
    minLength: 1,
  });
  fc.assert(
    fc.property(reports, (steps) => {
      let at = 0;
      const fixes = steps.map(({ gapS, accuracyM }) => ({
        ...east(0),
        accuracyM,
        at: (at += gapS * 1000),
      }));
      const pin = livePin(feed(fixes).at(-1).after);
      const fresh = fixes.filter((fix) => at - fix.at < 30_000);
      expect(fresh).toContainEqual(pin);
      if (fixes.at(-1).accuracyM <= 5) expect(pin).toEqual(fixes.at(-1));
      if (pin.accuracyM > 5)
        expect(fresh.filter((fix) => fix.accuracyM < pin.accuracyM)).toEqual([]);
    }),
    { numRuns: 300 },
  );
});

test("in any order of arrival, the state is the newest report's", () => {
  const report = fc.record({
    at: fc.nat(),
    batteryPct: fc.integer({ min: 1, max: 100 }),
    locked: fc.boolean(),
  });
  const reports = fc.uniqueArray(report, { minLength: 1, selector: ({ at }) => at });
  fc.assert(
    fc.property(reports, (all) => {
      const { at, ...newest } = all.toSorted((a, b) => a.at - b.at).at(-1);
      expect(feed(all).at(-1).after).toMatchObject({ ...newest, reportedAt: at });
    }),
  );
});

test("the rider is whoever's command started the engine, even if its ack is lost", () => {
  const asked = { ...BLANK_SNAPSHOT, engineState: "stopped", starter: { userId: "guest", at: 0 } };
  const riders = (reports, from) =>
    feed(reports, from).map(({ after }) => currentRider(after, "owner"));
  const [running, off] = [
    { engineState: "running" },
    { engineState: "stopped", powerState: "off" },
  ];

  expect(currentRider(applyCommand(asked, "ignition_on", 50), "owner")).toBe("guest");
  expect(riders([running, running, off, running], asked)).toEqual([
    "guest",
    "guest",
    "owner",
    "owner",
  ]);
  expect(riders([{ ...running, at: 60_000 }], asked)).toEqual(["owner"]);
  expect(riders([running, { ...running, at: 9 * 3_600_000 }], asked)).toEqual(["guest", "owner"]);
  const underWay = { ...asked, engineState: "running", reportedAt: 0 };
  expect(currentRider(applyCommand(underWay, "ignition_on", 50), "owner")).toBe("owner");
});

test("a new owner gets no position from before the newest report", () => {
  const [located, blind] = feed([east(0), { batteryPct: 50 }]).map(({ after }) =>
    handedOver(after),
  );
  expect(livePin(located)).toMatchObject(east(0));
  expect(livePin(blind)).toBeNull();
});
