import { z } from "zod";
import { commandTypeSchema, type CommandType } from "../commands";
import type { Snapshot } from "../telemetry/snapshot";
import { isGoodFix, parkedAt, parkingSchema } from "./parking";

const SWITCHES_KEPT = 12;
/** Who asks for one of these means to use the vehicle. */
const OPENING: CommandType[] = ["unlock", "ignition_on", "antitheft_off"];

const requestSchema = z.object({
  type: commandTypeSchema,
  userId: z.string(),
  at: z.number(),
  /** When the first was sent, if it follows others that a unit out of reach may have obeyed. */
  firstAt: z.number().optional(),
});
type OpeningRequest = z.infer<typeof requestSchema>;

/** What a snapshot remembers in order to tell a rider from a thief. */
export const guardSchema = z.object({
  /** A command that no report has borne out yet. It counts even when its ack is lost. */
  request: requestSchema.nullable(),
  /** Whose command opened the vehicle. Until the next lock, this pauses anti-theft. */
  openedBy: z.string().nullable(),
  /** Since when it has stood unlocked or running. */
  idleSince: z.number().nullable(),
  /** When a command last switched anti-theft; an earlier report cannot undo that. */
  setAt: z.number(),
  /** The last times at which it became armed or ceased to be, to judge late reports by. */
  switchedAt: z.array(z.number()),
  parking: parkingSchema.nullable(),
});
export type Guard = z.infer<typeof guardSchema>;

export const BLANK_GUARD: Guard = {
  request: null,
  openedBy: null,
  idleSince: null,
  setAt: 0,
  switchedAt: [],
  parking: null,
};

export type Guarded = Pick<Snapshot, "antiTheft" | "guard">;

export const isPaused = ({ antiTheft, guard }: Guarded): boolean =>
  antiTheft && guard.openedBy !== null;

export const isArmed = (snapshot: Guarded): boolean => snapshot.antiTheft && !isPaused(snapshot);

/** What lies further back than the guard remembers counts as not armed. */
export function wasArmedAt(snapshot: Guarded, at: number): boolean {
  const switches = snapshot.guard.switchedAt.filter((time) => time > at).length;
  return switches < SWITCHES_KEPT && isArmed(snapshot) === (switches % 2 === 0);
}

/** The guard of `after`, with a note of it if the vehicle has become armed or ceased to be. */
export function withSwitchNoted(before: Snapshot, after: Guarded, at: number): Guard {
  if (isArmed(before) === isArmed(after)) return after.guard;
  // After a ride into a garage, the last fix is not where the vehicle stands.
  const fix = before.fixes.recent.find((one) => one.at === before.reportedAt);
  return {
    ...after.guard,
    switchedAt: [...after.guard.switchedAt, at].slice(-SWITCHES_KEPT),
    parking: isArmed(after) && fix && isGoodFix(fix) ? parkedAt(fix) : null,
  };
}

export const askedSince = ({ at, firstAt = at }: OpeningRequest): number => firstAt;

export function guardAfterSending(guard: Guard, request: OpeningRequest): Guard {
  if (!OPENING.includes(request.type)) return guard;
  return { ...guard, request: { ...request, firstAt: askedSince(guard.request ?? request) } };
}

export const guardAfterRefusal = (guard: Guard, type: CommandType): Guard =>
  guard.request?.type === type ? { ...guard, request: null } : guard;

function effectOf(type: CommandType, { request, openedBy }: Guard, at: number): Partial<Guard> {
  switch (type) {
    case "unlock":
    case "ignition_on":
      return { openedBy: request?.userId ?? openedBy, idleSince: at };
    case "lock":
      return { request: null, openedBy: null, idleSince: null };
    case "antitheft_on":
      return { request: null, openedBy: null, setAt: at };
    case "antitheft_off":
      return { request: null, setAt: at };
    case "ignition_off":
      return {};
  }
}

/** The guard once the unit has confirmed a command, which has turned `before` into `after`. */
export function guardAfterCommand(
  before: Snapshot,
  after: Snapshot,
  { type, at }: { type: CommandType; at: number },
): Guard {
  const guard = { ...before.guard, ...effectOf(type, before.guard, at) };
  // The unit acted before its ack came, and may have reported in between.
  return withSwitchNoted(before, { ...after, guard }, guard.request?.at ?? at);
}
