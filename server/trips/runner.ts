import { FRAME_EVERY_MS } from "@svr/domain/guidance/frame";
import { MINUTE, type Cancel } from "@svr/domain/time";
import { advance, wakeAt } from "@svr/domain/trip/machine";
import type { TripEvent, TripState } from "@svr/domain/trip/state";
import { viewAt } from "@svr/domain/trip/view";
import type { Trip } from "@svr/domain/trips";
import pLimit from "p-limit";
import type { Notices } from "../events/notices";
import type { Services } from "../feature";
import { forfeitDisplay } from "./display";
import { Effects } from "./effects";
import { readFacts } from "./facts";
import type { Lease } from "./hosting/lease";
import type { Saveable, Saver } from "./hosting/saver";
import type { TripRow } from "./tables";

/** The bus may lose a notice, and that must not leave a revoked guest with the vehicle for long. */
const REREAD_EVERY_MS = MINUTE;

export interface Host {
  services: Services;
  lease: Lease;
  saver: Saver;
  forget(trip: TripRunner): void;
}

/** Feeds one trip's state machine with what happens, one event after another. */
export class TripRunner implements Saveable {
  readonly #effects: Effects;
  readonly #host: Host;
  readonly #turns = pLimit(1);
  readonly #subscriptions: Cancel[] = [];
  #isClosed = false;
  #cancelWake: Cancel | undefined;
  #rereadAt = 0;

  constructor(
    host: Host,
    readonly row: TripRow,
    public state: TripState,
  ) {
    this.#host = host;
    this.#effects = new Effects(host.services, host.saver, this);
  }

  /** Starts or resumes guiding. It listens before it reads, so that it misses nothing between. */
  open(serveCalls: () => Promise<Cancel>): Promise<unknown> {
    const { bus } = this.#host.services;
    const { userId, vehicleId, targetVehicleId } = this.row;
    const watch = (type: "vehicle" | "target", id: string | null): Promise<Cancel>[] =>
      id ? [bus.subscribe("vehicle", id, (notice) => this.#onVehicle(type, notice))] : [];
    return this.inTurn(async () => {
      const listening = await Promise.all([
        serveCalls(),
        bus.subscribe("user", userId, ({ kind }) => {
          if (kind !== "event") void this.#soon(() => this.reread());
        }),
        ...watch("vehicle", vehicleId),
        ...watch("target", targetVehicleId),
      ]);
      this.#subscriptions.push(...listening);
      await this.reread();
      if (!this.state.display) await forfeitDisplay(this.#host.services, this.row.id);
    });
  }

  viewFor(device: string): Trip {
    return viewAt(this.state, { ...this.row, frame: this.#effects.frame, device }, this.#now);
  }

  /** Gives null once the trip has ended, or is no longer this instance's. */
  inTurn<Result>(task: () => Promise<Result>): Promise<Result | null> {
    return this.#turns(async () => {
      if (!this.#isClosed) await this.#host.lease.ensure();
      return this.#isClosed ? null : task();
    });
  }

  post(event: TripEvent): Promise<unknown> {
    return this.#soon(() => this.take(event));
  }

  /** Only within a turn. */
  async take(event: TripEvent): Promise<void> {
    if (this.#now >= this.#rereadAt) await this.reread();
    await this.#advance(event);
  }

  /** Only within a turn. */
  async reread(): Promise<void> {
    // Should the read fail, nothing more is sent until one succeeds.
    this.#rereadAt = 0;
    const facts = await readFacts(this.#host.services.db, this.row);
    this.#rereadAt = this.#now + REREAD_EVERY_MS;
    await this.#advance(facts);
  }

  /** Stops tracking, after what is already under way, and leaves the trip to another instance. */
  drop(): Promise<void> {
    return this.#turns(() => this.close());
  }

  close(): void {
    this.#isClosed = true;
    this.#cancelWake?.();
    for (const cancel of this.#subscriptions.splice(0)) cancel();
    this.#effects.leaveDisplay();
    this.#host.forget(this);
  }

  get #now(): number {
    return this.#host.services.clock.now();
  }

  async #advance(event: TripEvent): Promise<void> {
    if (this.#isClosed) return;
    const now = this.#now;
    const { state, effects } = advance(this.state, event, now);
    this.state = state;
    // Should an effect fail, the next tick tries again.
    this.#wakeAt(now + FRAME_EVERY_MS);
    for (const effect of effects) {
      const answer = await this.#effects.carryOut(effect);
      if (answer) await this.#advance(answer);
    }
    this.#wakeAt(wakeAt(this.state, now));
  }

  #soon(task: () => Promise<unknown>): Promise<unknown> {
    return this.inTurn(task).catch((error: unknown) => {
      this.#host.services.log.error({ err: error, tripId: this.row.id }, "a trip failed to go on");
      this.#wakeAt(this.#now + FRAME_EVERY_MS);
    });
  }

  #wakeAt(time: number): void {
    this.#cancelWake?.();
    if (this.#isClosed) return;
    this.#cancelWake = this.#host.services.clock.after(time - this.#now, () =>
      this.post({ type: "tick" }),
    );
  }

  #onVehicle(type: "vehicle" | "target", notice: Notices["vehicle"]): void {
    if (notice.kind === "state") void this.post({ ...notice, type });
  }
}
