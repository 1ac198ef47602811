import { z } from "zod";
import type { Need } from "./access";
import { anyWord } from "./lenient";
import { anyTimeSchema, isoTimeSchema, SECOND } from "./time";
import { isOnline, type EngineState, type VehicleState } from "./vehicles";

/** How long after the tap the server still takes a request. */
export const REQUEST_LIFE_MS = 10 * SECOND;
/** How long the unit still obeys. It ends before the timeout, so nothing acts after "timeout". */
export const COMMAND_LIFE_MS = 15 * SECOND;
export const COMMAND_TIMEOUT_MS = 20 * SECOND;
/** Above walking pace, cutting the motor or locking the steering can throw the rider. */
const MOVING_ABOVE_KMH = 5;
/** Three missed reports: a running vehicle may have set off since. */
const SPEED_LIFE_MS = 15 * SECOND;

export const commandTypeSchema = z.enum([
  "unlock",
  "lock",
  "ignition_on",
  "ignition_off",
  "antitheft_on",
  "antitheft_off",
]);
export type CommandType = z.infer<typeof commandTypeSchema>;

export const OPPOSITE_OF: Record<CommandType, CommandType> = {
  unlock: "lock",
  lock: "unlock",
  ignition_on: "ignition_off",
  ignition_off: "ignition_on",
  antitheft_on: "antitheft_off",
  antitheft_off: "antitheft_on",
};

/** Whether the vehicle is known to be as the command would leave it. */
export const isAchieved = (type: CommandType, state: VehicleState): boolean =>
  ({
    unlock: state.locked === false,
    lock: state.locked === true,
    ignition_on: state.engineState === "running",
    ignition_off: state.engineState === "stopped",
    antitheft_on: state.antiTheft,
    antitheft_off: !state.antiTheft,
  })[type];

export const COMMAND_NEEDS: Record<CommandType, Need> = {
  unlock: "unlock",
  lock: "unlock",
  ignition_on: "ignition",
  ignition_off: "ignition",
  antitheft_on: "manage",
  antitheft_off: "manage",
};

export const commandSchema = z
  .object({
    id: z.string(),
    vehicleId: z.string(),
    actorId: z.string(),
    type: commandTypeSchema,
    status: z.enum(["pending", "succeeded", "failed", "timeout"]),
    reason: z.string().nullable().describe("Why the unit refused, in its own words"),
    createdAt: isoTimeSchema,
    resolvedAt: isoTimeSchema.nullable(),
  })
  .meta({ id: "Command" });
export type Command = z.infer<typeof commandSchema>;

export const commandRequestSchema = z.object({
  type: anyWord(commandTypeSchema),
  id: z.guid().toLowerCase().nullish().describe("The same id gives the same command back"),
  requestedAt: anyTimeSchema.nullish().describe("The time of the tap, on the server's clock"),
});
export type CommandRequest = z.infer<typeof commandRequestSchema>;

/** What the sender of a request knows of it, to ask after it when its answer was lost. */
export const commandInquirySchema = z
  .object({ vehicleId: z.guid().toLowerCase(), requestedAt: anyTimeSchema })
  .partial();
export type CommandInquiry = z.infer<typeof commandInquirySchema>;

/** What the guards know of a vehicle. Null is unknown. */
export interface GuardedState {
  locked: boolean | null;
  engineState: EngineState | null;
  speedKmh: number | null;
  speedAt: number | null;
  reportedAt: number | null;
}

const REFUSALS = [
  "vehicle_offline",
  "command_pending",
  "unlock_first",
  "vehicle_moving",
  "speed_unknown",
  "engine_running",
] as const;
export type Refusal = (typeof REFUSALS)[number];

export const isGuardRefusal = (code: unknown): code is Refusal =>
  REFUSALS.some((refusal) => refusal === code);

/**
 * Why a command must not run now, or null. The app explains with it, the server enforces it, and
 * the firmware checks it last, on its own sensors.
 */
export function refusalOf(
  type: CommandType,
  state: GuardedState,
  now: number,
  anotherIsPending = false,
): Refusal | null {
  if (!isOnline(state.reportedAt, now)) return "vehicle_offline";
  if (anotherIsPending) return "command_pending";
  if (type === "ignition_on" && state.locked !== false) return "unlock_first";

  const isRunning = state.engineState === "running";
  if (type === "ignition_off" || type === "lock") {
    const isSpeedFresh = state.speedAt !== null && now - state.speedAt <= SPEED_LIFE_MS;
    const wasMoving = state.speedKmh !== null && state.speedKmh > MOVING_ABOVE_KMH;
    if (wasMoving && (isSpeedFresh || isRunning)) return "vehicle_moving";
    if (isRunning && !isSpeedFresh) return "speed_unknown";
  }
  if (isRunning && (type === "lock" || type === "antitheft_on")) return "engine_running";
  return null;
}

/** The API's state, as the guards read it. */
export const guardedStateOf = (state: VehicleState): GuardedState => ({
  ...state,
  speedAt: state.speedAt === null ? null : Date.parse(state.speedAt),
  reportedAt: state.reportedAt === null ? null : Date.parse(state.reportedAt),
});

const FAR_AWAY_M = 500;

export type Caution = "far_away" | "someone_riding" | "anti_theft_on";

/** What to ask before sending a command that may be a slip. `awayM` is null when unknown. */
export function cautionsFor(
  type: CommandType,
  state: Pick<VehicleState, "antiTheft" | "riddenByOther">,
  { awayM, isOwner }: { awayM: number | null; isOwner: boolean },
): Caution[] {
  const cautions: Caution[] = [];
  const opensUp = type === "unlock" || type === "ignition_on";
  if (opensUp && awayM !== null && awayM > FAR_AWAY_M) cautions.push("far_away");
  if (type === "ignition_off" && state.riddenByOther) cautions.push("someone_riding");
  if (type === "unlock" && state.antiTheft && isOwner) cautions.push("anti_theft_on");
  return cautions;
}
