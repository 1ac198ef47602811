import type { Problem } from "@svr/domain/problems";
import type { Cancel } from "@svr/domain/time";
import type { TripPlan } from "@svr/domain/trip/plan";
import type { TripEvent } from "@svr/domain/trip/state";
import type { Trip, TripChanges } from "@svr/domain/trips";
import type { Services } from "../../feature";
import { ProblemError } from "../../problem";
import { newId } from "../../store/ids";

/** What a phone can ask of a running trip. Each may safely be done twice. */
export type TripCall =
  | { kind: "read"; device: string }
  | { kind: "change"; device: string; changes: TripChanges }
  | { kind: "plan" }
  | { kind: "event"; event: Extract<TripEvent, { type: "phone" | "stop" | "repeat" }> };

/** Empty for an event. */
export interface Answer {
  trip?: Trip;
  plan?: TripPlan;
}

/** Null from an instance that has let go of the trip. */
export type Answerer = (call: TripCall) => Promise<Answer | null>;

interface Request {
  call: TripCall;
  replyTo: string | null;
}
type Reply = Answer | { problem: Problem };

/** Answers the calls that reach other instances. */
export function serveCalls({ bus, log }: Services, id: string, answer: Answerer): Promise<Cancel> {
  const refuse = (error: unknown): Reply => {
    if (error instanceof ProblemError) return { problem: error.problem };
    log.error({ err: error, tripId: id }, "a trip could not answer a call");
    return { problem: new ProblemError("unavailable").problem };
  };
  return bus.subscribe("trip", id, async (notice) => {
    const { call, replyTo } = notice as Request;
    const reply = await answer(call).catch(refuse);
    if (reply && replyTo) bus.publish("trip", replyTo, reply);
  });
}

export function tellHolder({ bus }: Services, id: string, call: TripCall): void {
  bus.publish("trip", id, { call, replyTo: null } satisfies Request);
}

/** Asks whichever instance holds the trip. Null when `giveUp` resolves before any answers. */
export async function askHolder(
  { bus }: Services,
  id: string,
  call: TripCall,
  giveUp: (signal: AbortSignal) => Promise<void>,
): Promise<Answer | null> {
  const replyTo = newId();
  const done = new AbortController();
  let hear: (reply: Reply) => void;
  const replied = new Promise<Reply>((resolve) => (hear = resolve));
  const cancel = await bus.subscribe("trip", replyTo, (reply) => hear(reply as Reply));
  try {
    bus.publish("trip", id, { call, replyTo } satisfies Request);
    const reply = await Promise.race([replied, giveUp(done.signal)]);
    if (reply && "problem" in reply) throw new ProblemError(reply.problem.code, reply.problem);
    return reply ?? null;
  } finally {
    done.abort();
    cancel();
  }
}
