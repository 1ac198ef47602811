import fc from "fast-check";
import { expect, test } from "vitest";
import { DAY } from "../time";
import { readReport, timeOfReport } from "./report";

const CLEAN = {
  deviceId: "SCOOT-1",
  ts: "2027-04-17T12:00:00Z",
  batteryPct: 64,
  rangeKm: 0,
  powerState: "on",
  engineState: "running",
  locked: false,
  lat: 47.1,
  lng: -9.5,
  accuracyM: 4,
  speedKmh: 12.5,
  event: "collision",
};
const read = (payload) => readReport(payload, "SCOOT-1");
const mapEntries = (change) => Object.fromEntries(Object.entries(CLEAN).map(change));

test.each([
  ["everything as padded text", mapEntries(([key, value]) => [key, ` ${value} `])],
  ["values in capitals", mapEntries(([key, value]) => [key, `${value}`.toUpperCase()])],
  ["keys in capitals", mapEntries(([key, value]) => [key.toUpperCase(), value])],
  ["keys in snake case", mapEntries(([key, value]) => [key.replace(/[A-Z]/g, "_$&"), value])],
  ["epoch seconds and a 0 for false", { ...CLEAN, ts: Date.parse(CLEAN.ts) / 1000, locked: 0 }],
  ["extra fields", { ...CLEAN, firmware: { version: 3 }, deviceId: "scoot-1" }],
])("%s read as the clean report does", (_, payload) => {
  expect(read(payload)).toEqual(read(CLEAN));
  expect(read(payload).faults).toEqual([]);
});

test.each([null, "", " ", [], false, "12,5"])("%j is never read as a number", (value) => {
  expect(read({ ...CLEAN, speedKmh: value }).report.speedKmh).toBeNull();
});

test("a bad field is named, and never loses a collision", () => {
  const fields = Object.keys(CLEAN).filter((name) => name !== "event");
  fc.assert(
    fc.property(fc.constantFrom(...fields), fc.jsonValue(), (field, value) => {
      const { report, faults } = read({ ...CLEAN, [field]: value });
      expect(report.event).toBe("collision");
      const isDropped = report[field] === null && value !== null && value !== "";
      if (isDropped) expect(faults).toEqual([expect.stringMatching(`^${field}: `)]);
    }),
    { numRuns: 500 },
  );
});

test("a time is corrected by the clock's offset, and one that cannot be true is the arrival", () => {
  const now = 20_000 * DAY;
  expect(timeOfReport(now + 4000, 5000, now)).toBe(now - 1000);
  expect(timeOfReport(now - 30 * DAY, 0, now)).toBe(now - 30 * DAY);
  for (const ts of [now + 1, 0, null]) expect(timeOfReport(ts, 0, now)).toBe(now);
  expect(timeOfReport(now - 30 * DAY - 1, 0, now)).toBeNull();
});
