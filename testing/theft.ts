import { theftIn } from "@svr/domain/alerts/rules/theft";
import { guardAfterSending } from "@svr/domain/anti-theft/guard";
import { EMPTY_REPORT } from "@svr/domain/telemetry/report";
import { applyCommand, applyReport, BLANK_SNAPSHOT } from "@svr/domain/telemetry/snapshot";
import { parkedReport } from "./rides";

/** A locked vehicle as the server's rules see it, with no server around them. */
export function watchedVehicle() {
  const vehicle = {
    now: Date.UTC(2027, 3, 17, 22),
    snapshot: BLANK_SNAPSHOT,
    /** Gives the theft that the report raises, or null. */
    report(fields) {
      const report = { ...EMPTY_REPORT, ...parkedReport(vehicle.now), locked: true, ...fields };
      const reading = applyReport(vehicle.snapshot, report, vehicle.now);
      vehicle.snapshot = reading.after;
      const theft = theftIn(reading);
      return theft?.isFollowUp ? null : theft;
    },
    command(type, { isAckLost = false } = {}) {
      const { snapshot, now: at } = vehicle;
      const guard = guardAfterSending(snapshot.guard, { type, userId: "rider", at });
      vehicle.snapshot = isAckLost
        ? { ...snapshot, guard }
        : applyCommand({ ...snapshot, guard }, type, at);
    },
  };
  return vehicle;
}
