import { REPORT_EVERY_MS, type Hello, type Uplink } from "@svr/domain/protocol";
import { timeOfReport, type Report } from "@svr/domain/telemetry/report";
import { RESENT_WITHIN_MS } from "@svr/domain/telemetry/resent-time";
import { applyReport, type Reading } from "@svr/domain/telemetry/snapshot";
import { followHello, followReport, withoutHello } from "@svr/domain/telemetry/unit-clock";
import { MINUTE } from "@svr/domain/time";
import type { UnitConnection } from "../cloud/vehicle-cloud";
import { takeAck } from "../commands/acks";
import type { Tx } from "../store/transaction";
import type { DeviceState } from "../vehicles/device-state";
import { parseMessage } from "./messages";
import { noteReport } from "./seen-reports";

/** A message from a unit, as it came. */
export interface Arrival {
  channel: Uplink;
  payload: string;
  arrivedAt: number;
  /** The unit has sent it before, so its time says nothing about the clock. */
  isResent: boolean;
  /** Set on the first message of a connection. */
  opens: UnitConnection | null;
}

/** A unit's state, part of the way through a batch. */
export interface Progress extends DeviceState {
  readings: Reading[];
}

function takeHello(unit: Progress, { clock: ts, display = null }: Hello, arrival: Arrival): void {
  const { arrivedAt, isResent, opens } = arrival;
  unit.link = { ...unit.link, display };
  if (isResent) return;
  unit.link = followHello(unit.link, { ts, arrivedAt, connectedAt: opens?.since ?? null });
}

/** A true repeat cannot be dated now when the newest report is a minute old. */
const isNewAfterAll = ({ link, snapshot }: Progress, ts: number, arrivedAt: number): boolean =>
  Math.abs(ts - link.clockOffsetMs - arrivedAt) <= RESENT_WITHIN_MS &&
  arrivedAt - (snapshot.reportedAt ?? 0) > MINUTE;

function takeReport(unit: Progress, report: Report, arrival: Arrival): string | void {
  const { arrivedAt, isResent } = arrival;
  const seenReports = noteReport(unit.link.seenReports, report);
  const { ts } = report;
  const isParked = unit.snapshot.powerState !== "on";
  // Once its clock has stepped back, a parked unit's new reports can equal those of an hour ago.
  const mayBeNew = isParked && !isResent && ts !== unit.link.lastReport?.ts;
  if (seenReports === null && !mayBeNew) return;

  const intervalMs = REPORT_EVERY_MS[isParked ? "off" : "on"];
  if (ts !== null && !isResent) unit.link = followReport(unit.link, { ts, arrivedAt, intervalMs });
  if (seenReports === null && !isNewAfterAll(unit, ts!, arrivedAt)) return;
  const at = timeOfReport(ts, unit.link.clockOffsetMs, arrivedAt);
  if (at === null) return "ts: is over 30 days old, so this report was not stored";

  const reading = applyReport(unit.snapshot, report, at);
  // A long resend would push the newest reports out before their own copies came.
  if (!reading.late)
    unit.link = { ...unit.link, seenReports: seenReports ?? unit.link.seenReports };
  unit.snapshot = reading.after;
  unit.readings.push(reading);
}

/** Works one message into `unit`, and gives what was wrong with it. */
export async function takeArrival(tx: Tx, unit: Progress, arrival: Arrival): Promise<string[]> {
  const { channel, payload, arrivedAt, isResent, opens } = arrival;
  const { message, faults } = parseMessage(unit.deviceId, channel, payload);
  if (opens && channel !== "hello" && !isResent) {
    const ts = message?.channel === "telemetry" ? message.report.ts : null;
    const link = ts === null ? unit.link : withoutHello(unit.link, ts, arrivedAt);
    unit.link = { ...link, display: null };
  }

  if (message?.channel === "hello") takeHello(unit, message.hello, arrival);
  if (message?.channel === "telemetry") {
    const fault = takeReport(unit, message.report, arrival);
    if (fault) faults.push(fault);
  }
  if (message?.channel === "acks") {
    const snapshot = await takeAck(tx, unit, message.ack, arrivedAt);
    if (snapshot) unit.snapshot = snapshot;
    else faults.push("commandId: no such command was sent to this unit");
  }
  return faults;
}
