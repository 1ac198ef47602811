import {
  COMMAND_TIMEOUT_MS,
  refusalOf,
  type CommandType,
  type Refusal,
} from "@svr/domain/commands";
import type { UnitCommand } from "@svr/domain/protocol";
import type { UnitState } from "./state";

/** What the firmware knows at the moment that it would act. */
export interface Firmware {
  deviceId: string;
  /** The highest counter that it has answered. A real unit keeps this over a restart. */
  lastCounter: number;
  state: UnitState;
}

export type Decision =
  | { verdict: "drop"; cause: "misaddressed" | "expired" | "misdated" | "repeated" }
  | { verdict: "refuse"; reason: Refusal }
  | { verdict: "act"; changes: Partial<UnitState> };

const EFFECTS: Record<CommandType, Partial<UnitState>> = {
  unlock: { locked: false },
  lock: { locked: true },
  ignition_on: { powerState: "on", engineState: "running" },
  ignition_off: { powerState: "standby", engineState: "stopped", speedKmh: 0 },
  antitheft_on: { antiTheft: true },
  antitheft_off: { antiTheft: false },
};

/** The last guard before the lock and the motor. `now` is the unit's own clock. */
export function decide(
  { deviceId, lastCounter, state }: Firmware,
  command: UnitCommand,
  now: number,
): Decision {
  if (command.deviceId !== deviceId) return { verdict: "drop", cause: "misaddressed" };
  const lifeLeftMs = Date.parse(command.expiresAt) - now;
  if (lifeLeftMs < 0) return { verdict: "drop", cause: "expired" };
  // The clock has stepped back since the server read it, so the command's age is unknown.
  if (lifeLeftMs > COMMAND_TIMEOUT_MS) return { verdict: "drop", cause: "misdated" };
  if (command.counter <= lastCounter) return { verdict: "drop", cause: "repeated" };

  // Unlike the server's copy, the unit's own sensors are never stale.
  const reason = refusalOf(command.type, { ...state, speedAt: now, reportedAt: now }, now);
  return reason
    ? { verdict: "refuse", reason }
    : { verdict: "act", changes: EFFECTS[command.type] };
}
