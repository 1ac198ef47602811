import fc from "fast-check";
import { expect, test } from "vitest";
import { DAY, HOUR, MINUTE, SECOND } from "../time";
import { deadlineOnUnitClock, followHello, followReport, unitClockSchema } from "./unit-clock";

/** A unit whose clock is `offsetMs` ahead, and what the server makes of it. */
function unitWith(offsetMs, intervalMs = 5 * SECOND) {
  let link = unitClockSchema.parse({});
  const unit = {
    now: 100 * DAY,
    offsetMs,
    hello() {
      const { now } = unit;
      link = followHello(link, { ts: now + unit.offsetMs, arrivedAt: now, connectedAt: now });
    },
    deliver: (ts, arrivedAt) => (link = followReport(link, { ts, arrivedAt, intervalMs })),
    report: (delayMs = 0) =>
      unit.deliver((unit.now += intervalMs) + unit.offsetMs, unit.now + delayMs),
    /** How much longer than it should a command lives. */
    extraLife: () => deadlineOnUnitClock(link, 0) - unit.offsetMs,
    error: () => Math.abs(link.clockOffsetMs - unit.offsetMs),
  };
  unit.hello();
  unit.report();
  return unit;
}

const offsets = fc.integer({ min: -20 * DAY, max: 20 * DAY });
const steps = fc.oneof(offsets, fc.integer({ min: -10 * MINUTE, max: 10 * MINUTE }));
const intervals = fc.constantFrom(5 * SECOND, 5 * MINUTE);
const delays = (length) => fc.array(fc.nat(1500), { minLength: length, maxLength: length });

test("any step heals within three reports, over a link with ordinary delays", () => {
  fc.assert(
    fc.property(
      offsets,
      fc.array(fc.tuple(steps, delays(3))),
      intervals,
      (start, all, interval) => {
        const unit = unitWith(start, interval);
        for (const [step, threeDelays] of all) {
          unit.offsetMs += step;
          threeDelays.forEach(unit.report);
          expect(unit.error()).toBeLessThanOrEqual(3 * SECOND);
          expect(unit.extraLife()).toBeLessThanOrEqual(0);
          expect(unit.extraLife()).toBeGreaterThanOrEqual(-1500);
        }
      },
    ),
    { numRuns: 500 },
  );
});

test.each([-200e-6, 200e-6])("a month's drift of %f never lengthens a command's life", (drift) => {
  const unit = unitWith(0, 5 * MINUTE);
  const lives = [];
  for (let passed = 0; passed < 30 * DAY; passed += 5 * MINUTE) {
    unit.offsetMs += drift * 5 * MINUTE;
    unit.report();
    lives.push(unit.extraLife());
  }
  expect(new Set(lives)).toEqual(new Set([0]));
  expect(unit.error()).toBeLessThan(4 * SECOND);
});

test("a backlog of any length and pace is not taken for a slow clock", () => {
  const backlog = { count: fc.integer({ min: 1, max: 800 }), paceMs: fc.nat(4000) };
  fc.assert(
    fc.property(offsets, fc.record(backlog), fc.boolean(), (offset, { count, paceMs }, isNew) => {
      const unit = unitWith(offset);
      let madeAt = unit.now;
      unit.now += (count + 1) * 5 * SECOND;
      if (isNew) unit.hello();
      for (let sent = 0; sent < count; sent++) {
        unit.deliver((madeAt += 5 * SECOND) + offset, (unit.now += paceMs));
        if (unit.error() !== 0 || unit.extraLife() !== 0) break;
      }
      expect([unit.error(), unit.extraLife()]).toEqual([0, 0]);
    }),
  );
});

test("one report from the future changes nothing", () => {
  const unit = unitWith(0);
  unit.deliver(unit.now + HOUR, unit.now + SECOND);
  expect([unit.error(), unit.extraLife()]).toEqual([0, 0]);
});
