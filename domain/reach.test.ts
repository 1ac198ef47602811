import { expect, test } from "vitest";
import { batteryAfter, isWithinReach } from "./reach";

test.each([
  [10_000, { batteryPct: 80, rangeKm: 40 }, 60],
  [50_000, { batteryPct: 80, rangeKm: 40 }, 0],
  [0, { batteryPct: 3, rangeKm: 0 }, 0],
  [1000, { batteryPct: null, rangeKm: 40 }, null],
  [1000, { batteryPct: 80, rangeKm: null }, null],
])("after %i m, %o leaves %s", (metres, state, left) => {
  expect(batteryAfter(metres, state)).toBe(left);
});

test("the last tenth of the range is not counted on", () => {
  expect(isWithinReach(9000, 10)).toBe(true);
  expect(isWithinReach(9100, 10)).toBe(false);
});
