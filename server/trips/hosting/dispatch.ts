import { setTimeout as pause } from "node:timers/promises";
import { SECOND } from "@svr/domain/time";
import { following } from "@svr/domain/trip/phones";
import type { Trip } from "@svr/domain/trips";
import type { Services } from "../../feature";
import { ProblemError } from "../../problem";
import { answerCall } from "../answers";
import { askHolder, type Answer, type TripCall } from "./calls";
import type { HeldTrips } from "./held-trips";
import { LEASE_MS } from "./lease";
import type { PlannedTrip } from "../plan";
import { findRunningTrip, finishedView } from "../records";
import type { TripRow } from "../tables";

/** These two are real time: the bus does not follow the injected clock. */
const LOOK_AGAIN_MS = 250;
const GIVE_UP_MS = LEASE_MS + 3 * SECOND;
const MAX_TRIES = 8;

/** Brings a user's calls to their trip, on whichever instance it runs. */
export class Dispatch {
  readonly #services: Services;
  readonly #held: HeldTrips;

  constructor(services: Services, held: HeldTrips) {
    this.#services = services;
    this.#held = held;
  }

  /** The new trip takes the place of any that the user has running. */
  async start(userId: string, device: string, planned: PlannedTrip): Promise<Trip> {
    const state = { ...planned.state, phones: following(device) };
    for (let tries = 0; tries < MAX_TRIES; tries++) {
      const running = await findRunningTrip(this.#services.db, userId);
      if (running) await this.call(userId, running.id, { kind: "event", event: { type: "stop" } });
      const trip = await this.#held.start(userId, { ...planned, state });
      if (trip) return trip.viewFor(device);
    }
    throw new ProblemError("too_many_requests", { detail: "Start one trip at a time." });
  }

  async view(
    userId: string,
    id: string,
    call: Extract<TripCall, { device: string }>,
  ): Promise<Trip> {
    return (await this.call(userId, id, call)).trip!;
  }

  /** A trip that moves or ends meanwhile is looked up again. */
  async call(userId: string, id: string, call: TripCall): Promise<Answer> {
    const giveUpAt = performance.now() + GIVE_UP_MS;
    for (let tries = 0; tries < MAX_TRIES && performance.now() < giveUpAt; tries++) {
      const row = await this.#read(id);
      if (row?.userId !== userId) throw new ProblemError("not_found");
      if (row.endedAt !== null) {
        const isHarmless =
          call.kind === "read" || (call.kind === "event" && call.event.type === "stop");
        if (!isHarmless) throw new ProblemError("trip_ended");
        return { trip: finishedView(row) };
      }
      const trip = await this.#held.find(row);
      const untilMoved = (signal: AbortSignal): Promise<void> => this.#watch(row, giveUpAt, signal);
      const answer = await (trip
        ? answerCall(this.#services, trip, call)
        : askHolder(this.#services, id, call, untilMoved));
      if (answer) return answer;
    }
    throw new ProblemError("unavailable", { detail: "The trip is moving to another instance." });
  }

  #read(id: string): Promise<TripRow | undefined> {
    return this.#services.db
      .selectFrom("trips")
      .selectAll()
      .where("id", "=", id)
      .executeTakeFirst();
  }

  /** Resolves when the holder is no longer the one in `row`, or may have missed the call. */
  async #watch({ id, holderId }: TripRow, giveUpAt: number, signal: AbortSignal): Promise<void> {
    const askAgainAt = Math.min(giveUpAt, performance.now() + GIVE_UP_MS / 4);
    do await pause(LOOK_AGAIN_MS, undefined, { signal });
    while (performance.now() < askAgainAt && (await this.#read(id))?.holderId === holderId);
  }
}
